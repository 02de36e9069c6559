import { z } from "zod";
import * as field from "#Modules/shared/api/schemas";
import {
  COUNTINGS,
  EXTRA_STATISTICS,
  POSITIONS,
  type ExtraRule,
  type Position,
  type ScoringTable,
} from "#Modules/shared/dff/scoring";
import { SQUAD_SIZE, type SquadRules } from "#Modules/shared/dff/squadRules";
import { sumOf } from "#Modules/shared/basics/sums";

const byPosition = <Value>(
  value: field.Schema<Value>,
): field.Schema<Record<Position, Value>> =>
  z.object({ GK: value, DEF: value, MID: value, FWD: value });

const points = field.wholeNumber(-100, 100);
const every = field.wholeNumber(1, 20);
const playerCount = field.wholeNumber(0, SQUAD_SIZE);
const multiplier = z
  .number()
  .min(1)
  .max(10)
  .multipleOf(0.01, "Use at most two decimal places.");

const MOST_EXTRA_RULES = 48;

const extraRule = z
  .object({
    statistic: field.oneOf(EXTRA_STATISTICS),
    positions: z
      .array(field.oneOf(POSITIONS))
      .min(1, "Choose at least one position.")
      .max(POSITIONS.length),
    counting: field.oneOf(COUNTINGS),
    count: field.wholeNumber(1, 300).optional(),
    points,
  })
  .refine(
    ({ counting, count }) =>
      counting === "each" ? (count ?? 1) === 1 : count !== undefined,
    {
      path: ["count"],
      error: 'Give a count for "every" and "once", and none for "each".',
    },
  );

/** Rules add up, so that a table can have tiers. The same step twice can only be a slip. */
function repeats(rule: ExtraRule, other: ExtraRule): boolean {
  return (
    rule.statistic === other.statistic &&
    rule.counting === other.counting &&
    (rule.count ?? 1) === (other.count ?? 1) &&
    rule.positions.some((position) => other.positions.includes(position))
  );
}

const extraRules = z
  .array(extraRule)
  .max(MOST_EXTRA_RULES, { abort: true })
  .superRefine((rules, context) =>
    rules.forEach((rule, index) => {
      if (rules.slice(0, index).some((other) => repeats(rule, other)))
        context.addIssue({
          code: "custom",
          path: [index, "positions"],
          message:
            "An earlier rule already scores this for one of these positions.",
        });
    }),
  );

export const scoringTable: field.Schema<ScoringTable> = z.object({
  shortAppearance: points,
  longAppearance: points,
  longAppearanceMinutes: field.wholeNumber(1, 120),
  goal: byPosition(points),
  assist: points,
  cleanSheet: byPosition(points),
  conceded: byPosition(points),
  concededEvery: every,
  saves: points,
  savesEvery: every,
  penaltySaved: points,
  penaltyMissed: points,
  yellowCard: points,
  redCard: points,
  ownGoal: points,
  extraRules: extraRules.optional(),
});

function allowsAFullSquad(positions: SquadRules["positions"]): boolean {
  const total = (end: "min" | "max"): number =>
    sumOf(POSITIONS, (position) => positions[position][end]);
  return total("min") <= SQUAD_SIZE && total("max") >= SQUAD_SIZE;
}

export const squadRules: field.Schema<SquadRules> = z.object({
  budget: field.credits,
  defaultPrice: field.credits,
  // A match has two clubs to pick from.
  maxPerClub: field.wholeNumber(Math.ceil(SQUAD_SIZE / 2), SQUAD_SIZE),
  positions: byPosition(
    z
      .object({ min: playerCount, max: playerCount })
      .refine(({ min, max }) => min <= max, {
        path: ["max"],
        error: "The maximum is below the minimum.",
      }),
  ).refine(
    allowsAFullSquad,
    `These limits allow no squad of ${SQUAD_SIZE} players.`,
  ),
  captainMultiplier: multiplier,
  viceCaptainMultiplier: multiplier,
});
