import { z } from "zod";
import { listInput } from "#Modules/platform/lists/listInput";
import * as field from "#Modules/shared/api/schemas";

export const RISING = 1;
const FALLING = -1;

/** A sort's direction, or 0 for no such sort. `true` asks for its usual one. */
function direction(usual: number): z.ZodType<number | undefined> {
  const words: Record<string, number> = {
    true: usual,
    false: 0,
    asc: RISING,
    desc: FALLING,
    [RISING]: RISING,
    [FALLING]: FALLING,
  };
  return z
    .preprocess(String, field.oneOf(Object.keys(words)))
    .transform((word) => words[word])
    .optional();
}

const filters = {
  instanceIds: field.listOf(field.id).optional(),
  instanceNumber: field.id.optional(),
  userId: field.id.optional(),
  teamIds: field.listOf(field.id).optional(),
  teamNames: z
    .preprocess(String, field.text(10_000))
    .optional()
    .describe("Whole names joined by commas, in any case."),
  sortByHeightPoint: direction(FALLING),
  sortByJoinTime: direction(RISING),
};
const SORTS = ["rank", "points", "joinedAt"];

export const contestLeaderboardInput = listInput(
  { contestId: field.id.describe("A game contest's id."), ...filters },
  SORTS,
);
export const gameLeaderboardsInput = listInput(
  { gameId: field.id, ...filters },
  SORTS,
);

export type LeaderboardInput = Omit<
  z.output<typeof gameLeaderboardsInput>,
  "gameId"
>;

/** The order that the input asks for, in the terms of other lists. */
export function orderOf(
  input: LeaderboardInput,
): Pick<LeaderboardInput, "sortBy" | "sortType"> {
  const { sortByHeightPoint, sortByJoinTime, sortBy, sortType } = input;
  const asked = sortByHeightPoint || sortByJoinTime;
  if (!asked) return { sortBy, sortType };
  return {
    sortBy: sortByHeightPoint ? "points" : "joinedAt",
    sortType: asked === RISING ? "asc" : "desc",
  };
}

/** Directions, where 0 is no such sort. Ranks go alone, and times order equal points. */
export interface Directions {
  byRank: number;
  byPoints: number;
  byTime: number;
}

export function directionsOf(input: LeaderboardInput): Directions {
  const { sortBy, sortType } = orderOf(input);
  const sign = sortType === "asc" ? RISING : FALLING;
  if (sortBy === "rank") return { byRank: sign, byPoints: 0, byTime: 0 };
  return sortBy === "points"
    ? { byRank: 0, byPoints: sign, byTime: input.sortByJoinTime || RISING }
    : { byRank: 0, byPoints: 0, byTime: sign };
}
