import { z } from "zod";
import { isAmong } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { insertRow, requireRow } from "#Modules/platform/operations/rows";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";

const { area } = ACCOUNT_LISTS.payouts;

interface Batch {
  currency: string;
  payoutIds: number[];
  amount: number;
  /** Pending payouts of blocked users. */
  skipped: number;
}

async function pendingByCurrency({
  db,
}: ReadContext): Promise<Map<string, Batch>> {
  const pending = await db
    .selectFrom("payouts")
    .innerJoin("users", "users.id", "payouts.userId")
    .select(["payouts.id", "currency", "amount", "blocked"])
    .where("status", "=", "pending")
    .orderBy("currency")
    .execute();
  const batches = new Map<string, Batch>();
  for (const [currency, payouts] of groupBy(pending, (row) => row.currency)) {
    const ready = payouts.filter(({ blocked }) => !blocked);
    batches.set(currency, {
      currency,
      payoutIds: ready.map(({ id }) => id),
      amount: sumOf(ready, ({ amount }) => amount),
      skipped: payouts.length - ready.length,
    });
  }
  return batches;
}

export const previewBankFiles = defineQuery({
  name: "bankFile.preview",
  summary:
    "Says what a bank file made now would hold, for each currency with pending payouts.",
  heavy: true,
  input: z.object({}),
  run: async (context) =>
    [...(await pendingByCurrency(context)).values()].map(
      ({ payoutIds, ...batch }) => ({
        ...batch,
        count: payoutIds.length,
      }),
    ),
});

export const makeBankFile = defineCommand({
  name: "bankFile.make",
  summary:
    "Puts a currency's pending payouts in a bank file and marks them sent. Blocked users are skipped.",
  area,
  input: z.object({ currency: field.fiatCurrency }),
  async run(context, { currency }) {
    const batch = (await pendingByCurrency(context)).get(currency);
    if (!batch?.payoutIds.length) {
      throw conflict(
        "nothingToSend",
        `No pending payout in ${currency} is ready to send. Those of blocked users are held.`,
      );
    }
    const { payoutIds, amount, skipped } = batch;
    const file = await insertRow(context, "bankFiles", {
      currency,
      amount,
      count: payoutIds.length,
      madeBy: context.actor.name,
      createdAt: context.now,
    });
    await context.db
      .updateTable("payouts")
      .set({ status: "sent", bankFileId: file.id })
      .where(isAmong("id", payoutIds))
      .execute();
    return { ...file, skipped };
  },
});

export const listBankFiles = defineList({
  name: "bankFiles.list",
  summary: "Lists the bank files made so far.",
  area,
  id: "id",
  matching: ({ db }) => db.selectFrom("bankFiles"),
  rows: ({ db }) => db.selectFrom("bankFiles").selectAll(),
  search: ["currency", "madeBy"],
  dateColumn: "createdAt",
  sorts: { id: "id" },
  defaultSortType: "desc",
});

export const readBankFile = defineList({
  name: "bankFile.list",
  summary:
    "Lists a bank file's payouts, whatever became of them since. With format=csv it is the file itself.",
  area,
  heavy: true,
  filters: { id: field.id },
  id: "payouts.id",
  async matching(context, { id }) {
    await requireRow(context, "bankFiles", id);
    return context.db.selectFrom("payouts").where("bankFileId", "=", id);
  },
  rows: ({ db }) =>
    db
      .selectFrom("payouts")
      .innerJoin("withdrawals", "withdrawals.id", "payouts.withdrawalId")
      .innerJoin("users", "users.id", "payouts.userId")
      .select([
        "payouts.id",
        "users.name as userName",
        "destination",
        "payouts.amount",
        "payouts.currency",
      ]),
  sorts: { id: "payouts.id" },
  fileName: ({ id }) => `bankFile-${id}`,
  csv: [
    { header: "Payout id", value: (row) => row.id },
    { header: "Name", value: (row) => row.userName },
    { header: "Destination", value: (row) => row.destination },
    {
      header: "Amount",
      amount: (row) => row.amount,
      currency: (row) => row.currency,
    },
    { header: "Currency", value: (row) => row.currency },
  ],
});
