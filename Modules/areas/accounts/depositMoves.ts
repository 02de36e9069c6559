import { balanceOf } from "#Modules/platform/ledger/balances";
import { findPosted, post } from "#Modules/platform/ledger/post";
import { writeNotice } from "#Modules/areas/notification/notices";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { rewardReferral } from "#Modules/areas/referrals/reward";
import { formatMoney } from "#Modules/shared/money/amounts";
import { waitingRequests } from "./waitingRequests";
import { rejectWithdrawal } from "./withdrawals";

export type Payment = Row<"payments">;

const PROGRESS = { pending: 0, failed: 1, succeeded: 2, refunded: 3 };

/** Takes what is left of the deposit. The rest is the house's loss, and blocks the user. */
async function takeBack(
  context: WriteContext,
  { id, userId, amount, currency }: Payment,
): Promise<void> {
  const source = { userId, sourceId: id };
  const inWallet = (): Promise<number> =>
    balanceOf(context.db, "wallet", userId, currency);
  // Money that is merely requested is not spent.
  for (const request of await waitingRequests(context, userId)) {
    if ((await inWallet()) >= amount) break;
    await rejectWithdrawal.run(context, {
      id: request.id,
      reason: "A deposit that it drew on was refunded.",
    });
  }
  const taken = Math.min(amount, await inWallet());
  const loss = amount - taken;
  const reversesId = await findPosted(context, "deposit", source);
  await post(context, "depositRefund", {
    ...source,
    currency,
    amount: taken,
    reversesId,
  });
  await post(context, "depositLoss", { ...source, currency, amount: loss });
  await writeNotice(context, [userId], {
    title: "Deposit refunded",
    body: `Your deposit of ${formatMoney(amount, currency)} was refunded.`,
  });
  if (loss > 0 && !(await requireRow(context, "users", userId)).blocked) {
    await updateRow(context, "users", {
      id: userId,
      blocked: true,
      blockedReason: `Deposit ${id} was refunded after ${formatMoney(loss, currency)} of it was spent.`,
    });
  }
}

/** Moves the money for each step that a deposit has taken since the earlier status. */
export async function postDeposit(
  context: WriteContext,
  payment: Payment,
  earlier: Payment["status"],
): Promise<void> {
  const { id, userId, amount, currency, status } = payment;
  if (PROGRESS[status] < PROGRESS.succeeded) return;
  if (earlier !== "succeeded")
    await post(context, "deposit", { userId, amount, currency, sourceId: id });
  if (status === "refunded") await takeBack(context, payment);
  else await rewardReferral(context, userId);
}

/** Takes a deposit forward to the status. One that is already there, or past it, stays as it is. */
export async function advanceDeposit(
  context: WriteContext,
  payment: Payment,
  status: Payment["status"],
): Promise<Payment> {
  if (PROGRESS[status] <= PROGRESS[payment.status]) return payment;
  const advanced = await updateRow(context, "payments", {
    id: payment.id,
    status,
  });
  await postDeposit(context, advanced, payment.status);
  return advanced;
}
