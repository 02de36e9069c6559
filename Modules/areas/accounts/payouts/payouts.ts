import { z } from "zod";
import { unrepaidLoss } from "#Modules/areas/accounts/losses";
import { requireStatus } from "#Modules/areas/accounts/states";
import { countTowardsThreshold } from "#Modules/areas/accounts/threshold";
import { defineBulk } from "#Modules/platform/operations/bulk";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import { LIMITS } from "#Modules/shared/api/limits";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import {
  ACCOUNT_LISTS,
  accountRowPath,
} from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { statusOnReturn, returnPayouts, markPaid, type Payout } from "./moves";
import { refuseIfStopped, refuseWhileReplyApplies } from "./stops";

const { area } = ACCOUNT_LISTS.payouts;
const UNPAID: Payout["status"][] = ["pending", "sent"];
const withReason = z.strictObject({ id: field.id, reason: field.reason });

/** The payout, once its status and any request on it let staff act. */
async function payoutToActOn(
  context: WriteContext,
  id: number,
  allowed: Payout["status"][],
  restates?: string,
): Promise<Payout> {
  const payout = await requireRow(context, "payouts", id);
  requireStatus("payouts", payout, allowed);
  await refuseWhileReplyApplies(context);
  await actOn(context, { kind: "payout", id }, { restates });
  return payout;
}

/** Only what reaches the wallet is a credit, so a payout that just repays a loss needs nobody else. */
async function returnOnStaffsWord(
  context: WriteContext,
  payout: Payout,
): Promise<Payout[]> {
  const { id, userId, amount, currency, status: from } = payout;
  const credit = amount - (await unrepaidLoss(context, userId));
  if (credit > 0) {
    const { name } = await requireRow(context, "users", userId);
    const returned = credit < amount ? formatMoney(credit, currency) : "it";
    await countTowardsThreshold(context, {
      kind: "credit",
      userId,
      amount: credit,
      subject: { kind: "payout", id },
      summary: `Mark ${name}'s ${from} payout of ${formatMoney(amount, currency)} as ${statusOnReturn(payout)}, and return ${returned} to the wallet.`,
      link: accountRowPath("payouts", id),
    });
  }
  return returnPayouts(context, [payout]);
}

export const payPayout = defineCommand({
  name: "payout.pay",
  summary: "Marks a pending or sent payout as paid, with the bank's reference.",
  area,
  input: z.strictObject({ id: field.id, reference: field.text() }),
  async run(context, { id, reference }) {
    const payout = await payoutToActOn(context, id, UNPAID);
    await refuseIfStopped(context, payout);
    return markPaid(context, [{ ...payout, reference }]);
  },
});

export const failPayout = defineCommand({
  name: "payout.fail",
  summary:
    "Marks a pending or sent payout as failed. Its money repays any loss on the user's deposits, and the rest returns to the wallet.",
  area,
  input: withReason.extend({
    from: field
      .oneOf(UNPAID)
      .optional()
      .describe(
        "The status that staff saw. When it has changed since, the call answers 409.",
      ),
  }),
  run: async (context, { id, from }) =>
    returnOnStaffsWord(
      context,
      await payoutToActOn(context, id, from ? [from] : UNPAID, "payout.fail"),
    ),
});

export const reversePayout = defineCommand({
  name: "payout.reverse",
  summary:
    "Reverses a paid payout. Its money repays any loss on the user's deposits, and the rest returns to the wallet.",
  area,
  input: withReason,
  run: async (context, { id }) =>
    returnOnStaffsWord(
      context,
      await payoutToActOn(context, id, ["paid"], "payout.reverse"),
    ),
});

export const resumePayout = defineCommand({
  name: "payout.resume",
  summary:
    "Lets a payout that a loss had stopped go on. The loss stays with the house.",
  area,
  input: withReason,
  async run(context, { id }) {
    const payout = await payoutToActOn(context, id, ["pending"]);
    if (!payout.lossPaymentId)
      throw conflict("notStopped", "No loss stops this payout.", payout);
    return updateRow(context, "payouts", { id, lossPaymentId: null });
  },
});

export const payPayouts = defineBulk(payPayout);
export const failPayouts = defineBulk(failPayout, {
  fields: {
    pendingIds: z
      .array(field.id)
      .max(LIMITS.bulkRows)
      .optional()
      .describe(
        "Those of the ids that staff saw as pending. Any that was sent since is refused.",
      ),
  },
  toInput: ({
    pendingIds,
    ...input
  }: z.output<typeof failPayout.input> & { pendingIds?: number[] }) =>
    pendingIds?.includes(input.id)
      ? { ...input, from: "pending" as const }
      : input,
});
