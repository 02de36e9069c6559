import { sql, type Expression, type RawBuilder } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import { post } from "#Modules/platform/ledger/post";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";

/** What the house has lost on the user's refunded and voided deposits, less what returned payouts and recoveries repaid. */
export const unrepaidLossOf = (
  userId: Expression<unknown> | number,
): RawBuilder<number> => sql`(
  select coalesce(sum(iif(fromAccount = 'house', ledger.amount, -ledger.amount)), 0)
    - (select coalesce(sum(repaidLoss), 0) from adjustments where adjustments.userId = ${userId})
  from ledger
  where ledger.userId = ${userId} and book in ('payments', 'payouts') and kind in ('loss', 'voidLoss', 'repayment'))`;

export async function unrepaidLoss(
  { db }: ReadContext,
  userId: number,
): Promise<number> {
  const { loss } = await db
    .selectNoFrom(unrepaidLossOf(userId).as("loss"))
    .executeTakeFirstOrThrow();
  return loss;
}

/** Of those among the users who have any. */
export async function unrepaidLosses(
  { db }: ReadContext,
  userIds: number[],
): Promise<Map<number, number>> {
  const users = await db
    .selectFrom("users")
    .select((eb) => ["id", unrepaidLossOf(eb.ref("users.id")).as("loss")])
    .where(isAmong("id", userIds))
    .execute();
  return new Map(
    users.filter(({ loss }) => loss > 0).map(({ id, loss }) => [id, loss]),
  );
}

/** Stops the user's pending payouts for that deposit's loss or, with null, lets them go on. */
export async function setLossStop(
  { db }: WriteContext,
  userId: number,
  lossPaymentId: number | null,
): Promise<void> {
  await db
    .updateTable("payouts")
    .set({ lossPaymentId })
    .where((eb) => eb.and({ userId, status: "pending" }))
    .execute();
}

/** Repays the user's losses out of a payout that has just come back to the wallet, and says how much that took. */
export async function repayLosses(
  context: WriteContext,
  { id, userId, amount, currency }: Row<"payouts">,
): Promise<number> {
  const loss = await unrepaidLoss(context, userId);
  if (loss === 0) return 0;
  const repaid = Math.min(amount, loss);
  await post(context, "lossRepayment", {
    userId,
    currency,
    amount: repaid,
    sourceId: id,
  });
  if (repaid === loss) await setLossStop(context, userId, null);
  return repaid;
}
