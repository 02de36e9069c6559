import { z } from "zod";
import { refuseWhileReplyApplies } from "#Modules/areas/accounts/payouts/stops";
import { isAmong } from "#Modules/platform/database/conditions";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { insertRow, requireRow } from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { dayOf } from "#Modules/shared/basics/time";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { batchOf, formatOf, pendingPayouts } from "./batches";
import { plainListOf, storeBankFile } from "./contents";
import type { BankAccount, OrderedPayout } from "./formats/order";

export const previewBankFiles = defineQuery({
  name: "bankFile.preview",
  summary:
    "Says, for each currency with pending payouts, what a plain list and a file from each of its bank accounts would hold and leave out.",
  heavy: true,
  input: z.object({}),
  async run(context) {
    const accounts = await context.db
      .selectFrom("bankAccounts")
      .selectAll()
      .where("enabled", "=", true)
      .orderBy("name")
      .execute();
    const byCurrency = groupBy(
      await pendingPayouts(context),
      ({ currency }) => currency,
    );
    return [...byCurrency].map(([currency, pending]) => ({
      currency,
      ...batchOf(pending).figures,
      bankAccounts: accounts
        .filter((account) => account.currency === currency)
        .map((account) => ({
          id: account.id,
          name: account.name,
          format: account.format,
          ...batchOf(pending, account).figures,
        })),
    }));
  },
});

async function payingAccount(
  context: ReadContext,
  id: number,
  currency?: string | null,
): Promise<BankAccount> {
  const account = await requireRow(
    context,
    "bankAccounts",
    id,
    "bankAccountId",
  );
  if (!account.enabled)
    throw invalid({ bankAccountId: `${account.name} is disabled.` });
  if (currency && currency !== account.currency)
    throw invalid({
      currency: `${account.name} is in ${account.currency}, not ${currency}.`,
    });
  return account;
}

export const makeBankFile = defineCommand({
  name: "bankFile.make",
  summary:
    "Puts a currency's pending payouts in a file of the bank account's format, or else in a plain list, and marks them sent. Those that are stopped, or that the format cannot carry, are left out.",
  area: ACCOUNT_LISTS.payouts.area,
  input: z.strictObject({
    currency: field.fiatCurrency
      .nullish()
      .describe("Needed without a bank account."),
    bankAccountId: field.id.nullish(),
  }),
  async run(context, { bankAccountId, ...input }) {
    const { db, now, timeZone } = context;
    const from = bankAccountId
      ? await payingAccount(context, bankAccountId, input.currency)
      : undefined;
    const currency = from?.currency ?? input.currency;
    if (!currency)
      throw invalid({ currency: "Give a currency or a bank account." });
    await refuseWhileReplyApplies(context);
    const { lines, figures } = batchOf(
      await pendingPayouts(context, currency),
      from,
    );
    if (figures.count === 0)
      throw conflict(
        "nothingToSend",
        `No pending payout in ${currency} is ready to send.`,
        figures,
      );

    const file = await insertRow(context, "bankFiles", {
      currency,
      amount: figures.amount,
      count: figures.count,
      bankAccountId: from?.id,
      format: from?.format,
      madeBy: context.actor.name,
      createdAt: now,
    });
    const text = from
      ? formatOf(from).write({
          file,
          from,
          day: dayOf(now, timeZone),
          payouts: lines as OrderedPayout[],
        })
      : plainListOf(lines);
    await storeBankFile(context, file.id, text);
    const ids = lines.map(({ id }) => id);
    await db
      .updateTable("payouts")
      .set({ status: "sent", bankFileId: file.id })
      .where(isAmong("id", ids))
      .execute();
    return { ...file, ...figures };
  },
});
