import { z } from "zod";
import { LIMITS } from "#Modules/shared/api/limits";
import { highestOf } from "#Modules/shared/dff/matchFacts";
import { isRefusal, refusal, type Refusal } from "#Modules/shared/api/refusal";
import { STATISTICS, type StatisticsLine } from "#Modules/shared/dff/scoring";
import * as field from "#Modules/shared/api/schemas";
import { formatCount } from "#Modules/shared/basics/text";

export const goals = field.wholeNumber(0, 200);
export const scorePair = z.tuple(
  [goals, goals],
  "Give two whole numbers, such as [2, 1].",
);
export const shootOutPair = scorePair.refine(
  ([home, away]) => home !== away,
  "A shoot-out cannot end level.",
);
export const matchMinute = field.wholeNumber(0, highestOf("minutes"));

/** Strict, because a misspelt statistic would silently score nothing. */
export const someStatistics: field.Schema<Partial<StatisticsLine>> =
  z.strictObject(
    Object.fromEntries(
      STATISTICS.map((name) => [
        name,
        field.wholeNumber(0, highestOf(name)).optional(),
      ]),
    ),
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
      ? badFile(place, error.message.replace(/^input: /, ""))
      : error;
  }
}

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
