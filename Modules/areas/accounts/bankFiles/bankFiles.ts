import { sql } from "kysely";
import { messageIdOf } from "#Modules/areas/accounts/payouts/endToEndIds";
import { userIdsNamed } from "#Modules/areas/users/search";
import { defineList } from "#Modules/platform/lists/defineList";
import { requireRow } from "#Modules/platform/operations/rows";
import { awaitedIds } from "#Modules/platform/operations/standingRequests";
import * as field from "#Modules/shared/api/schemas";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { BANK_FILE_FIELDS } from "./contents";

const { area } = ACCOUNT_LISTS.payouts;

export const listBankFiles = defineList({
  name: "bankFiles.list",
  summary:
    "Lists the bank files made so far, each with the number of its payouts that have no outcome yet.",
  area,
  id: "bankFiles.id",
  matching: ({ db }) => db.selectFrom("bankFiles"),
  rows: ({ db }) =>
    db
      .selectFrom("bankFiles")
      .leftJoin("bankAccounts", "bankAccounts.id", "bankAccountId")
      .selectAll("bankFiles")
      .select("bankAccounts.name as bankAccountName")
      .select((eb) =>
        eb
          .selectFrom("payouts")
          .select(eb.fn.countAll<number>().as("count"))
          .whereRef("bankFileId", "=", "bankFiles.id")
          .where("status", "=", "sent")
          .where("payouts.id", "not in", awaitedIds(db, "payout"))
          .$asScalar()
          .$notNull()
          .as("unanswered"),
      ),
  present: (rows) =>
    rows.map((row) => ({
      ...row,
      messageId: row.format === "csv" ? null : messageIdOf(row),
    })),
  search: ["currency", "madeBy"],
  dateColumn: "createdAt",
  sorts: { id: "id" },
  defaultSortType: "desc",
});

export const readBankFile = defineList({
  name: "bankFile.list",
  summary: "Lists a bank file's payouts, whatever became of them since.",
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
      .select(BANK_FILE_FIELDS),
  search: (text) => sql`userId in ${userIdsNamed(text)}`,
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
