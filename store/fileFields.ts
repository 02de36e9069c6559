import { z } from "zod";
import type { UploadedFile } from "#Modules/platform/files/file";
import { LIMITS } from "#Modules/shared/api/limits";
import { isRefusal, refusal, type Refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { formatCount } from "#Modules/shared/basics/text";
import { highestOf } from "#Modules/shared/dff/matchFacts";
import {
  STATISTICS,
  type StatisticsLine,
  type Statistic,
} from "#Modules/shared/dff/scoring";
import type { Pair } from "./feed";

export const MOST_GOALS = 200;
export const MOST_PLAYERS = 100;
export const MOST_INCIDENTS = 500;

export const goals = field.wholeNumber(0, MOST_GOALS);
export const scorePair = z.tuple(
  [goals, goals],
  "Give two whole numbers, such as [2, 1].",
);
export const shootOutPair = scorePair.refine(
  ([home, away]) => home !== away,
  "A shoot-out cannot end level.",
);
export const matchMinute = field.wholeNumber(0, highestOf("minutes"));

// Databases write a space for the T, and some an offset without its colon.
export const instant = z
  .string()
  .trim()
  .transform((text) =>
    text.replace(" ", "T").replace(/([+-]\d\d)(\d\d)$/, "$1:$2"),
  )
  .pipe(field.instant);

export const integer = field.wholeNumber(
  Number.MIN_SAFE_INTEGER,
  Number.MAX_SAFE_INTEGER,
);

/** Files write "nothing" as null, as empty text, or by leaving the field out. */
export const maybe = <Value>(
  schema: z.ZodType<Value>,
): z.ZodOptional<z.ZodType<Value | undefined>> =>
  z
    .preprocess(
      (value) => (value === null || value === "" ? undefined : value),
      schema.optional(),
    )
    .optional();

/** An object with a name, for which the name alone may stand. */
export const orName = <Value>(schema: z.ZodType<Value>): z.ZodType<Value> =>
  z.preprocess(
    (value) => (typeof value === "string" ? { name: value } : value),
    schema,
  );

export function badFile(place: string, problem: string): Refusal {
  return refusal(400, "badFile", `${place}: ${problem}`);
}

/** For a sound file that cannot be read without another. */
export function needsCompanion(place: string, problem: string): Refusal {
  return refusal(400, "needsCompanion", `${place}: ${problem}`);
}

/** Any refusal from `read` begins with the file's name. */
export function inFile<Value>(
  { name }: UploadedFile,
  read: () => Value,
): Value {
  try {
    return read();
  } catch (error) {
    throw name && isRefusal(error)
      ? refusal(
          error.status,
          error.code,
          `${name}: ${error.message.replace(/^The file: /, "")}`,
        )
      : error;
  }
}

/** A JSON value's fields, of which anything but an object has none. */
export const fieldsOf = (value: unknown): object =>
  (typeof value === "object" && value) || {};

/** A list whose length is checked first, and which is read only up to a faulty item, since a fault in each of very many would fill the memory. */
export const many = <Item>(
  item: z.ZodType<Item>,
  most: number = LIMITS.importRows,
): z.ZodType<Item[]> =>
  z
    .array(z.unknown())
    .max(most)
    .transform((given, context) => {
      const items: Item[] = [];
      try {
        for (const each of given) items.push(field.parseInput(item, each));
      } catch (error) {
        if (!isRefusal(error)) throw error;
        for (const [name, message] of Object.entries(error.fields ?? {}))
          context.addIssue({
            code: "custom",
            message,
            path: name === "input" ? [items.length] : [items.length, name],
          });
      }
      return items;
    });

export const pairOf = (home?: number, away?: number): Pair | null =>
  home === undefined || away === undefined ? null : [home, away];

/** Reads one part of a file. Its refusal says where in the file that is. */
export function readPart<Value>(
  place: string,
  schema: z.ZodType<Value>,
  part: unknown,
): Value {
  try {
    return field.parseInput(schema, part);
  } catch (error) {
    throw isRefusal(error)
      ? badFile(
          place,
          error.message
            .replace(/^input: /, "")
            .replaceAll("This call", "This format"),
        )
      : error;
  }
}

const FIGURES = Object.fromEntries(
  STATISTICS.map((name) => [name, field.wholeNumber(0, highestOf(name))]),
) as Record<Statistic, field.Schema<number>>;

/** Strict, because a misspelt statistic would silently score nothing. */
export const someStatistics: field.Schema<Partial<StatisticsLine>> = z
  .strictObject(FIGURES)
  .partial();

export const readFigure = (
  place: string,
  statistic: Statistic,
  value: unknown,
): number => readPart(place, FIGURES[statistic], value);

const anyClub = orName(z.object({ name: field.text() })).catch({ name: "?" });

/** Such as `Match 3 (Northfield v Eastbrook)`, from an entry that may be at fault itself. */
export function labelMatch(
  index: number,
  entry: unknown,
  clubFields: string[],
): string {
  const names = clubFields.map(
    (key) =>
      anyClub.parse((entry as Record<string, unknown> | null)?.[key]).name,
  );
  return `Match ${index + 1} (${names.join(" v ")})`;
}

export function checkRowCount(count: number, rows: string): void {
  if (count > LIMITS.importRows) {
    throw refusal(
      413,
      "tooManyRows",
      `The file has more than the limit of ${formatCount(LIMITS.importRows)} ${rows}. Split it.`,
    );
  }
}
