import type { Answer } from "#Modules/shared/api/answers";
import type { ReadCall, InputOf, ItemOf } from "#Modules/shared/api/calls";
import { LIMITS } from "#Modules/shared/api/limits";
import { toLabel } from "#Modules/shared/basics/text";
import { useAnswer } from "./useAnswer";

export type ChoiceValue = string | number;

export interface Choice {
  value: ChoiceValue;
  label: string;
}

/** Choices from a list call. */
interface PickList<C extends ReadCall> {
  call: C;
  input?: Partial<InputOf<C>>;
  /** Too long to load whole, so it is searched as one types. */
  searched?: boolean;
  toChoice(item: ItemOf<C>): Choice;
}

type AnyPickList = {
  call: ReadCall;
  input?: object;
  searched?: boolean;
  toChoice(item: never): Choice;
};

export type Choices = readonly Choice[] | AnyPickList;

export const pickList = <C extends ReadCall>(list: PickList<C>): Choices =>
  list;

export const byIdAndName = ({
  id,
  name,
}: {
  id: number;
  name: string;
}): Choice => ({ value: id, label: name });

export const PICK_LISTS = {
  seasons: pickList({
    call: "GET /v1/admin/dffSeason/list",
    toChoice: byIdAndName,
  }),
  sffSeasons: pickList({
    call: "GET /v1/admin/sffSeason/list",
    toChoice: byIdAndName,
  }),
  leagues: pickList({
    call: "GET /v1/adminV2/league/list",
    toChoice: byIdAndName,
  }),
  prizeZones: pickList({
    call: "GET /v1/admin/prizeZone/list",
    toChoice: byIdAndName,
  }),
  gateways: pickList({
    call: "GET /v1/admin/gateway/list",
    toChoice: byIdAndName,
  }),
};

export const choicesOf = (
  values: readonly string[],
  label: (value: string) => string = toLabel,
): Choice[] => values.map((value) => ({ value, label: label(value) }));

export function currencyChoices(): Choice[] {
  const names = new Intl.DisplayNames("en", { type: "currency" });
  return choicesOf(
    Intl.supportedValuesOf("currency"),
    (code) => `${code}, ${names.of(code)}`,
  );
}

// Intl leaves out UTC, and lists these cities under their former names.
const UNLISTED_ZONES = [
  "UTC",
  "Asia/Kolkata",
  "Asia/Kathmandu",
  "Asia/Ho_Chi_Minh",
  "Asia/Yangon",
  "Europe/Kyiv",
];

export function timeZoneChoices(): Choice[] {
  const names = new Set([
    ...Intl.supportedValuesOf("timeZone"),
    ...UNLISTED_ZONES,
  ]);
  return choicesOf([...names].sort(), (name) => name.replaceAll("_", " "));
}

/** All the items of a list call, or undefined while they load. */
export function useItems<C extends ReadCall>(
  call: C,
  input: Partial<InputOf<C>> | null = {},
): ItemOf<C>[] | undefined {
  const { data } = useAnswer(call, input, {
    query: { limit: LIMITS.pageRows },
    keepPreviousData: true,
  });
  return (data as Answer<ItemOf<C>> | undefined)?.items;
}

const SEARCH_ROWS = 20;

/** The choices to offer for what is typed, with those already chosen among them. */
export function useChoices(
  choices: Choices,
  typed: string,
  chosen: ChoiceValue[],
): readonly Choice[] {
  const list = "call" in choices ? choices : undefined;
  const search = list?.searched && { search: typed.trim(), limit: SEARCH_ROWS };
  // With fixed choices the inputs are null, and the call is never made.
  const call = list?.call as ReadCall;
  const found = useItems(call, list ? { ...list.input, ...search } : null);
  const kept = useItems(
    call,
    search && chosen.length > 0 ? { ids: chosen.map(Number) } : null,
  );
  if (!("call" in choices)) return choices;
  const all = [
    ...(found ?? []),
    ...(chosen.length > 0 ? (kept ?? []) : []),
  ].map((item) => choices.toChoice(item as never));
  return [...new Map(all.map((choice) => [choice.value, choice])).values()];
}
