import { takeBackReward } from "#Modules/areas/referrals/reward";
import { balanceOf } from "#Modules/platform/ledger/balances";
import { findPosted, post } from "#Modules/platform/ledger/post";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { planTakeBack, type Cover } from "#Modules/shared/money/takeBack";
import { setLossStop } from "#Modules/areas/accounts/losses";
import { undecidedWithdrawals } from "#Modules/areas/accounts/withdrawals/undecided";
import { releaseWithdrawal } from "#Modules/areas/accounts/withdrawals/withdrawals";

const WAYS = {
  refunded: {
    fromWallet: "depositRefund",
    fromHouse: "depositLoss",
    fromHold: "holdReturn",
  },
  voided: {
    fromWallet: "depositVoid",
    fromHouse: "voidLoss",
    fromHold: "holdVoid",
  },
} as const;

/** A deposit on hold covers itself. */
export async function coverFor(
  context: ReadContext,
  { userId, currency, status, amount, refundedAmount }: Row<"payments">,
): Promise<Cover> {
  if (status === "onHold")
    return { available: amount - refundedAmount, withdrawals: [] };
  return {
    available: await balanceOf(context.db, "wallet", userId, currency),
    withdrawals: await undecidedWithdrawals(context, userId),
  };
}

/** Takes that much of a deposit back, and returns what was gone: the house's loss, which stops the user's pending payouts. */
export async function takeBack(
  context: WriteContext,
  payment: Row<"payments">,
  amount: number,
  way: keyof typeof WAYS,
): Promise<number> {
  const { id, userId, gatewayId, currency } = payment;
  const source = { userId, sourceId: id };
  if (payment.status === "onHold") {
    const reversesId = await findPosted(context, "depositHold", source);
    await post(context, WAYS[way].fromHold, {
      ...source,
      gatewayId,
      currency,
      amount,
      reversesId,
    });
    return 0;
  }
  const { rejectedIds, loss } = planTakeBack(
    amount,
    await coverFor(context, payment),
  );
  for (const withdrawalId of rejectedIds)
    await releaseWithdrawal(
      context,
      withdrawalId,
      `A deposit that it drew on was ${way}.`,
    );
  await post(context, WAYS[way].fromWallet, {
    ...source,
    gatewayId,
    currency,
    amount: amount - loss,
    reversesId:
      (await findPosted(context, "deposit", source)) ??
      (await findPosted(context, "holdRelease", source)),
  });
  await post(context, WAYS[way].fromHouse, {
    ...source,
    gatewayId,
    currency,
    amount: loss,
  });
  if (loss > 0) await setLossStop(context, userId, id);
  if (payment.refundedAmount + amount === payment.amount)
    await takeBackReward(context, payment);
  return loss;
}
