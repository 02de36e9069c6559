import type { ReactNode } from "react";
import { get, set } from "react-hook-form";
import type { Choices } from "#Modules/client/choices";
import type { Call, InputOf } from "#Modules/shared/api/calls";
import type { FieldErrors } from "#Modules/shared/api/refusal";
import { fromWallClock, toWallClock } from "#Modules/shared/basics/time";
import { parseAmount, toDecimal } from "#Modules/shared/money/amounts";

export type FormValues = Record<string, unknown>;

type Paths<Value> = Value extends Blob
  ? never
  : Value extends readonly (infer Item)[]
    ? `${number}` | `${number}.${Paths<Item>}`
    : Value extends object
      ? {
          [Key in keyof Value & string]: Key | `${Key}.${Paths<Value[Key]>}`;
        }[keyof Value & string]
      : never;

/** A field of the call's input. One under `form.` belongs to the form alone, and is not sent. */
export type FieldOf<C extends Call> = Field<
  Paths<InputOf<C>> | `form.${string}`
>;

export type Field<Name extends string = string> = {
  /** As the API names it; dots reach into nested values. The server's error for that name shows here. */
  name: Name;
  label: string;
  help?: string;
  /** May be left empty, and is then sent as null. */
  optional?: boolean;
  /** Shown, and not sent. */
  disabled?: boolean;
  /** Its share of a row of twelve. */
  span?: number;
} & (
  | {
      kind?:
        | "text"
        | "multiline"
        | "password"
        | "number"
        | "day"
        | "time"
        | "switch";
    }
  | { kind: "amount"; currency: string | undefined }
  | { kind: "choice"; choices: Choices; multiple?: boolean }
  | { kind: "file"; accept: string }
  | {
      kind: "custom";
      render(value: never, onChange: (value: unknown) => void): ReactNode;
    }
);

/** An API value as its input shows it. */
export function toTyped(
  field: Field,
  value: unknown,
  timeZone: string,
): string {
  if (field.kind === "amount" && typeof value === "number")
    return field.currency ? toDecimal(value, field.currency) : "";
  if (field.kind === "time" && String(value).endsWith("Z"))
    return toWallClock(String(value), timeZone).slice(0, 16);
  return String(value ?? "");
}

/** A field holds its API value until it is edited, and from then on the text that was typed. */
function readField(
  field: Field,
  entered: unknown,
  timeZone: string,
): { value: unknown } | { problem: string } {
  if (field.kind === "switch") return { value: Boolean(entered) };
  if (field.kind === "choice" && field.multiple)
    return { value: entered ?? [] };
  if (
    entered === undefined ||
    entered === null ||
    (typeof entered === "string" && entered.trim() === "")
  ) {
    return field.optional ? { value: null } : { problem: "This is required." };
  }
  if (typeof entered !== "string") return { value: entered };
  if (field.kind === "time")
    return {
      value: entered.endsWith("Z") ? entered : fromWallClock(entered, timeZone),
    };
  if (field.kind === "number") return readNumber(entered);
  if (field.kind !== "amount") return { value: entered };
  const parsed = field.currency
    ? parseAmount(entered, field.currency)
    : { problem: "This amount has no currency yet." };
  return "amount" in parsed ? { value: parsed.amount } : parsed;
}

function readNumber(typed: string): { value: number } | { problem: string } {
  const text = typed.trim().replace("−", "-");
  const bare = /^\d{1,3}(,\d{2,3})*,\d{3}$/.test(text)
    ? text.replaceAll(",", "")
    : text;
  return /^[+-]?(\d+\.?\d*|\.\d+)$/.test(bare)
    ? { value: Number(bare) }
    : { problem: "Enter a number, with a point for decimals." };
}

export function readFields(
  fields: Field[],
  entered: FormValues,
  timeZone: string,
): { values: FormValues; errors: FieldErrors } {
  const values: FormValues = {};
  const errors: FieldErrors = {};
  for (const field of fields.filter(({ disabled }) => !disabled)) {
    const read = readField(field, get(entered, field.name), timeZone);
    if ("problem" in read) errors[field.name] = read.problem;
    else set(values, field.name, read.value);
  }
  return { values, errors };
}
