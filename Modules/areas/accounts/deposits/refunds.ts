import { z } from "zod";
import { unlinkDeposit } from "#Modules/areas/gateways/reports/unknownRows";
import { writeNotice } from "#Modules/areas/notification/notices";
import { referralRestingOn } from "#Modules/areas/referrals/reward";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineQuery,
  defineCommand,
} from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import type { Subject } from "#Modules/shared/api/confirmations";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import {
  ACCOUNT_LISTS,
  accountRowPath,
} from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { planTakeBack } from "#Modules/shared/money/takeBack";
import { postRefund, type Payment } from "./moves";
import {
  statedCurrency,
  requireCurrency,
} from "#Modules/areas/accounts/statedCurrency";
import { requireStatus } from "#Modules/areas/accounts/states";
import { coverFor, takeBack } from "./takeBack";

const { area } = ACCOUNT_LISTS.payments;

const effects = z.strictObject({
  refundedAmount: field.amount,
  rejected: field.amount,
  loss: field.amount,
});
type Effects = z.output<typeof effects>;

const takeBackFields = z.strictObject({
  id: field.id,
  reason: field.reason,
  shown: effects
    .optional()
    .describe(
      "What staff saw: the refunds so far, the sum of the withdrawals to be rejected, and the house's loss. When one has changed since, the call answers 409.",
    ),
});

const leftOf = ({ amount, refundedAmount }: Payment): number =>
  amount - refundedAmount;

async function requireAsShown(
  context: ReadContext,
  payment: Payment,
  amount: number,
  shown?: Effects,
): Promise<Effects> {
  const { rejected, loss } = planTakeBack(
    amount,
    await coverFor(context, payment),
  );
  const found = { refundedAmount: payment.refundedAmount, rejected, loss };
  if (
    shown &&
    effects.keyof().options.some((name) => shown[name] !== found[name])
  )
    throw conflict(
      "previewOutdated",
      "The user's money has moved meanwhile, so nothing was changed. Check what it would do now.",
      payment,
    );
  return found;
}

export const previewRefund = defineQuery({
  name: "deposit.previewRefund",
  summary:
    "Gives what a refund or a void of the deposit would draw on, and what else it would touch.",
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const payment = await requireRow(context, "payments", id);
    const payouts = await context.db
      .selectFrom("payouts")
      .select("amount")
      .where((eb) => eb.and({ userId: payment.userId, status: "pending" }))
      .execute();
    return {
      ...(await coverFor(context, payment)),
      refundedAmount: payment.refundedAmount,
      pendingPayouts: sumOf(payouts, ({ amount }) => amount),
      referralReward: (await referralRestingOn(context, payment))?.reward ?? 0,
    };
  },
});

export const refundDeposit = defineCommand({
  name: "deposit.refund",
  summary:
    "Refunds part of a deposit, or all that is left of it. What is already spent is booked as the house's loss, and blocks the user.",
  area,
  input: takeBackFields.extend({
    amount: field.positiveAmount.optional(),
    currency: statedCurrency,
  }),
  async run(context, input) {
    const payment = await requireRow(context, "payments", input.id);
    const { id, currency } = payment;
    const left = leftOf(payment);
    const { amount = left } = input;
    requireStatus("payments", payment, ["succeeded", "onHold"]);
    requireCurrency(input.currency, currency);
    if (amount > left)
      throw invalid({
        amount: `At most ${formatMoney(left, currency)} is left to refund.`,
      });
    await actOn(context, { kind: "deposit", id });
    await requireAsShown(context, payment, amount, input.shown);
    return postRefund(context, payment, amount);
  },
});

export const voidDeposit = defineCommand({
  name: "deposit.void",
  summary:
    "Undoes a deposit that staff recorded and no report has confirmed. It frees the reference and blocks nobody. A loss needs a second person.",
  area,
  input: takeBackFields,
  async run(context, input) {
    const payment = await requireRow(context, "payments", input.id);
    const { id, userId, currency, reference } = payment;
    const subject: Subject = { kind: "deposit", id };
    const sum = formatMoney(payment.amount, currency);
    requireStatus("payments", payment, ["succeeded", "onHold", "refunded"]);
    if (payment.restsOn !== "staff")
      throw conflict(
        "depositReported",
        "This deposit was reported, so it can only be refunded.",
        payment,
      );
    await actOn(context, subject, { restates: "deposit.void" });
    const shown = await requireAsShown(
      context,
      payment,
      leftOf(payment),
      input.shown,
    );
    if (shown.loss > 0) {
      const { name } = await requireRow(context, "users", userId);
      await context.needSecondPerson({
        subject,
        summary: `Void ${name}'s deposit of ${sum}, reference ${reference}, at a loss of ${formatMoney(shown.loss, currency)} to the house.`,
        link: accountRowPath("payments", id),
        pin: { shown },
      });
    }
    await takeBack(context, payment, leftOf(payment), "voided");
    await unlinkDeposit(context, payment);
    await writeNotice(context, [userId], {
      title: "Deposit corrected",
      body: `A deposit of ${sum} was recorded for you by mistake, and has been taken back.`,
    });
    // The row stays as the source of its ledger rows, under a reference that no report will name.
    return updateRow(context, "payments", {
      id,
      status: "voided",
      reference: `${reference} (void ${id})`,
    });
  },
});
