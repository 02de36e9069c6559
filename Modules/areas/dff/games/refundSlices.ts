import { sql } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import {
  SLICE_ROWS,
  defineSlice,
  sliceOf,
  type Slice,
} from "#Modules/platform/jobs/slices";
import { requireRow } from "#Modules/platform/operations/rows";
import { area, type GameContest } from "./game";
import { returnFees, type RefundCause } from "./refunds";
import {
  BEFORE_ANY_ENTRY,
  fillOf,
  standingEntries,
  type EntryCursor,
} from "./standingEntries";

async function entryIdsOf(
  db: Database,
  { id, gameId }: GameContest,
  userIds: number[],
): Promise<number[]> {
  const { rows } = await sql<{ id: number }>`
    select entries.id from userTeams indexed by userTeamsByUser cross join entries on teamId = userTeams.id
    where ${isAmong("userTeams.userId", userIds)} and gameId = ${gameId} and gameContestId = ${id} and refundedAt is null
  `.execute(db);
  return rows.map((entry) => entry.id);
}

/** It goes user by user, so that one with several entries gets one notice. */
export const refundSomeUsers = defineSlice<{
  gameContestId: number;
  cause: RefundCause;
  cursor: EntryCursor;
}>({
  name: "gameContest.refundSome",
  summary: "Refunds the next users of a contest that was called off.",
  area,
  async run(context, { gameContestId, cause, cursor }) {
    const { db } = context;
    const contest = await requireRow(context, "gameContests", gameContestId);
    const entryIds = new Set<number>();
    const seen = new Set<number>();
    while (entryIds.size < SLICE_ROWS / 2) {
      const next = await standingEntries(db, gameContestId, cursor)
        .select("userId")
        .limit(Math.ceil(SLICE_ROWS / contest.entriesPerUser))
        .execute();
      if (next.length === 0) break;
      cursor = next.at(-1) as EntryCursor;
      const userIds = next
        .map(({ userId }) => userId)
        .filter((id) => !seen.has(id));
      for (const id of userIds) seen.add(id);
      for (const id of await entryIdsOf(db, contest, userIds)) entryIds.add(id);
    }
    const done = await returnFees(
      context,
      contest,
      isAmong("id", [...entryIds]),
      cause,
    );
    const { entries: left } = await fillOf(db, gameContestId);
    return {
      done,
      again:
        done > 0 && left > 0 ? { gameContestId, cause, cursor } : undefined,
    };
  },
});

export const cancelSomeInstances = defineSlice<{
  gameContestId: number;
  after: number;
}>({
  name: "gameContest.cancelSome",
  summary:
    "Marks the next instances of a contest that was called off as cancelled.",
  area,
  async run({ db }, { gameContestId, after }) {
    await db
      .updateTable("instances")
      .set({ cancelled: true })
      .where("gameContestId", "=", gameContestId)
      .where((eb) => eb.between("number", after + 1, after + SLICE_ROWS))
      .execute();
    return { done: 0 };
  },
});

export function* callOffSlices(
  gameContestId: number,
  instanceCount: number,
  cause: RefundCause,
): Generator<Slice> {
  for (let after = 0; after < instanceCount; after += SLICE_ROWS)
    yield sliceOf(cancelSomeInstances, { gameContestId, after });
  yield sliceOf(refundSomeUsers, {
    gameContestId,
    cause,
    cursor: BEFORE_ANY_ENTRY,
  });
}
