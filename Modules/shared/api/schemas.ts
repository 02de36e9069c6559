import { z } from "zod";
import { LIMITS } from "./limits";
import { COIN, MAX_AMOUNT } from "#Modules/shared/money/amounts";
import { invalid, type FieldErrors } from "./refusal";
import { countOf, formatCount, trimUnseen } from "#Modules/shared/basics/text";
import {
  faultInTimeZone,
  spellTimeZone,
} from "#Modules/shared/basics/timeZones";

// In a path or query every value is text; in a body it has its JSON type.
const numeric = (value: unknown): unknown =>
  typeof value === "string" && /^\s*-?\d+(\.\d+)?$/.test(value)
    ? Number(value)
    : value;

/** A schema whose callers write the type that it gives. */
export type Schema<Value> = z.ZodType<Value, Value>;

/** Also takes other spellings of a value, which `tidy` turns into the usual one. */
export const lenient = <Value>(
  tidy: (value: unknown) => unknown,
  schema: z.ZodType<Value>,
): Schema<Value> => z.preprocess(tidy, schema) as Schema<Value>;

export const wholeNumber = (min: number, max: number): Schema<number> =>
  lenient(numeric, z.int().min(min).max(max));

export const id = wholeNumber(1, Number.MAX_SAFE_INTEGER);

/** A JSON list, or in a query, values joined by commas. */
export const listOf = <Item>(
  item: z.ZodType<Item>,
  max: number = LIMITS.bulkRows,
): Schema<Item[]> =>
  lenient(
    (value) =>
      typeof value === "string"
        ? value
            .split(",")
            .map((part) => part.trim())
            .filter(Boolean)
        : value,
    z.array(item).max(max),
  );

/** One of the given words, in any letter case. */
export const oneOf = <const Word extends string>(
  words: readonly Word[],
): Schema<Word> =>
  lenient(
    (value) =>
      (typeof value === "string" &&
        words.find(
          (word) => word.toLowerCase() === value.trim().toLowerCase(),
        )) ||
      value,
    z.enum(words),
  );

export const flag = z.union([z.boolean(), z.stringbool()], {
  error: "Use true or false.",
});

export const text = (max: number = 120): z.ZodString =>
  z
    .string()
    .overwrite(trimUnseen)
    .min(1)
    .max(max)
    .regex(/^[^\0]*$/, "Remove the null character.");

export const reason = text(500);
export const email = z
  .string()
  .overwrite(trimUnseen)
  .toLowerCase()
  .max(254)
  .pipe(z.email("Enter an email address."));

const TOO_LARGE = "That amount is too large.";
// Forms send whole minor units, so only a program is told about them.
const amountFault: z.core.$ZodErrorMap = ({ code, input }) => {
  if (code === "too_big" || code === "too_small") return TOO_LARGE;
  return input === undefined || input === null
    ? undefined
    : "Give a whole number of minor units.";
};
export const amount = z
  .int({ error: amountFault })
  .min(0, "Enter zero or more.")
  .max(MAX_AMOUNT, TOO_LARGE);
export const signedAmount = z
  .int({ error: amountFault })
  .min(-MAX_AMOUNT, TOO_LARGE)
  .max(MAX_AMOUNT, TOO_LARGE);
export const positiveAmount = amount.min(1, "Enter an amount above zero.");

/** A budget or a player's price. */
export const credits: Schema<number> = lenient(
  numeric,
  z
    .number()
    .min(0.1)
    .max(10_000)
    .multipleOf(0.1, "Use at most one decimal place."),
);

const FIAT_CURRENCIES = new Set(Intl.supportedValuesOf("currency"));
const currencyCode = z.string().trim().toUpperCase();
const CURRENCY_HINT = "Use a currency code, such as INR.";
export const fiatCurrency = currencyCode.refine(
  (code) => FIAT_CURRENCIES.has(code),
  CURRENCY_HINT,
);
export const currency = currencyCode.refine(
  (code) => code === COIN || FIAT_CURRENCIES.has(code),
  CURRENCY_HINT,
);

const isModern = (date: string): boolean => date >= "1900" && date < "3000";
const MODERN_HINT = "Use a year from 1900 to 2999.";
export const day = z.iso
  .date("Use a date such as 2025-08-02.")
  .refine(isModern, MODERN_HINT);

/** A time with its offset, kept in UTC. */
export const instant = z.iso
  .datetime({ offset: true, error: "Use a time such as 2025-08-02T15:00:00Z." })
  .refine(isModern, MODERN_HINT)
  .transform((value) => new Date(value).toISOString());

export const timeZone = text(64)
  .overwrite(spellTimeZone)
  .refine((name) => !faultInTimeZone(name), {
    error: ({ input }) => faultInTimeZone(String(input)),
  });

/** The version of the row that an edit started from. Without it, the edit applies to whatever is there. */
export const version = wholeNumber(1, Number.MAX_SAFE_INTEGER).optional();

const TYPE_NAMES: Record<string, string> = {
  int: "a whole number",
  number: "a number",
  string: "text",
  boolean: "true or false",
  array: "a list",
  object: "an object",
};

const plainWording: z.core.$ZodErrorMap = (issue) => {
  if (issue.input === undefined || issue.input === null || issue.input === "")
    return "This is required.";
  if (issue.code === "invalid_type")
    return `Give ${TYPE_NAMES[issue.expected] ?? issue.expected}.`;
  if (issue.code === "invalid_value")
    return `Use one of: ${issue.values.join(", ")}.`;
  if (issue.code !== "too_small" && issue.code !== "too_big") return undefined;
  const [side, bound] =
    issue.code === "too_small"
      ? ["least", issue.minimum]
      : ["most", issue.maximum];
  const unit = { string: "character", array: "item" }[issue.origin as string];
  return `Give at ${side} ${unit ? countOf(Number(bound), unit) : formatCount(Number(bound))}.`;
};

const byField = (
  issue: z.core.$ZodIssue,
): Pick<z.core.$ZodIssue, "path" | "message">[] =>
  issue.code === "unrecognized_keys"
    ? issue.keys.map((key) => ({
        path: [...issue.path, key],
        message: "This call does not take that field.",
      }))
    : [issue];

/** Reads input by its schema, or refuses it with a message for each field. */
export function parseInput<Output>(
  schema: z.ZodType<Output>,
  input: unknown,
): Output {
  const result = schema.safeParse(input, { error: plainWording });
  if (result.success) return result.data;
  const fields: FieldErrors = {};
  for (const { path, message } of result.error.issues
    .flatMap(byField)
    .slice(0, 50)) {
    const name = path.join(".") || "input";
    if (!Object.hasOwn(fields, name)) fields[name] = message;
  }
  const summary = Object.entries(fields)
    .slice(0, 5)
    .map(([name, message]) => `${name}: ${message}`);
  throw invalid(fields, summary.join(" "));
}
