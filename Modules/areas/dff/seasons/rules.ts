import { z } from "zod";
import * as field from "#Modules/shared/api/schemas";
import {
  POSITIONS,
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
        error: "The most is below the least.",
      }),
  ).refine(
    allowsAFullSquad,
    `These limits allow no squad of ${SQUAD_SIZE} players.`,
  ),
  captainMultiplier: multiplier,
  viceCaptainMultiplier: multiplier,
});
