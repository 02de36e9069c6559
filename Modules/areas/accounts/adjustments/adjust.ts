import { z } from "zod";
import { setLossStop, unrepaidLoss } from "#Modules/areas/accounts/losses";
import { requireCurrency } from "#Modules/areas/accounts/statedCurrency";
import { countTowardsThreshold } from "#Modules/areas/accounts/threshold";
import { writeNotice } from "#Modules/areas/notification/notices";
import { refuseIfErased, requireCustomer } from "#Modules/areas/users/customer";
import { requireAllowed } from "#Modules/areas/users/protection/allowed";
import { sha256 } from "#Modules/platform/database/connection";
import { requireFunds } from "#Modules/platform/ledger/balances";
import { post } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { insertRow } from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import { withQuery } from "#Modules/shared/api/address";
import type { Subject } from "#Modules/shared/api/confirmations";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import {
  ADJUSTMENTS_AREA,
  ADJUSTMENTS_PATH,
  ADJUSTMENT_CATEGORIES,
  adjustmentMovement,
} from "#Modules/shared/money/adjustments";
import { COIN, formatMoney } from "#Modules/shared/money/amounts";

const adjustmentFields = z.strictObject({
  userId: field.id,
  amount: field.signedAmount
    .refine((amount) => amount !== 0, "Enter an amount other than zero.")
    .describe("A negative amount is a debit."),
  currency: field.currency.describe(`The user's own, or ${COIN} for coins.`),
  category: field.oneOf(ADJUSTMENT_CATEGORIES),
  reason: field.reason,
});

type NewAdjustment = z.output<typeof adjustmentFields>;

/** An adjustment has no reference, so two requests are the same only when all their fields are. */
function subjectOf({
  userId,
  amount,
  currency,
  category,
  reason,
}: NewAdjustment): Subject {
  const fields = [userId, amount, currency, category, reason].join(" ");
  return { kind: "newAdjustment", id: sha256(fields).toString("base64url") };
}

/** Sets a recovery against the user's losses, which a returned payout would otherwise collect again. */
async function setAgainstLosses(
  context: WriteContext,
  { userId, amount, currency, category }: NewAdjustment,
): Promise<number> {
  if (category !== "recovery" || currency === COIN) return 0;
  if (amount > 0) {
    // Giving a recovery back reopens only the losses that what is still kept no longer covers.
    const earlier = await context.db
      .selectFrom("adjustments")
      .select(["amount", "repaidLoss"])
      .where((eb) => eb.and({ userId, currency, category }))
      .execute();
    const kept = Math.max(0, -sumOf(earlier, (row) => row.amount) - amount);
    return Math.min(0, kept - sumOf(earlier, (row) => row.repaidLoss));
  }
  const loss = await unrepaidLoss(context, userId);
  if (-amount >= loss) await setLossStop(context, userId, null);
  return Math.min(-amount, loss);
}

export const addAdjustment = defineCommand({
  name: "adjustment.add",
  summary:
    "Credits or debits a user's wallet, in money or coins, against the house.",
  area: ADJUSTMENTS_AREA,
  input: adjustmentFields,
  async run(context, input) {
    const { userId, currency, category } = input;
    const isCredit = input.amount > 0;
    const amount = Math.abs(input.amount);
    const user = await requireCustomer(context, userId, "userId");
    refuseIfErased(user);
    if (currency !== COIN) requireCurrency(currency, user.zone.currency);
    if (!isCredit) await requireFunds(context.db, userId, amount, currency);
    else if (category === "promotion")
      requireAllowed(context, user, "playFree");

    const subject = subjectOf(input);
    const sum = formatMoney(amount, currency);
    await actOn(context, subject, { restates: "adjustment.add" });
    await countTowardsThreshold(context, {
      kind: currency === COIN ? "coins" : "credit",
      userId,
      amount,
      subject,
      summary: `${isCredit ? "Credit" : "Debit"} ${user.name} with ${sum}, as a ${category} adjustment.`,
      link: withQuery(ADJUSTMENTS_PATH, { userId }),
    });
    const adjustment = await insertRow(context, "adjustments", {
      ...input,
      repaidLoss: await setAgainstLosses(context, input),
      staffId: context.actor.id,
      createdAt: context.now,
    });
    await post(context, adjustmentMovement(category, input.amount), {
      userId,
      amount,
      currency,
      sourceId: adjustment.id,
    });
    await writeNotice(context, [userId], {
      title: "Balance adjusted",
      body: `${sum} was ${isCredit ? "added to" : "taken from"} your wallet.`,
    });
    return adjustment;
  },
});
