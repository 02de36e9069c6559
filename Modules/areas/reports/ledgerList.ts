import { sql } from "kysely";
import type { z } from "zod";
import { userIdsMatching } from "#Modules/areas/users/search";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import {
  MOVEMENTS,
  MOVEMENT_NAMES,
  type Movement,
} from "#Modules/shared/money/movements";
import {
  ACCOUNTS,
  ACCOUNT_LABELS,
  effectOn,
  effectOnStatement,
} from "#Modules/shared/money/reports";
import { ledgerDays, postedIn } from "./ledgerDays";
import { isMovement, ledgerLines, toLedgerLine } from "./movementRows";
import type { MovementTotal } from "./movementTotals";
import {
  IS_AT_BANK,
  ROW_BANK_ACCOUNT,
  ROW_BANK_DAY,
  ROW_GATEWAY,
  isDated,
  ofPayout,
} from "./outside";
import { postedTotals, totalsOfRows } from "./postedTotals";

const FILTERS = {
  account: field.oneOf(ACCOUNTS).optional(),
  movement: field.oneOf(MOVEMENT_NAMES).optional(),
  currency: field.currency.optional(),
  statement: field
    .oneOf(["gateway", "bank"])
    .optional()
    .describe(
      "Keeps the rows that such a statement shows, with the signs that it gives them.",
    ),
  gatewayId: field.id.optional(),
  bankAccountId: field
    .wholeNumber(0, Number.MAX_SAFE_INTEGER)
    .optional()
    .describe(
      "The account from which payouts left. 0 stands for those that name none.",
    ),
  datedFrom: field.day
    .optional()
    .describe(
      "With `datedTo`, bounds the day that a report or reply gave a transfer or payout.",
    ),
  datedTo: field.day.optional(),
};

type View = z.output<z.ZodObject<typeof FILTERS>>;
type CurrencyTotal = Omit<MovementTotal, "movement">;

const signsOf = (
  movement: Movement,
  { account, statement }: View,
): number[] => [
  ...(account ? [effectOn(account, movement)] : []),
  ...(statement ? [effectOnStatement(statement, movement)] : []),
];

const signOf = (movement: Movement, view: View): number =>
  signsOf(movement, view)[0] ?? 1;

const movementsIn = (view: View): Movement[] =>
  (view.movement ? [view.movement] : MOVEMENT_NAMES).filter(
    (movement) => !signsOf(movement, view).includes(0),
  );

function byCurrency(totals: MovementTotal[], view: View): CurrencyTotal[] {
  const shown = movementsIn(view);
  const sums = new Map<string, CurrencyTotal>();
  for (const { movement, currency, count, amount } of totals) {
    if (!shown.includes(movement) || currency !== (view.currency ?? currency))
      continue;
    const sum = sums.get(currency) ?? { currency, count: 0, amount: 0 };
    sum.count += count;
    sum.amount += amount * signOf(movement, view);
    sums.set(currency, sum);
  }
  return [...sums.values()].sort((one, other) => other.count - one.count);
}

export const listLedger = defineList({
  name: "ledger.list",
  summary:
    "Lists ledger rows by the time they were posted. With `account`, amounts that leave it are negative.",
  area: "dff.accounts.payments",
  heavy: true,
  filters: FILTERS,
  id: "ledger.id",
  prepare: async (context, input) => ({
    ...input,
    span: (await ledgerDays(context)).spanOf(input),
  }),
  matching: (
    { db },
    { span, gatewayId, bankAccountId, datedFrom, datedTo, ...view },
  ) =>
    db
      .selectFrom("ledger")
      .where(postedIn(span))
      .where(matches({ currency: view.currency }))
      .$if(Boolean(view.account ?? view.movement ?? view.statement), (rows) =>
        rows.where(isMovement(movementsIn(view))),
      )
      .$if(view.statement === "bank", (rows) => rows.where(IS_AT_BANK))
      .$if(gatewayId !== undefined, (rows) =>
        rows.where(ROW_GATEWAY, "=", gatewayId!),
      )
      .$if(bankAccountId !== undefined, (rows) =>
        rows.where(ROW_BANK_ACCOUNT, "=", bankAccountId!),
      )
      .$if(Boolean(datedFrom ?? datedTo), (rows) =>
        rows.where(isDated(datedFrom, datedTo)),
      ),
  rows: ({ db }) =>
    ledgerLines(db).select([
      sql<
        string | null
      >`(select name from gateways where id = ${ROW_GATEWAY})`.as(
        "gatewayName",
      ),
      ofPayout(sql<string | null>`reference`).as("bankReference"),
      ofPayout(sql<number | null>`bankFileId`).as("bankFileId"),
      ROW_BANK_DAY.as("datedOn"),
    ]),
  search: (text) => sql`ledger.userId in ${userIdsMatching(text)}`,
  sorts: { createdAt: "ledger.createdAt" },
  defaultSortType: "desc",
  present: (rows, _context, view) =>
    rows.map(toLedgerLine).map((line) => ({
      ...line,
      amount: line.amount * signOf(line.movement, view),
    })),
  async summarise(context, input, matching) {
    const { span, gatewayId, search, ids, bankAccountId, datedFrom, datedTo } =
      input;
    const isFinerThanStored =
      (search ?? ids ?? bankAccountId ?? datedFrom ?? datedTo) !== undefined;
    const found = await (isFinerThanStored
      ? totalsOfRows(matching)
      : postedTotals(context, span));
    const totals = byCurrency(
      found.filter((total) => !gatewayId || total.gatewayId === gatewayId),
      input,
    );
    return { totals, total: sumOf(totals, ({ count }) => count), span };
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
