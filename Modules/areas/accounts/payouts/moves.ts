import { writeNotice } from "#Modules/areas/notification/notices";
import { findPosted, post } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import { updateRow, type Row } from "#Modules/platform/operations/rows";
import { overtakeRequest } from "#Modules/platform/operations/secondPerson";
import { formatMoney } from "#Modules/shared/money/amounts";
import { repayLosses } from "#Modules/areas/accounts/losses";

// What becomes of a payout, on whoever's word. The checks on staff's word are in their commands.

export type Payout = Row<"payouts">;

async function conclude(
  context: WriteContext,
  outcome: Pick<Payout, "id" | "status"> & { reference?: string },
): Promise<Payout> {
  const { id, status } = outcome;
  await overtakeRequest(
    context,
    { kind: "payout", id },
    `The payout was reported as ${status}.`,
  );
  return updateRow(context, "payouts", outcome);
}

/** For a pending or sent payout. */
export async function markPaid(
  context: WriteContext,
  { id, userId, amount, currency }: Payout,
  reference: string,
): Promise<Payout> {
  await post(context, "payout", { userId, amount, currency, sourceId: id });
  await writeNotice(context, [userId], {
    title: "Payout paid",
    body: `Your payout of ${formatMoney(amount, currency)} was paid, with the reference ${reference}.`,
  });
  return conclude(context, { id, status: "paid", reference });
}

export const statusOnReturn = ({ status }: Payout): "failed" | "reversed" =>
  status === "paid" ? "reversed" : "failed";

function whereItWent({ amount, currency }: Payout, repaid: number): string {
  if (repaid === 0) return "The money is back in your wallet.";
  const rest = repaid < amount ? ", and the rest is back in your wallet" : "";
  return `${formatMoney(repaid, currency)} of it covers a deposit that was taken back${rest}.`;
}

/** Fails an unpaid payout or reverses a paid one. Its money repays the user's losses, and the rest is theirs again. */
export async function returnPayout(
  context: WriteContext,
  payout: Payout,
): Promise<Payout> {
  const { id, withdrawalId, userId, amount, currency } = payout;
  const status = statusOnReturn(payout);
  // A failed payout's money is still on hold; a reversed one's had left for the bank.
  const failed = status === "failed";
  const reversesId = failed
    ? await findPosted(context, "hold", { userId, sourceId: withdrawalId })
    : await findPosted(context, "payout", { userId, sourceId: id });
  await post(context, failed ? "payoutFailure" : "payoutReversal", {
    userId,
    amount,
    currency,
    sourceId: id,
    reversesId,
  });
  const repaid = await repayLosses(context, payout);
  await writeNotice(context, [userId], {
    title: `Payout ${status}`,
    body: `Your payout of ${formatMoney(amount, currency)} did not go through. ${whereItWent(payout, repaid)}`,
  });
  return conclude(context, { id, status });
}
