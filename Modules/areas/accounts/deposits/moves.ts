import { book } from "#Modules/areas/gateways/book";
import { closeUnknownPayment } from "#Modules/areas/gateways/reports/unknownRows";
import { recallNotifications } from "#Modules/areas/notification/audience";
import { writeNotice } from "#Modules/areas/notification/notices";
import { rewardReferral } from "#Modules/areas/referrals/reward";
import { PENDING_COUNTS_FOR } from "#Modules/areas/users/protection/limits";
import { post } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  requireRow,
  updateRow,
  insertRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { overtakeRequest } from "#Modules/platform/operations/secondPerson";
import type { Refusal } from "#Modules/shared/api/refusal";
import { dayOf, shiftTime } from "#Modules/shared/basics/time";
import { formatMoney } from "#Modules/shared/money/amounts";
import { countFromNow, putOnHold } from "./holds";
import { customerObstacle, gatewayObstacle } from "./rules";
import { takeBack } from "./takeBack";

// What becomes of a deposit, on whoever's word. The checks on staff's word are in their commands.

export type Payment = Row<"payments">;

/** A new deposit whose user, gateway, currency and time have been checked. */
export type SoundDeposit = Omit<
  Payment,
  "id" | "status" | "refundedAmount" | "firstGatewayId"
>;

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
  /** It does not bear out the deposit's amount, so one that staff recorded can still be voided. */
  refundsOnly?: boolean;
}

const PROGRESS = {
  pending: 0,
  failed: 1,
  succeeded: 2,
  onHold: 2,
  refunded: 3,
  voided: 4,
};

export const wasPaid = ({ status }: Pick<Payment, "status">): boolean =>
  PROGRESS[status] >= PROGRESS.succeeded;

/** Takes a deposit forward to the status. One that is already there, or past it, stays as it is. */
export async function advanceDeposit(
  context: WriteContext,
  payment: Payment,
  status: "pending" | "failed" | "succeeded",
): Promise<Payment> {
  if (PROGRESS[status] <= PROGRESS[payment.status]) return payment;
  const { id, createdAt } = payment;
  if (status !== "succeeded")
    return updateRow(context, "payments", { id, status });
  const isLate = createdAt <= shiftTime(context.now, -PENDING_COUNTS_FOR);
  const at = isLate ? await countFromNow(context, id) : createdAt;
  const obstacle = await customerObstacle(context, { ...payment, at });
  const advanced = await updateRow(context, "payments", {
    id,
    status: obstacle ? "onHold" : status,
  });
  await takeIn(context, advanced, obstacle);
  return advanced;
}

/** Posts a paid deposit: to the wallet, or on hold if it breaks a rule. */
async function takeIn(
  context: WriteContext,
  payment: Payment,
  obstacle?: Refusal,
): Promise<void> {
  await closeUnknownPayment(context, payment);
  if (obstacle) return putOnHold(context, payment, obstacle);
  const { id, userId, gatewayId, amount, currency } = payment;
  await post(context, "deposit", {
    userId,
    gatewayId,
    amount,
    currency,
    sourceId: id,
  });
  await rewardReferral(context, userId);
}

/** Refunds part or all of what is left of a paid deposit. A loss blocks the user. */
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
    status: refundedAmount === payment.amount ? "refunded" : payment.status,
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
    await recallNotifications(context, [userId]);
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

/** A deposit that breaks a rule is refused if it is pending, and put on hold if it is already paid. */
export async function addDeposit(
  context: WriteContext,
  deposit: SoundDeposit,
  report: DepositReport,
): Promise<Payment> {
  const status = statusBeforeRefunds(report);
  const obstacle =
    (await gatewayObstacle(context, deposit)) ??
    (status === "failed"
      ? undefined
      : await customerObstacle(context, { ...deposit, at: deposit.createdAt }));
  if (obstacle && !wasPaid(report)) throw obstacle;
  const payment = await insertRow(context, "payments", {
    ...deposit,
    status: obstacle ? "onHold" : status,
  });
  if (wasPaid(report)) await takeIn(context, payment, obstacle);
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
  if (wasPaid(report) && !report.refundsOnly && known.restsOn === "staff")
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
