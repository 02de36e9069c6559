import { sql } from "kysely";
import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { startJob } from "#Modules/platform/jobs/jobs";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import * as field from "#Modules/shared/api/schemas";
import { sumsBy } from "#Modules/shared/basics/sums";
import { jobSubjectOf } from "#Modules/shared/dff/settlement";
import {
  FINAL_STATUSES,
  area,
  fixtureOf,
  refuseIfFinal,
  type GameContest,
} from "./game";
import { auditRefunds } from "./refunds";
import { callOffSlices } from "./refundSlices";
import { fillOf } from "./standingEntries";

/** The contest is cancelled in this commit, and its entries are refunded as a job. */
export async function cancelContest(
  context: WriteContext,
  contest: GameContest,
  reason: string,
): Promise<GameContest> {
  const { fixtureId } = await requireRow(context, "games", contest.gameId);
  const { matchName } = await fixtureOf(context.db, fixtureId);
  const { entries, instanceCount } = await fillOf(context.db, contest.id);
  await auditRefunds(context, contest, entries, reason);
  await startJob(context, {
    subject: jobSubjectOf(contest.gameId),
    label: "Refunding entries",
    area,
    total: entries,
    slices: callOffSlices(contest.id, instanceCount, { matchName, reason }),
  });
  return updateRow(context, "gameContests", {
    id: contest.id,
    status: "cancelled",
  });
}

export const cancelGame = defineCommand({
  name: "game.cancel",
  summary:
    "Calls a game off for good: refunds each entry once, and writes a notice to its user.",
  area,
  input: z.strictObject({ id: field.id, reason: field.reason }),
  async run(context, { id, reason }) {
    refuseIfFinal(await requireRow(context, "games", id));
    await actOn(context, { kind: "game", id });
    const contests = await context.db
      .selectFrom("gameContests")
      .selectAll()
      .where("gameId", "=", id)
      .where("status", "not in", FINAL_STATUSES)
      .execute();
    for (const contest of contests)
      await cancelContest(context, contest, reason);
    return updateRow(context, "games", { id, status: "cancelled" });
  },
});

export const previewRefunds = defineQuery({
  name: "game.previewRefunds",
  summary:
    "Gives what calling off a game, or one of its contests, would refund: by contest, and in `totals` by currency.",
  heavy: true,
  input: z.object({ id: field.id, gameContestId: field.id.optional() }),
  async run(context, { id, gameContestId }) {
    await requireRow(context, "games", id);
    const items = await context.db
      .selectFrom("gameContests")
      .innerJoin("instances", "instances.gameContestId", "gameContests.id")
      .innerJoin("entries", "entries.instanceId", "instances.id")
      .select([
        "gameContests.id as gameContestId",
        "name",
        "currency",
        sql<number>`count(*)`.as("entries"),
        sql<number>`count(distinct userId)`.as("users"),
        sql<number>`count(*) * entryFee`.as("amount"),
      ])
      .where(matches({ gameId: id, "gameContests.id": gameContestId }))
      .where("status", "not in", FINAL_STATUSES)
      .where("refundedAt", "is", null)
      .groupBy("gameContests.id")
      .execute();
    const sums = sumsBy(
      items,
      (item) => item.currency,
      (item) => item.amount,
    );
    return {
      items,
      totals: [...sums].map(([currency, amount]) => ({ currency, amount })),
    };
  },
});
