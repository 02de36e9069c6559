import { sql } from "kysely";
import { suitsWalk } from "#Modules/areas/accounts/lists/indexes";
import { findUsers } from "#Modules/areas/users/foundUsers";
import { defineList } from "#Modules/platform/lists/defineList";
import { sumOf } from "#Modules/shared/basics/sums";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { ACCOUNT_LABELS } from "#Modules/shared/money/reports";
import { ledgerDays } from "./ledgerDays";
import {
  FILTERS,
  matchingRows,
  signOf,
  totalsOf,
  type Prepared,
} from "./ledgerFilter";
import { ledgerLines, toLedgerLine } from "./movementRows";
import { ROW_BANK_DAY, ROW_GATEWAY, ofPayout } from "./outside";

export const listLedger = defineList({
  name: "ledger.list",
  summary:
    "Lists ledger rows by the time they were posted. With `account`, amounts that leave it are negative.",
  area: "dff.accounts.payments",
  heavy: true,
  filters: FILTERS,
  id: "ledger.id",
  prepare: async (context, input): Promise<Prepared> => ({
    ...input,
    span: (await ledgerDays(context)).spanOf(input),
    users: input.search ? await findUsers(context.db, input.search) : undefined,
  }),
  matching: matchingRows,
  shortcut: async (_context, input, total) =>
    suitsWalk(input, total)
      ? { skipped: 0, input: { ...input, inOrder: true } }
      : undefined,
  rows: (context) =>
    ledgerLines(context).select([
      sql<
        string | null
      >`(select name from gateways where id = ${ROW_GATEWAY})`.as(
        "gatewayName",
      ),
      ofPayout(sql<string | null>`reference`).as("bankReference"),
      ofPayout(sql<number | null>`bankFileId`).as("bankFileId"),
      ROW_BANK_DAY.as("datedOn"),
    ]),
  sorts: { createdAt: "ledger.createdAt" },
  defaultSortType: "desc",
  present: (rows, _context, view) =>
    rows.map(toLedgerLine).map((line) => ({
      ...line,
      amount: line.amount * signOf(line.movement, view),
    })),
  async summarise(context, input) {
    const totals = await totalsOf(context, input);
    return {
      totals,
      total: sumOf(totals, ({ count }) => count),
      span: input.span,
    };
  },
  csv: [
    { header: "Ledger row", value: (line) => line.id },
    { header: "Posted", time: (line) => line.createdAt },
    { header: "Movement", value: (line) => MOVEMENTS[line.movement].label },
    {
      header: "From",
      value: (line) => ACCOUNT_LABELS[MOVEMENTS[line.movement].from],
    },
    {
      header: "To",
      value: (line) => ACCOUNT_LABELS[MOVEMENTS[line.movement].to],
    },
    { header: "User id", value: (line) => line.userId },
    { header: "User", value: (line) => line.userName },
    { header: "For", value: (line) => line.detail },
    { header: "Currency", value: (line) => line.currency },
    {
      header: "Amount",
      amount: (line) => line.amount,
      currency: (line) => line.currency,
    },
    { header: "Gateway", value: (line) => line.gatewayName },
    { header: "Bank file", value: (line) => line.bankFileId },
    { header: "Bank reference", value: (line) => line.bankReference },
    { header: "Statement date", value: (line) => line.datedOn },
  ],
});
