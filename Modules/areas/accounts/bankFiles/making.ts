import { z } from "zod";
import { isAmong } from "#Modules/platform/database/conditions";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineQuery,
  defineCommand,
} from "#Modules/platform/operations/define";
import { insertRow } from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { sumOf } from "#Modules/shared/basics/sums";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import type { PayoutStop } from "#Modules/shared/money/payoutStops";
import { BANK_FILE_FIELDS, storeBankFile, type BankFileLine } from "./contents";
import { fitsPlainList } from "#Modules/areas/accounts/withdrawals/destinations";
import { payoutStop } from "#Modules/areas/accounts/payouts/stops";

type PendingPayout = BankFileLine & {
  /** Why it goes in no file. */
  leftOut: PayoutStop | "byHand" | null;
};

async function pendingByCurrency({
  db,
}: ReadContext): Promise<Map<string, PendingPayout[]>> {
  const pending = await db
    .selectFrom("payouts")
    .innerJoin("withdrawals", "withdrawals.id", "payouts.withdrawalId")
    .innerJoin("users", "users.id", "payouts.userId")
    .select([...BANK_FILE_FIELDS, payoutStop(db).as("stop")])
    .where("payouts.status", "=", "pending")
    .orderBy("payouts.currency")
    .orderBy("payouts.id")
    .execute();
  return groupBy(
    pending.map(({ stop, ...line }): PendingPayout => ({
      ...line,
      leftOut: stop ?? (fitsPlainList(line.destination) ? null : "byHand"),
    })),
    ({ currency }) => currency,
  );
}

interface Batch {
  lines: BankFileLine[];
  count: number;
  amount: number;
  /** How many pending payouts are left out, in all and for each reason. */
  skipped: number;
  skippedFor: { reason: PayoutStop | "byHand"; count: number }[];
}

function toBatch(pending: PendingPayout[]): Batch {
  const lines = pending.filter(({ leftOut }) => !leftOut);
  const reasons = pending.flatMap(({ leftOut }) => leftOut ?? []);
  return {
    lines,
    count: lines.length,
    amount: sumOf(lines, ({ amount }) => amount),
    skipped: reasons.length,
    skippedFor: [...groupBy(reasons, (reason) => reason)].map(
      ([reason, { length }]) => ({ reason, count: length }),
    ),
  };
}

export const previewBankFiles = defineQuery({
  name: "bankFile.preview",
  summary:
    "Says what a bank file made now would hold and leave out, for each currency with pending payouts.",
  heavy: true,
  input: z.object({}),
  run: async (context) =>
    [...(await pendingByCurrency(context))].map(([currency, pending]) => {
      const { lines, ...batch } = toBatch(pending);
      return { currency, ...batch };
    }),
});

export const makeBankFile = defineCommand({
  name: "bankFile.make",
  summary:
    "Puts a currency's pending payouts in a bank file and marks them sent. Those that are stopped, or to be paid by hand, are left out.",
  area: ACCOUNT_LISTS.payouts.area,
  input: z.strictObject({ currency: field.fiatCurrency }),
  async run(context, { currency }) {
    const pending = (await pendingByCurrency(context)).get(currency) ?? [];
    const { lines, count, amount, ...leftOut } = toBatch(pending);
    if (count === 0)
      throw conflict(
        "nothingToSend",
        `No pending payout in ${currency} is ready to send.`,
      );
    const file = await insertRow(context, "bankFiles", {
      currency,
      amount,
      count,
      madeBy: context.actor.name,
      createdAt: context.now,
    });
    await storeBankFile(context, file.id, lines);
    await context.db
      .updateTable("payouts")
      .set({ status: "sent", bankFileId: file.id })
      .where(
        isAmong(
          "id",
          lines.map(({ id }) => id),
        ),
      )
      .execute();
    return { ...file, ...leftOut };
  },
});
