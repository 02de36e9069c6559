import { book } from "#Modules/areas/gateways/book";
import { dayOf } from "#Modules/shared/basics/time";
import { writeNotice } from "#Modules/areas/notification/notices";
import { rewardReferral } from "#Modules/areas/referrals/reward";
import { post } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  requireRow,
  updateRow,
  insertRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { overtakeRequest } from "#Modules/platform/operations/secondPerson";
import { formatMoney } from "#Modules/shared/money/amounts";
import { takeBack } from "./takeBack";

// What becomes of a deposit, on whoever's word. The checks on staff's word are in their commands.

export type Payment = Row<"payments">;

export const REPORTED_STATES = [
  "pending",
  "failed",
  "succeeded",
  "refunded",
] as const;

/** What the app or a gateway says of a deposit. */
export interface DepositReport {
  status: (typeof REPORTED_STATES)[number];
  /** All its refunds so far. */
  refundedAmount?: number | null;
}

const PROGRESS = {
  pending: 0,
  failed: 1,
  succeeded: 2,
  refunded: 3,
  voided: 4,
};

export const wasPaid = ({ status }: DepositReport): boolean =>
  PROGRESS[status] >= PROGRESS.succeeded;

/** Takes a deposit forward to the status. One that is already there, or past it, stays as it is. */
export async function advanceDeposit(
  context: WriteContext,
  payment: Payment,
  status: "pending" | "failed" | "succeeded",
): Promise<Payment> {
  if (PROGRESS[status] <= PROGRESS[payment.status]) return payment;
  const advanced = await updateRow(context, "payments", {
    id: payment.id,
    status,
  });
  await creditIfSucceeded(context, advanced);
  return advanced;
}

async function creditIfSucceeded(
  context: WriteContext,
  { id, userId, gatewayId, amount, currency, status }: Payment,
): Promise<void> {
  if (status !== "succeeded") return;
  await post(context, "deposit", {
    userId,
    gatewayId,
    amount,
    currency,
    sourceId: id,
  });
  await rewardReferral(context, userId);
}

/** Refunds part or all of what is left of a succeeded deposit. A loss blocks the user. */
export async function postRefund(
  context: WriteContext,
  payment: Payment,
  amount: number,
): Promise<Payment> {
  const { id, userId, currency } = payment;
  const refundedAmount = payment.refundedAmount + amount;
  const refunded = await updateRow(context, "payments", {
    id,
    refundedAmount,
    status: refundedAmount === payment.amount ? "refunded" : "succeeded",
  });
  const loss = await takeBack(context, payment, amount, "refunded");
  const part =
    amount < payment.amount
      ? `${formatMoney(amount, currency)} of your`
      : "Your";
  await writeNotice(context, [userId], {
    title: "Deposit refunded",
    body: `${part} deposit of ${formatMoney(payment.amount, currency)} was refunded.`,
  });
  if (loss > 0 && !(await requireRow(context, "users", userId)).blocked) {
    await updateRow(context, "users", {
      id: userId,
      blocked: true,
      blockedReason: `Deposit ${id} was refunded after ${formatMoney(loss, currency)} of it was spent.`,
    });
  }
  return refunded;
}

/** Mends a deposit that staff recorded under the wrong gateway. Its ledger rows stay there, so its money is booked across. */
export async function moveDeposit(
  context: WriteContext,
  payment: Payment,
  gatewayId: number,
): Promise<Payment> {
  const { id, currency, reference } = payment;
  const left = payment.amount - payment.refundedAmount;
  const booking = {
    kind: "other",
    paymentId: id,
    reference,
    day: dayOf(payment.createdAt, context.timeZone),
    reason: "The deposit was recorded under the wrong gateway.",
  } as const;
  await book(
    context,
    { id: payment.gatewayId, currency },
    { ...booking, amount: -left },
  );
  await book(
    context,
    { id: gatewayId, currency },
    { ...booking, amount: left },
  );
  return updateRow(context, "payments", {
    id,
    gatewayId,
    firstGatewayId: payment.firstGatewayId ?? payment.gatewayId,
  });
}

/** Only the excess over the refunds already posted moves, so a repeated or late report changes nothing. */
async function catchUpOnRefunds(
  context: WriteContext,
  payment: Payment,
  { status, refundedAmount }: DepositReport,
): Promise<Payment> {
  const reported =
    refundedAmount ?? (status === "refunded" ? payment.amount : 0);
  const excess = reported - payment.refundedAmount;
  return excess > 0 ? postRefund(context, payment, excess) : payment;
}

const statusBeforeRefunds = ({
  status,
}: DepositReport): Exclude<DepositReport["status"], "refunded"> =>
  status === "refunded" ? "succeeded" : status;

export async function addDeposit(
  context: WriteContext,
  deposit: Omit<Payment, "id" | "status" | "refundedAmount" | "firstGatewayId">,
  report: DepositReport,
): Promise<Payment> {
  const payment = await insertRow(context, "payments", {
    ...deposit,
    status: statusBeforeRefunds(report),
  });
  await creditIfSucceeded(context, payment);
  return catchUpOnRefunds(context, payment, report);
}

/** Brings a known deposit up to a report. Any news in it ends the deposit's request. */
export async function applyDepositReport(
  context: WriteContext,
  known: Payment,
  report: DepositReport,
): Promise<Payment> {
  const { id } = known;
  let payment = known;
  if (wasPaid(report) && known.restsOn === "staff")
    payment = await updateRow(context, "payments", { id, restsOn: "report" });
  payment = await advanceDeposit(context, payment, statusBeforeRefunds(report));
  payment = await catchUpOnRefunds(context, payment, report);
  if (payment !== known)
    await overtakeRequest(
      context,
      { kind: "deposit", id },
      `The deposit was reported as ${report.status}.`,
    );
  return payment;
}
