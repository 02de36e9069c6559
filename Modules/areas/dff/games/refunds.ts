import { sql, type Expression, type SqlBool } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { post } from "#Modules/platform/ledger/post";
import { writeNotice } from "#Modules/areas/notification/notices";
import type { WriteContext } from "#Modules/platform/operations/context";
import { formatMoney } from "#Modules/shared/money/amounts";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { area, type GameContest } from "./game";

/** What the users and the audit log are told. */
interface RefundCause {
  matchName: string;
  reason: string;
}

/** Counts again the instances that these entries are in. */
export async function recountInstances(
  db: Database,
  entries: { instanceId: number }[],
): Promise<void> {
  await db
    .updateTable("instances")
    .set({
      entryCount: sql`(select count(*) from entries where instanceId = instances.id and refundedAt is null)`,
    })
    .where(
      isAmong("id", [...new Set(entries.map((entry) => entry.instanceId))]),
    )
    .execute();
}

/** Takes the contest's standing entries that meet the condition off their seats, returns their fees and tells their users. */
export async function refundEntries(
  context: WriteContext,
  contest: GameContest,
  condition: Expression<SqlBool>,
  { matchName, reason }: RefundCause,
): Promise<void> {
  const { db, now } = context;
  const instances = db
    .selectFrom("instances")
    .select("id")
    .where("gameContestId", "=", contest.id);
  const refunded = await db
    .updateTable("entries")
    .set({ refundedAt: now })
    .where("instanceId", "in", instances)
    .where("refundedAt", "is", null)
    .where(condition)
    .returning(["id", "userId", "instanceId"])
    .execute();
  if (refunded.length === 0) return;

  await recountInstances(db, refunded);
  const fees = await db
    .selectFrom("ledger")
    .select([
      "id as reversesId",
      "amount",
      "currency",
      "userId",
      "sourceId",
      "gameContestId",
    ])
    .where((eb) =>
      eb.and({ gameContestId: contest.id, kind: MOVEMENTS.entryFee.kind }),
    )
    .where(
      isAmong(
        "sourceId",
        refunded.map((entry) => entry.id),
      ),
    )
    .execute();
  await post(context, "entryRefund", fees);

  const { name, entryFee, currency } = contest;
  const money =
    entryFee > 0
      ? ` ${formatMoney(entryFee, currency)} for each entry is back in your wallet.`
      : "";
  await writeNotice(
    context,
    refunded.map((entry) => entry.userId),
    {
      title: `Entry cancelled: ${matchName}`,
      body: `Your entry in ${name} no longer stands.${money} Reason: ${reason}`,
    },
  );
  await context.audit({
    area,
    reason,
    entity: "gameContests",
    entityId: contest.id,
    after: {
      refundedEntries: refunded.length,
      amount: refunded.length * entryFee,
      currency,
    },
  });
}

/** Cancels the contest's instances that meet the condition, with refunds. */
export async function cancelInstances(
  context: WriteContext,
  contest: GameContest,
  condition: Expression<SqlBool>,
  cause: RefundCause,
): Promise<void> {
  const cancelled = await context.db
    .updateTable("instances")
    .set({ cancelled: true })
    .where((eb) => eb.and({ gameContestId: contest.id, cancelled: false }))
    .where(condition)
    .returning("id")
    .execute();
  if (cancelled.length === 0) return;
  await refundEntries(
    context,
    contest,
    isAmong(
      "instanceId",
      cancelled.map(({ id }) => id),
    ),
    cause,
  );
}
