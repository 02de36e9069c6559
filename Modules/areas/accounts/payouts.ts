import { z } from "zod";
import { findPosted, post } from "#Modules/platform/ledger/post";
import { writeNotice } from "#Modules/areas/notification/notices";
import { defineBulk } from "#Modules/platform/operations/bulk";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import {
  ACCOUNT_LISTS,
  accountRowPath,
} from "#Modules/shared/money/accountLists";
import { LIMITS } from "#Modules/shared/api/limits";
import { formatMoney } from "#Modules/shared/money/amounts";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { requireStatus } from "./states";
import { countTowardsThreshold } from "./threshold";

type Payout = Row<"payouts">;

const { area } = ACCOUNT_LISTS.payouts;
const UNPAID: Payout["status"][] = ["pending", "sent"];
const withReason = z.object({ id: field.id, reason: field.reason });

async function returnToWallet(
  context: WriteContext,
  { id, withdrawalId, userId, amount, currency, status: from }: Payout,
  status: "failed" | "reversed",
): Promise<Payout> {
  const user = await requireRow(context, "users", userId);
  const sum = formatMoney(amount, currency);
  await countTowardsThreshold(context, {
    kind: "credit",
    userId,
    amount,
    subject: { kind: "payout", id },
    summary: `Mark ${user.name}'s ${from} payout of ${sum} as ${status}, and return it to the wallet.`,
    link: accountRowPath("payouts", id),
    // A bank file made during the wait would pay the money that the confirmation then returns.
    pin: { from },
  });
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
  await writeNotice(context, [userId], {
    title: `Payout ${status}`,
    body: `Your payout of ${sum} did not go through, and the money is back in your wallet.`,
  });
  return updateRow(context, "payouts", { id, status });
}

export const payPayout = defineCommand({
  name: "payout.pay",
  summary: "Marks a pending or sent payout as paid, with the bank's reference.",
  area,
  input: z.object({ id: field.id, reference: field.text() }),
  async run(context, { id, reference }) {
    const payout = await requireRow(context, "payouts", id);
    const { userId, amount, currency } = payout;
    requireStatus("payouts", payout, UNPAID);
    const user = await requireRow(context, "users", userId);
    // A sent payout is already with the bank, so its outcome is recorded whatever became of the user.
    if (user.blocked && payout.status === "pending") {
      throw conflict(
        "payoutHeld",
        `${user.name} is blocked, which holds this payout until they are unblocked.`,
        payout,
      );
    }
    await post(context, "payout", { userId, amount, currency, sourceId: id });
    await writeNotice(context, [userId], {
      title: "Payout paid",
      body: `Your payout of ${formatMoney(amount, currency)} was paid, with the reference ${reference}.`,
    });
    return updateRow(context, "payouts", { id, status: "paid", reference });
  },
});

export const failPayout = defineCommand({
  name: "payout.fail",
  summary:
    "Marks a pending or sent payout as failed, and returns its money to the wallet.",
  area,
  input: withReason.extend({
    from: field
      .oneOf(UNPAID)
      .optional()
      .describe(
        "The status that staff saw. When it has changed since, the call answers 409.",
      ),
  }),
  async run(context, { id, from }) {
    const payout = await requireRow(context, "payouts", id);
    requireStatus("payouts", payout, from ? [from] : UNPAID);
    return returnToWallet(context, payout, "failed");
  },
});

export const reversePayout = defineCommand({
  name: "payout.reverse",
  summary: "Reverses a paid payout, and returns its money to the wallet.",
  area,
  input: withReason,
  async run(context, { id }) {
    const payout = await requireRow(context, "payouts", id);
    requireStatus("payouts", payout, ["paid"]);
    return returnToWallet(context, payout, "reversed");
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
