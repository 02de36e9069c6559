import { sql, type RawBuilder } from "kysely";
import { unrepaidLossOf } from "#Modules/areas/accounts/losses";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { hasJob } from "#Modules/platform/jobs/jobs";
import type { Selection } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { awaitedIds } from "#Modules/platform/operations/standingRequests";
import { conflict } from "#Modules/shared/api/refusal";
import { BANK_REPLY_JOB } from "#Modules/shared/money/bankFormats";
import {
  PAYOUT_STOPS,
  type PayoutStop,
} from "#Modules/shared/money/payoutStops";
import type { Payout } from "./moves";

/** What stops a payout, for a query that joins `payouts` and `users`. Stopping money never needs a second person. */
export function payoutStop(db: Database): RawBuilder<PayoutStop | null> {
  const awaitedVoids = awaitedIds(db, "deposit").where(
    "command",
    "=",
    "deposit.void",
  );
  return sql`case
    when payouts.status <> 'pending' then null
    when payouts.id in ${awaitedIds(db, "payout")} then 'failureWaits'
    when payouts.lossPaymentId is not null then 'loss'
    when payouts.userId in (select userId from payments where id in ${awaitedVoids}) then 'voidWaits'
    when users.blocked then 'blocked'
  end`;
}

export const stoppedIds = (db: Database): Selection<{ id: number }> =>
  db
    .selectFrom("payouts")
    .innerJoin("users", "users.id", "payouts.userId")
    .select("payouts.id")
    .where("payouts.status", "=", "pending")
    .where(payoutStop(db), "is not", null);

interface Stopped {
  id: number;
  stop: PayoutStop | null;
  onHold: boolean;
  unrepaidLoss: number;
}

export async function stopsOf(db: Database, ids: number[]): Promise<Stopped[]> {
  const rows = await db
    .selectFrom("payouts")
    .innerJoin("users", "users.id", "payouts.userId")
    .select(["payouts.id", payoutStop(db).as("stop")])
    .select((eb) => unrepaidLossOf(eb.ref("payouts.userId")).as("unrepaidLoss"))
    .where(isAmong("payouts.id", ids))
    .execute();
  return rows.map((row) => ({ ...row, onHold: row.stop !== null }));
}

export async function refuseIfStopped(
  { db }: ReadContext,
  payout: Payout,
): Promise<void> {
  const stop = (await stopsOf(db, [payout.id]))[0]?.stop;
  if (stop)
    throw conflict(
      "payoutHeld",
      `This payout is stopped. ${PAYOUT_STOPS[stop].advice}`,
      payout,
    );
}

/** A long reply is judged at once and applied in slices, so nothing else may move a payout in between. */
export async function refuseWhileReplyApplies({
  db,
}: ReadContext): Promise<void> {
  if (await hasJob(db, BANK_REPLY_JOB))
    throw conflict(
      "replyUnderWay",
      "A bank's reply is being applied, so nothing was changed. Try again in a moment.",
    );
}
