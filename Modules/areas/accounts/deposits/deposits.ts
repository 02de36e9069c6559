import { z } from "zod";
import {
  statedCurrency,
  requireCurrency,
} from "#Modules/areas/accounts/statedCurrency";
import { requireStatus } from "#Modules/areas/accounts/states";
import { countTowardsThreshold } from "#Modules/areas/accounts/threshold";
import { requireCustomer } from "#Modules/areas/users/customer";
import type {
  ReadContext,
  WriteContext,
  SecondPersonRequest,
} from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import {
  overtakeRequest,
  actOn,
} from "#Modules/platform/operations/secondPerson";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import type { Subject } from "#Modules/shared/api/confirmations";
import { Refusal, conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { DAY, MINUTE, shiftTime } from "#Modules/shared/basics/time";
import {
  ACCOUNT_LISTS,
  accountRowPath,
} from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import {
  advanceDeposit,
  moveDeposit,
  wasPaid,
  REPORTED_STATES,
  addDeposit,
  applyDepositReport,
  type Payment,
  type SoundDeposit,
  type DepositReport,
} from "./moves";
import { depositsLike, recordingOf } from "./sameDeposit";

const { area } = ACCOUNT_LISTS.payments;
const CLOCK_DRIFT = 5 * MINUTE;
const RECORDABLE_YEARS = 5;

const depositFields = z.strictObject({
  userId: field.id,
  gatewayId: field.id,
  amount: field.positiveAmount,
  currency: statedCurrency,
  reference: field.text(),
  createdAt: field.instant.nullish(),
});

type NewDeposit = z.output<typeof depositFields>;

async function soundDeposit(
  context: ReadContext,
  deposit: NewDeposit,
  restsOn: Payment["restsOn"],
): Promise<SoundDeposit> {
  const { userId, gatewayId, amount, reference } = deposit;
  const user = await requireCustomer(context, userId, "userId");
  const { name, currency } = await requireRow(
    context,
    "gateways",
    gatewayId,
    "gatewayId",
  );
  const createdAt = deposit.createdAt ?? context.now;
  requireCurrency(deposit.currency, user.zone.currency);
  if (currency !== user.zone.currency) {
    throw invalid({
      gatewayId: `${name} takes ${currency}, and this user's money is in ${user.zone.currency}.`,
    });
  }
  if (createdAt > shiftTime(context.now, CLOCK_DRIFT))
    throw invalid({ createdAt: "That time is in the future." });
  if (
    restsOn === "staff" &&
    createdAt < shiftTime(context.now, -RECORDABLE_YEARS * 365.25 * DAY)
  )
    throw invalid({
      createdAt: `That is more than ${RECORDABLE_YEARS} years ago. Check the year.`,
    });
  return { userId, gatewayId, reference, amount, currency, createdAt, restsOn };
}

async function countCredit(
  context: WriteContext,
  { userId, gatewayId, reference, amount, currency }: SoundDeposit,
  request: Pick<SecondPersonRequest, "subject" | "link">,
): Promise<void> {
  const user = await requireRow(context, "users", userId);
  const gateway = await requireRow(context, "gateways", gatewayId);
  await countTowardsThreshold(context, {
    ...request,
    kind: "credit",
    userId,
    amount,
    summary: `Credit ${user.name} with a deposit of ${formatMoney(amount, currency)} at ${gateway.name}, reference ${reference}.`,
  });
}

function requireSoundRefund(report: DepositReport & { amount: number }): void {
  const { amount, status, refundedAmount } = report;
  if (refundedAmount === 0 && status === "refunded")
    throw invalid({
      refundedAmount: "A refunded deposit has refunds above zero.",
    });
  if (refundedAmount && !wasPaid(report))
    throw invalid({ refundedAmount: `A ${status} deposit has no refunds.` });
  if (refundedAmount && refundedAmount > amount)
    throw invalid({ refundedAmount: "Refunds cannot exceed the deposit." });
}

export const reportDeposit = defineCommand({
  name: "deposit.report",
  summary:
    "Reports a deposit. One reported again moves forward to the reported status and refunds, and never back.",
  area,
  input: depositFields.extend({
    status: field.oneOf(REPORTED_STATES),
    refundedAmount: field.amount
      .nullish()
      .describe(
        "All its refunds so far. Only the excess over those already posted moves.",
      ),
  }),
  async run(context, input) {
    const { userId, gatewayId, amount, status } = input;
    requireSoundRefund(input);
    const known = (await depositsLike(context, input)).find(
      (payment) =>
        payment.gatewayId === gatewayId || payment.restsOn === "staff",
    );
    if (!known) {
      const deposit = await soundDeposit(context, input, "report");
      await overtakeRequest(
        context,
        await recordingOf(context, deposit),
        `The deposit was reported as ${status}.`,
      );
      return addDeposit(context, deposit, input);
    }
    if (known.userId !== userId || known.amount !== amount) {
      throw conflict(
        "depositDiffers",
        "That gateway and reference belong to a deposit with another user or amount.",
        known,
      );
    }
    requireCurrency(input.currency, known.currency);
    if (known.gatewayId === gatewayId)
      return applyDepositReport(context, known, input);
    // Staff recorded it under the wrong gateway.
    await soundDeposit(context, input, "report");
    const moved = await moveDeposit(context, known, gatewayId);
    return applyDepositReport(context, moved, input);
  },
});

export const recordDeposit = defineCommand({
  name: "deposit.record",
  summary:
    "Records a deposit that the app never reported, and credits the wallet unless it breaks a rule.",
  area,
  input: depositFields.extend({ reason: field.reason }),
  async run(context, input) {
    const [known] = await depositsLike(context, input);
    if (known) {
      const gateway = await requireRow(context, "gateways", known.gatewayId);
      const message = `Deposit ${known.id} (${known.status}, at ${gateway.name}) already has this reference.`;
      throw new Refusal(409, {
        code: "duplicate",
        message,
        fields: { reference: message },
        current: known,
      });
    }
    const deposit = await soundDeposit(context, input, "staff");
    const subject = await recordingOf(context, deposit);
    await actOn(context, subject, { restates: "deposit.record" });
    await countCredit(context, deposit, {
      subject,
      link: withQuery(PATHS[area], { userId: deposit.userId }),
    });
    return addDeposit(context, deposit, { status: "succeeded" });
  },
});

export const resolveDeposit = defineCommand({
  name: "deposit.resolve",
  summary:
    "Marks a pending or failed deposit as succeeded, or a pending one as failed.",
  area,
  input: z.strictObject({
    id: field.id,
    status: field.oneOf(["succeeded", "failed"]),
    reason: field.reason,
  }),
  async run(context, { id, status }) {
    const payment = await requireRow(context, "payments", id);
    const subject: Subject = { kind: "deposit", id };
    if (status === "succeeded") {
      requireStatus("payments", payment, ["pending", "failed"]);
      await actOn(context, subject, { restates: "deposit.resolve" });
      await countCredit(context, payment, {
        subject,
        link: accountRowPath("payments", id),
      });
    } else {
      requireStatus("payments", payment, ["pending"]);
      await actOn(context, subject);
    }
    return advanceDeposit(context, payment, status);
  },
});
