import {
  readFields,
  type FormValues,
  type FieldOf,
} from "#components/common/form/fields";
import { ZONE_CHOICE } from "#components/common/pickers";
import type { ContestTerms } from "#Modules/shared/dff/contestTerms";
import type { PrizeBand } from "#Modules/shared/dff/prizeBands";

export type TermsCall =
  | "POST /v1/admin/contest"
  | "POST /v1/admin/contest/clone"
  | "PUT /v1/admin/contest/:id"
  | "PUT /v1/admin/contest/manipulate/gameContest/:id";
type TermsField = FieldOf<TermsCall>;

export function termFields(
  currency: string | undefined,
  fixedZone?: boolean,
): TermsField[] {
  return [
    { name: "name", label: "Name", span: 6 },
    {
      ...ZONE_CHOICE,
      disabled: fixedZone,
      span: 6,
    },
    {
      name: "entryFee",
      label: "Entry fee",
      kind: "amount",
      currency,
      help: "0 is free.",
      span: 3,
    },
    { name: "minEntries", label: "Minimum entries", kind: "number", span: 3 },
    { name: "maxEntries", label: "Maximum entries", kind: "number", span: 3 },
    {
      name: "entriesPerUser",
      label: "Entries per user",
      kind: "number",
      span: 3,
    },
    {
      name: "guaranteed",
      label: "Guaranteed",
      kind: "switch",
      help: "Pays its whole table, however few enter.",
      span: 6,
    },
    {
      name: "repeating",
      label: "Repeating",
      kind: "switch",
      help: "Opens another instance when one fills.",
      span: 6,
    },
  ];
}

/** A band begins where the one before it ends, so only its last rank and its prize are typed. */
export function bandFields(
  index: number,
  currency: string | undefined,
): [TermsField, TermsField] {
  return [
    {
      name: `prizeBands.${index}.toRank`,
      label: `Band ${index + 1} last rank`,
      kind: "number",
    },
    {
      name: `prizeBands.${index}.amount`,
      label: `Band ${index + 1} prize`,
      kind: "amount",
      currency,
    },
  ];
}

export function contestFields(
  entered: FormValues,
  currency: string | undefined,
  fixedZone?: boolean,
): TermsField[] {
  const bands = (entered.prizeBands ?? []) as unknown[];
  return [
    ...termFields(currency, fixedZone),
    ...bands.flatMap((_band, index) => bandFields(index, currency)),
  ];
}

export function withFirstRanks(
  values: FormValues,
): Partial<ContestTerms> & { prizeBands: PrizeBand[] } {
  const bands = (values.prizeBands ?? []) as PrizeBand[];
  return {
    ...values,
    prizeBands: bands.map((band, index) => ({
      ...band,
      fromRank: (bands[index - 1]?.toRank ?? 0) + 1,
    })),
  };
}

export interface Draft extends Partial<ContestTerms> {
  /** The bands as far as they can be read. */
  prizeBands: PrizeBand[];
  unreadable?: { index: number; message: string };
}

/** The terms as they stand while they are being typed. */
export function readDraft(entered: FormValues, currency: string): Draft {
  const { values, errors } = readFields(
    contestFields(entered, currency),
    entered,
    "UTC",
  );
  const terms = withFirstRanks(values);
  const [path, problem] =
    Object.entries(errors).find(([name]) => name.startsWith("prizeBands.")) ??
    [];
  if (!path) return terms;
  const index = Number(path.split(".")[1]);
  const message = `Band ${index + 1} ${path.endsWith("amount") ? "prize" : "last rank"}: ${problem}`;
  return {
    ...terms,
    prizeBands: terms.prizeBands.slice(0, index),
    unreadable: { index, message },
  };
}
