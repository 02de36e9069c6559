import { LRUCache } from "lru-cache";
import type { GameContest } from "#Modules/areas/dff/games/game";
import { fillOf } from "#Modules/areas/dff/games/standingEntries";
import type { Database } from "#Modules/platform/database/connection";
import {
  firstWhere,
  indexesBelow,
  reordered,
  sortedBy,
  valueAt,
  type Span,
} from "./columns";
import { blocksOf } from "./entryBlocks";
import { prizeTermsOf, sharePrizes } from "./prizes";
import { scoreBlock, toPoints, type Scorecard } from "./scorecard";

interface Scored {
  instanceIds: Uint32Array;
  entryIds: Uint32Array;
  userIds: Uint32Array;
  scores: Float64Array;
}

/**
 * A game contest's standing entries in parallel columns: instance by instance, the best first, and the earlier first among equals.
 * A "place" is an index into them.
 */
export interface Ranking extends Scored {
  prizes: Float64Array;
  /** All the places, in each order that has been asked for. */
  orders: Map<string, Uint32Array>;
}

export interface Standing {
  entryId: number;
  points: number;
  rank: number;
  /** How many entries share the rank, this one among them. */
  sharedBy: number;
}

/** The places of the instance that this place is in. */
export function instanceAround({ instanceIds }: Scored, place: number): Span {
  const id = valueAt(instanceIds, place);
  const all = { start: 0, end: instanceIds.length };
  return {
    start: firstWhere(all, (each) => valueAt(instanceIds, each) >= id),
    end: firstWhere(all, (each) => valueAt(instanceIds, each) > id),
  };
}

export function* instancesIn({ instanceIds }: Scored): Generator<Span> {
  for (let start = 0, end = 0; start < instanceIds.length; start = end) {
    while (instanceIds[end] === instanceIds[start]) end++;
    yield { start, end };
  }
}

/** Tied entries have one rank, and the ranks that they cover are skipped. */
export function standingAt(ranking: Ranking, place: number): Standing {
  const { entryIds, scores } = ranking;
  const instance = instanceAround(ranking, place);
  const score = valueAt(scores, place);
  const first = firstWhere(instance, (each) => valueAt(scores, each) <= score);
  return {
    entryId: valueAt(entryIds, place),
    points: toPoints(score),
    rank: first - instance.start + 1,
    sharedBy:
      firstWhere(instance, (each) => valueAt(scores, each) < score) - first,
  };
}

async function scoreEntries(
  db: Database,
  card: Scorecard,
  gameContestId: number,
): Promise<Scored> {
  const { entries } = await fillOf(db, gameContestId);
  const whole = {
    instanceIds: new Uint32Array(entries),
    entryIds: new Uint32Array(entries),
    userIds: new Uint32Array(entries),
    scores: new Float64Array(entries),
  };
  let start = 0;
  for await (const block of blocksOf(db, gameContestId)) {
    whole.instanceIds.set(block.instanceIds, start);
    whole.entryIds.set(block.entryIds, start);
    whole.userIds.set(block.userIds, start);
    whole.scores.set(scoreBlock(card, block), start);
    start += block.entries;
  }
  if (start !== entries)
    throw new Error(
      `Game contest ${gameContestId} counts ${entries} entries, but has ${start}.`,
    );
  return whole;
}

async function rank(
  db: Database,
  card: Scorecard,
  contest: GameContest,
): Promise<Ranking> {
  const { instanceIds, entryIds, userIds, scores } = await scoreEntries(
    db,
    card,
    contest.id,
  );
  const bestFirst = sortedBy(
    indexesBelow(scores.length),
    (entry) => -valueAt(scores, entry),
  );
  const order =
    instanceIds[0] === instanceIds.at(-1)
      ? bestFirst
      : sortedBy(bestFirst, (entry) => valueAt(instanceIds, entry));
  const ranking = {
    instanceIds,
    entryIds: reordered(entryIds, order),
    userIds: reordered(userIds, order),
    scores: reordered(scores, order),
    prizes: new Float64Array(scores.length),
    orders: new Map(),
  };
  const guaranteed = await db
    .selectFrom("instances")
    .select("id")
    .where((eb) => eb.and({ gameContestId: contest.id, guaranteed: true }))
    .execute();
  for (const { start, end } of instancesIn(ranking)) {
    const terms = prizeTermsOf(
      contest,
      guaranteed.some(({ id }) => id === instanceIds[start]),
    );
    sharePrizes(
      terms,
      ranking.scores.subarray(start, end),
      ranking.prizes.subarray(start, end),
    );
  }
  return ranking;
}

const KEPT_ENTRIES = 1_500_000;

// Each thread keeps its latest rankings, at about 30 bytes an entry.
const kept = new LRUCache<string, { basis: string; ranking: Ranking }>({
  max: 1000,
  maxSize: KEPT_ENTRIES,
  sizeCalculation: ({ ranking }) =>
    Math.min(ranking.scores.length + 1, KEPT_ENTRIES),
});

/** A game contest's ranks and prizes by the card. Nothing may change it, because later calls share it. */
export async function rankingOf(
  db: Database,
  card: Scorecard,
  contest: GameContest,
): Promise<Ranking> {
  const stamped = await db
    .selectFrom("entryStamps")
    .select("stamp")
    .where("gameContestId", "=", contest.id)
    .executeTakeFirst();
  const earlier = stamped && kept.get(stamped.stamp);
  if (earlier?.basis === card.basis) return earlier.ranking;
  const ranking = await rank(db, card, contest);
  if (stamped) kept.set(stamped.stamp, { basis: card.basis, ranking });
  return ranking;
}

/** The game contests that are played for. */
export function playedContests(
  db: Database,
  gameId: number,
): Promise<GameContest[]> {
  return db
    .selectFrom("gameContests")
    .selectAll()
    .where("gameId", "=", gameId)
    .where("status", "!=", "cancelled")
    .orderBy("id")
    .execute();
}
