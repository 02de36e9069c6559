import { sql } from "kysely";
import type { GameContest } from "#Modules/areas/dff/games/game";
import { fillOf } from "#Modules/areas/dff/games/standingEntries";
import { countRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  firstWhere,
  indexesBelow,
  sortedBy,
  valueAt,
  type Span,
} from "./columns";
import {
  RISING,
  directionsOf,
  type Directions,
  type LeaderboardInput,
} from "./leaderboardInput";
import { matchingEntries } from "./matchingEntries";
import { standingAt, type Ranking, type Standing } from "./ranking";

/** A game contest's matching entries in order. A filter hides entries and changes no rank. */
export interface Standings {
  total: number;
  /** `due` is what the rank is worth. */
  within(span: Span): Promise<(Standing & { due: number })[]>;
}

function inOrder(
  ranking: Ranking,
  places: Uint32Array,
  { byRank, byPoints, byTime }: Directions,
): Uint32Array {
  if (byRank)
    return byRank === RISING ? places.sort() : places.sort().reverse();
  const asJoined = sortedBy(
    places,
    (place) => byTime * valueAt(ranking.entryIds, place),
  );
  return byPoints
    ? sortedBy(asJoined, (place) => byPoints * valueAt(ranking.scores, place))
    : asJoined;
}

function allInOrder(ranking: Ranking, directions: Directions): Uint32Array {
  const key = JSON.stringify(directions);
  const places =
    ranking.orders.get(key) ??
    inOrder(ranking, indexesBelow(ranking.scores.length), directions);
  ranking.orders.set(key, places);
  return places;
}

/** Finds the place of any entry that stands in the ranking. */
export function placeFinder(ranking: Ranking): (entryId: number) => number {
  const places = allInOrder(ranking, {
    byRank: 0,
    byPoints: 0,
    byTime: RISING,
  });
  const all = { start: 0, end: places.length };
  const idAt = (index: number): number =>
    valueAt(ranking.entryIds, valueAt(places, index));
  return (entryId) =>
    valueAt(
      places,
      firstWhere(all, (index) => idAt(index) >= entryId),
    );
}

async function matchingPlaces(
  context: ReadContext,
  contest: GameContest,
  input: LeaderboardInput,
  ranking: Ranking,
): Promise<Uint32Array> {
  const { entries, filtered } = matchingEntries(context, contest, input);
  if (!filtered) return allInOrder(ranking, directionsOf(input));
  const { ids } = await entries
    .select(sql<string>`json_group_array(entries.id)`.as("ids"))
    .executeTakeFirstOrThrow();
  return inOrder(
    ranking,
    Uint32Array.from<number>(JSON.parse(ids), placeFinder(ranking)),
    directionsOf(input),
  );
}

export async function rankedStandings(
  context: ReadContext,
  contest: GameContest,
  input: LeaderboardInput,
  ranking: Ranking,
): Promise<Standings> {
  const places = await matchingPlaces(context, contest, input, ranking);
  return {
    total: places.length,
    within: async ({ start, end }) =>
      Array.from(places.subarray(start, end), (place) => ({
        ...standingAt(ranking, place),
        due: valueAt(ranking.prizes, place),
      })),
  };
}

/** Until points are scored every entry is level, so the rows are read as they are while more of them arrive. */
export async function levelStandings(
  context: ReadContext,
  contest: GameContest,
  input: LeaderboardInput,
): Promise<Standings> {
  const { entries, filtered } = matchingEntries(context, contest, input);
  const { byRank, byTime } = directionsOf(input);
  const direction = (byRank || byTime) === RISING ? "asc" : "desc";
  const ordered = entries
    .select(({ lit }) => [
      "entries.id as entryId",
      "instances.entryCount as sharedBy",
      lit(0).as("points"),
      lit(1).as("rank"),
      lit(0).as("due"),
    ])
    // With one instance this changes no order, and lets SQLite follow its indexes.
    .$if(byRank !== 0 || !contest.repeating, (query) =>
      query.orderBy("instances.number", direction),
    )
    .orderBy("entries.id", direction);
  return {
    total: filtered
      ? await countRows(entries)
      : (await fillOf(context.db, contest.id)).entries,
    within: ({ start, end }) =>
      ordered
        .limit(end - start)
        .offset(start)
        .execute(),
  };
}
