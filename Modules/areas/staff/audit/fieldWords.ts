import { AREA_LABELS } from "#Modules/shared/access/auditWords";
import { remembered } from "#Modules/shared/basics/remembered";
import { toFieldLabel, toWords } from "#Modules/shared/basics/text";
import { formatTime } from "#Modules/shared/basics/time";
import { COIN, formatMoney } from "#Modules/shared/money/amounts";

// The API's fields in the words and units of the screens, for the audit log and exports.

export interface Units {
  timeZone: string;
  /** Of the amounts that have none beside them. */
  currency?: string | null;
}

const AMOUNT_FIELD =
  /^(amount|fees?|prizes?|prizePool|contribution|margin|(over)?paid|released|repaidLoss|day|week|month|per(Day|Week|Month)|depositLimitPer\w+)$|(Amount|Fee|Deposit|Withdrawal|Threshold)$/;
const COIN_FIELD = /^reward$|Reward$/;
const CODE_FIELD = /^(status|kycStatus|kind|type|category|list|sortBy)$/;
const INSTANT = /^\d{4}-\d\d-\d\dT[\d:.]{12}Z$/;

// A correction's key begins with the player's name.
const labelOf = remembered((key) =>
  key.includes(" ") ? key : toFieldLabel(key),
);
const wordsOf = remembered(toWords);

function grantLabel(grant: string): string {
  const edited = AREA_LABELS.get(grant.replace(/\.edit$/, ""));
  return AREA_LABELS.get(grant) ?? (edited ? `${edited} (edit)` : grant);
}

/** The currency of a field that holds an amount, given its record's. */
export function currencyOfField(
  key: string,
  ofRecord: Units["currency"],
): Units["currency"] {
  if (COIN_FIELD.test(key)) return COIN;
  return AMOUNT_FIELD.test(key) ? ofRecord : null;
}

function toText(value: unknown, key: string, units: Units): string {
  if (Array.isArray(value))
    return value.map((item) => toText(item, key, units)).join(", ") || "none";
  if (typeof value === "boolean") return value ? "yes" : "no";
  if (typeof value === "number") {
    const currency = currencyOfField(key, units.currency);
    return currency ? formatMoney(value, currency) : String(value);
  }
  if (typeof value !== "string" || !value) return "none";
  if (CODE_FIELD.test(key)) return wordsOf(value);
  if (key === "permissions" || key === "area") return grantLabel(value);
  return INSTANT.test(value) && Date.parse(value)
    ? formatTime(value, units.timeZone)
    : value;
}

const isPlain = (value: unknown): boolean =>
  typeof value !== "object" || value === null;

const isLeaf = (value: unknown): boolean =>
  isPlain(value) || (Array.isArray(value) && value.every(isPlain));

export function currencyIn(record: unknown): string | undefined {
  const { currency } = (record ?? {}) as { currency?: string };
  return currency;
}

export function eachLeaf(
  record: object | null,
  outer: Units,
  visit: (field: string, text: string) => void,
  path: string = "",
): void {
  const currency = currencyIn(record) ?? outer.currency;
  const units = { timeZone: outer.timeZone, currency };
  for (const [key, value] of Object.entries(record ?? {})) {
    const field =
      path + (Array.isArray(record) ? Number(key) + 1 : labelOf(key));
    if (isLeaf(value)) visit(field, toText(value, key, units));
    else eachLeaf(value, units, visit, `${field} › `);
  }
}

/** A field's value on one line, however deeply it nests. */
export function describeField(
  value: unknown,
  key: string,
  units: Units,
): string {
  if (isLeaf(value)) return toText(value, key, units);
  const parts: string[] = [];
  eachLeaf(value as object, units, (field, text) =>
    parts.push(`${field}: ${text}`),
  );
  return parts.join("; ");
}
