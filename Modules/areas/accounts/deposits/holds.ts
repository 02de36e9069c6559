import { z } from "zod";
import { writeNotice } from "#Modules/areas/notification/notices";
import { rewardReferral } from "#Modules/areas/referrals/reward";
import { post } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import type { Subject } from "#Modules/shared/api/confirmations";
import { conflict, type Refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import {
  ACCOUNT_LISTS,
  accountRowPath,
} from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { customerObstacle } from "./rules";
import { requireStatus } from "#Modules/areas/accounts/states";

/** Books money that a gateway has taken, and that a rule keeps out of the wallet. */
export async function putOnHold(
  context: WriteContext,
  { id, userId, gatewayId, amount, currency }: Row<"payments">,
  { message }: Refusal,
): Promise<void> {
  await context.db
    .insertInto("depositHolds")
    .values({ paymentId: id, reason: message })
    .execute();
  await post(context, "depositHold", {
    userId,
    gatewayId,
    amount,
    currency,
    sourceId: id,
  });
  await writeNotice(context, [userId], {
    title: "Deposit on hold",
    body: `Your deposit of ${formatMoney(amount, currency)} has arrived, and is on hold while we check it.`,
  });
}

/** Has the deposit count towards limits from now, and not from when it was begun. */
export async function countFromNow(
  { db, now }: WriteContext,
  paymentId: number,
): Promise<string> {
  await db
    .replaceInto("lateCredits")
    .values({ paymentId, creditedAt: now })
    .execute();
  return now;
}

export const releaseDeposit = defineCommand({
  name: "deposit.release",
  summary:
    "Credits the wallet with a deposit that is on hold. It needs a second person while a rule or limit of the customer still forbids it.",
  area: ACCOUNT_LISTS.payments.area,
  input: z.strictObject({ id: field.id, reason: field.reason }),
  async run(context, { id }) {
    const payment = await requireRow(context, "payments", id);
    requireStatus("payments", payment, ["onHold"]);
    const { userId, currency } = payment;
    const { name, erasedAt } = await requireRow(context, "users", userId);
    if (erasedAt)
      throw conflict(
        "userErased",
        "This account was erased, so its deposit can only be returned.",
      );
    const amount = payment.amount - payment.refundedAmount;
    const sum = formatMoney(amount, currency);
    const subject: Subject = { kind: "deposit", id };
    await actOn(context, subject, { restates: "deposit.release" });
    const at = await countFromNow(context, id);
    const obstacle = await customerObstacle(context, {
      id,
      userId,
      amount,
      at,
    });
    if (obstacle)
      await context.needSecondPerson({
        subject,
        summary: `Release ${name}'s deposit of ${sum} to the wallet, although ${obstacle.message}`,
        link: accountRowPath("payments", id),
      });
    await context.db
      .updateTable("depositHolds")
      .set({ released: amount })
      .where("paymentId", "=", id)
      .execute();
    const released = await updateRow(context, "payments", {
      id,
      status: "succeeded",
    });
    await post(context, "holdRelease", {
      userId,
      amount,
      currency,
      sourceId: id,
    });
    if (!obstacle) await rewardReferral(context, userId);
    await writeNotice(context, [userId], {
      title: "Deposit released",
      body: `Your deposit of ${sum} is now in your wallet.`,
    });
    return released;
  },
});
