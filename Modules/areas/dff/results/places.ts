import { sql, type Expression, type SqlBool } from "kysely";
import { z } from "zod";
import { isAmong, matches } from "#Modules/platform/database/conditions";
import { teamAnswersTo } from "#Modules/areas/dff/games/teamList";
import {
  listInput,
  offsetOf,
  withinDays,
} from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import * as field from "#Modules/shared/api/schemas";
import { fold } from "#Modules/shared/basics/text";
import { boardsOf, entryIdAt, scoreAt, type Board, type Place } from "./boards";
import { selectAsJson } from "./selectAsJson";
import type { Scorecard } from "./scorecard";

const RISING = 1;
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

export const leaderboardInput = listInput(
  {
    contestId: field.id.describe("A game contest's id."),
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
  },
  ["rank", "points", "joinedAt"],
);

export type LeaderboardInput = z.output<typeof leaderboardInput>;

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

function filtersOf(
  { timeZone }: ReadContext,
  input: LeaderboardInput,
): Expression<SqlBool>[] {
  const { ids, instanceIds, instanceNumber, userId } = input;
  const { teamIds, teamNames, search, startDate, endDate } = input;
  const ofTeam = (test: Expression<SqlBool>): Expression<SqlBool> =>
    sql`(select ${test} from userTeams where userTeams.id = entries.teamId)`;
  // A name may itself hold a comma, so the whole text counts as a name too.
  const names = teamNames && [teamNames, ...teamNames.split(",")].map(fold);
  return [
    ids && isAmong("entries.id", ids),
    instanceIds && isAmong("instances.id", instanceIds),
    teamIds && isAmong("entries.teamId", teamIds),
    (instanceNumber ?? userId) &&
      matches({ "instances.number": instanceNumber, "entries.userId": userId }),
    (startDate ?? endDate) && withinDays("entries.joinedAt", input, timeZone),
    names && ofTeam(sql`foldedName in (select value from json_each(${names}))`),
    search && ofTeam(teamAnswersTo(search)),
  ].filter((filter) => typeof filter === "object");
}

function placesOf(
  boards: Board[],
  keeps: (entryId: number, position: number) => boolean = () => true,
): Place[] {
  const places: Place[] = [];
  let position = 0;
  for (const board of boards)
    board.entryIds.forEach((entryId, index) => {
      if (keeps(entryId, position++)) places.push({ board, index });
    });
  return places;
}

function inOrder(places: Place[], input: LeaderboardInput): Place[] {
  const { sortBy, sortType } = orderOf(input);
  const sign = sortType === "asc" ? RISING : FALLING;
  if (sortBy === "rank") return sign === RISING ? places : places.reverse();
  const [byPoints, byTime] =
    sortBy === "points" ? [sign, input.sortByJoinTime || RISING] : [0, sign];
  return places.sort(
    (one, other) =>
      byPoints * (scoreAt(one) - scoreAt(other)) ||
      byTime * (entryIdAt(one) - entryIdAt(other)),
  );
}

/** Every matching entry, in order. A filter hides entries and changes no rank. */
export async function matchingPlaces(
  context: ReadContext,
  card: Scorecard,
  input: LeaderboardInput,
): Promise<Place[]> {
  const { db } = context;
  const filters = filtersOf(context, input);
  if (filters.length === 0)
    return inOrder(placesOf(await boardsOf(db, card, input.contestId)), input);

  const found = new Map(
    await selectAsJson<[entryId: number, instanceId: number]>(
      db
        .selectFrom("instances")
        .innerJoin("entries", "entries.instanceId", "instances.id")
        .where("instances.gameContestId", "=", input.contestId)
        .where((eb) => eb.and(filters)),
      sql`json_array(entries.id, instances.id)`,
    ),
  );
  const instanceIds = [...new Set(found.values())];
  const boards = await boardsOf(db, card, input.contestId, instanceIds);
  return inOrder(
    placesOf(boards, (entryId) => found.has(entryId)),
    input,
  );
}

/** One page of the matching entries. In the usual order, only the instances on that page are read. */
export async function pageOfPlaces(
  context: ReadContext,
  card: Scorecard,
  input: LeaderboardInput,
): Promise<{ places: Place[]; total: number }> {
  const { sortBy, sortType } = orderOf(input);
  const from = offsetOf(input);
  const until = from + input.limit;
  const usual = sortBy === "rank" && sortType === "asc";
  if (!usual || filtersOf(context, input).length > 0) {
    const all = await matchingPlaces(context, card, input);
    return { places: all.slice(from, until), total: all.length };
  }

  const instances = await selectAsJson<[id: number, entries: number]>(
    context.db
      .selectFrom("instances")
      .where("gameContestId", "=", input.contestId),
    sql`json_array(id, entryCount)`,
  );
  const shown: number[] = [];
  let [total, skipped] = [0, 0];
  for (const [id, entries] of instances.sort(([one], [other]) => one - other)) {
    if (total + entries <= from) skipped += entries;
    else if (total < until) shown.push(id);
    total += entries;
  }
  const boards = await boardsOf(context.db, card, input.contestId, shown);
  const places = placesOf(
    boards,
    (_entryId, position) =>
      skipped + position >= from && skipped + position < until,
  );
  return { places, total };
}
