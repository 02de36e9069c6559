import { sql } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import type { Selection } from "#Modules/platform/lists/defineList";
import type { Row } from "#Modules/platform/operations/rows";
import { selectAsJson } from "./selectAsJson";
import type { PrizeTerms } from "./prizes";
import { scorePicks, toPoints, type Scorecard } from "./scorecard";

/** An instance's entries in parallel lists: the best first, and the earlier first among equals. */
export interface Board {
  instanceId: number;
  guaranteed: boolean;
  entryIds: number[];
  userIds: number[];
  scores: number[];
}

/** One entry of a board. */
export interface Place {
  board: Board;
  index: number;
}

export interface Standing {
  entryId: number;
  points: number;
  rank: number;
  /** How many entries share the rank, this one among them. */
  sharedBy: number;
}

type EntryRow = [
  instanceId: number,
  guaranteed: number,
  entryId: number,
  userId: number,
  captainId: number,
  viceCaptainId: number,
  playerIds: number[],
];

function instancesOf(
  db: Database,
  gameContestId: number,
  instanceIds?: number[],
): Selection {
  const instances = db.selectFrom("instances");
  return instanceIds
    ? instances.where(isAmong("instances.id", instanceIds))
    : instances.where("instances.gameContestId", "=", gameContestId);
}

function entryRows(instances: Selection, card: Scorecard): Promise<EntryRow[]> {
  const entries = instances
    .crossJoin("entries")
    .whereRef("entries.instanceId", "=", "instances.id")
    .where("entries.refundedAt", "is", null);
  const entry = sql`instances.id, instances.guaranteed, entries.id, entries.userId`;
  // Until somebody has a line every team scores 0, whatever its picks.
  return card.points.size === 0
    ? selectAsJson(entries, sql`format('[%d,%d,%d,%d,0,0,[]]', ${entry})`)
    : selectAsJson(
        entries.innerJoin("userTeams", "userTeams.id", "entries.teamId"),
        sql`format('[%d,%d,%d,%d,%d,%d,%s]', ${entry}, captainId, viceCaptainId, playerIds)`,
      );
}

/** Scores and ranks the instances whose leaderboard is not stored. */
export async function rankUnstored(
  db: Database,
  card: Scorecard,
  gameContestId: number,
  instanceIds?: number[],
): Promise<Board[]> {
  const unstored = instancesOf(db, gameContestId, instanceIds).$if(
    card.stored,
    (query) =>
      query.where(
        sql<boolean>`not exists (select 1 from leaderboards where leaderboards.instanceId = instances.id)`,
      ),
  );
  const scored = (await entryRows(unstored, card)).map((row) => ({
    instanceId: row[0],
    guaranteed: Boolean(row[1]),
    entryId: row[2],
    userId: row[3],
    score: scorePicks(card, {
      captainId: row[4],
      viceCaptainId: row[5],
      playerIds: row[6],
    }),
  }));
  scored.sort(
    (one, other) =>
      one.instanceId - other.instanceId ||
      other.score - one.score ||
      one.entryId - other.entryId,
  );

  const boards: Board[] = [];
  let board: Board | undefined;
  for (const { instanceId, guaranteed, entryId, userId, score } of scored) {
    if (board?.instanceId !== instanceId) {
      board = { instanceId, guaranteed, entryIds: [], userIds: [], scores: [] };
      boards.push(board);
    }
    board.entryIds.push(entryId);
    board.userIds.push(userId);
    board.scores.push(score);
  }
  return boards;
}

/** The present leaderboards of a game contest, or of some of its instances, in the order in which they opened. */
export async function boardsOf(
  db: Database,
  card: Scorecard,
  gameContestId: number,
  instanceIds?: number[],
): Promise<Board[]> {
  const stored = card.stored
    ? await selectAsJson<Board>(
        instancesOf(db, gameContestId, instanceIds).innerJoin(
          "leaderboards",
          "leaderboards.instanceId",
          "instances.id",
        ),
        sql`standings`,
      )
    : [];
  return stored
    .concat(await rankUnstored(db, card, gameContestId, instanceIds))
    .sort((one, other) => one.instanceId - other.instanceId);
}

export function prizeTermsOf(
  { prizeBands, maxEntries }: Row<"gameContests">,
  { guaranteed }: Board,
): PrizeTerms {
  return { prizeBands, seats: maxEntries, guaranteed };
}

export const entryIdAt = ({ board, index }: Place): number =>
  board.entryIds[index] as number;

export const scoreAt = ({ board, index }: Place): number =>
  board.scores[index] as number;

function countAbove(scores: number[], score: number): number {
  let [low, high] = [0, scores.length];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if ((scores[middle] as number) > score) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** Tied entries have one rank, and the ranks that they cover are skipped. */
export function standingAt(place: Place): Standing {
  const score = scoreAt(place);
  const better = countAbove(place.board.scores, score);
  return {
    entryId: entryIdAt(place),
    points: toPoints(score),
    rank: better + 1,
    sharedBy: countAbove(place.board.scores, score - 1) - better,
  };
}

/** The game contests that are played for. */
export function playedContests(
  db: Database,
  gameId: number,
): Promise<Row<"gameContests">[]> {
  return db
    .selectFrom("gameContests")
    .selectAll()
    .where("gameId", "=", gameId)
    .where("status", "!=", "cancelled")
    .orderBy("id")
    .execute();
}
