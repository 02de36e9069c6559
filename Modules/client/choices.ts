import type { Answer } from "#Modules/shared/api/answers";
import type { ReadCall, InputOf, ItemOf } from "#Modules/shared/api/calls";
import { LIMITS } from "#Modules/shared/api/limits";
import type { Refusal } from "#Modules/shared/api/refusal";
import { searchForm, toLabel } from "#Modules/shared/basics/text";
import { timeZoneNames } from "#Modules/shared/basics/timeZones";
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

/** From a table of labels by their values. */
export const labelledChoices = (labels: Record<string, string>): Choice[] =>
  Object.entries(labels).map(([value, label]) => ({ value, label }));

export function currencyChoices(): Choice[] {
  const names = new Intl.DisplayNames("en", { type: "currency" });
  return choicesOf(
    Intl.supportedValuesOf("currency"),
    (code) => `${code}, ${names.of(code)}`,
  );
}

export function timeZoneChoices(): Choice[] {
  return choicesOf(timeZoneNames(), (name) => name.replaceAll("_", " "));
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
const OFFERED_ROWS = 200;

/** Choices that would read the same also show their values. */
export function toldApart(choices: readonly Choice[]): Choice[] {
  const uses = new Map<string, number>();
  for (const { label } of choices) uses.set(label, (uses.get(label) ?? 0) + 1);
  return choices.map(({ value, label }) => ({
    value,
    label:
      uses.get(label) === 1
        ? label
        : `${label} (${typeof value === "number" ? "#" : ""}${value})`,
  }));
}

/** The one choice that the text names in full. A part is not enough: "UK" is part of "Ukraine" alone. */
export function choiceNamed(
  choices: readonly Choice[],
  text: string,
): Choice | undefined {
  const wanted = searchForm(text);
  const named = choices.filter(({ value, label }) =>
    [label, value].some(
      (name) => typeof name === "string" && searchForm(name) === wanted,
    ),
  );
  return named.length === 1 ? named[0] : undefined;
}

/** The choices that contain the text. One that it names in full comes first, so that Enter takes it. */
export function choicesWith(
  choices: readonly Choice[],
  text: string,
): Choice[] {
  const wanted = searchForm(text);
  if (!wanted) return choices.slice(0, OFFERED_ROWS);
  const named = choiceNamed(choices, text);
  const others = choices.filter(
    (choice) => choice !== named && searchForm(choice.label).includes(wanted),
  );
  return (named ? [named, ...others] : others).slice(0, OFFERED_ROWS);
}

interface FoundChoices {
  /** The choices for what is typed now, and never those for an earlier text. */
  offered: Choice[];
  /** Every choice whose label has been loaded. */
  known: Choice[];
  loading: boolean;
  error?: Refusal;
}

export function useChoices(
  choices: Choices,
  typed: string,
  chosen: ChoiceValue[],
): FoundChoices {
  const list = "call" in choices ? choices : undefined;
  const search = list?.searched && { search: typed.trim(), limit: SEARCH_ROWS };
  // With fixed choices the inputs are null, and the call is never made.
  const call = list?.call as ReadCall;
  const found = useAnswer(
    call,
    list ? { limit: LIMITS.pageRows, ...list.input, ...search } : null,
  );
  const kept = useAnswer(
    call,
    search && chosen.length > 0 ? { ids: chosen.map(Number) } : null,
  );
  const choicesIn = (data: unknown): Choice[] =>
    list && data ? (data as Answer<never>).items.map(list.toChoice) : [];
  const all = toldApart("call" in choices ? choicesIn(found.data) : choices);
  return {
    offered: search ? all : choicesWith(all, typed),
    known: [...all, ...choicesIn(kept.data)],
    loading: found.isLoading,
    error: found.error,
  };
}
