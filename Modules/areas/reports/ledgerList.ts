import { sql } from "kysely";
import { matches } from "#Modules/platform/database/conditions";
import { defineList, type Selection } from "#Modules/platform/lists/defineList";
import {
  ACCOUNTS,
  ACCOUNT_LABELS,
  effectOn,
} from "#Modules/shared/money/reports";
import {
  MOVEMENTS,
  MOVEMENT_NAMES,
  movementOf,
  type Account,
  type Movement,
} from "#Modules/shared/money/movements";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { userIdsMatching } from "#Modules/areas/users/search";
import { isMovement, ledgerLines, toLedgerLine } from "./movementRows";
import { movementTotals, type MovementTotal } from "./movementTotals";

interface View {
  account?: Account;
  movement?: Movement;
  currency?: string;
}

type CurrencyTotal = Omit<MovementTotal, "movement">;

const signOf = (movement: Movement, { account }: View): number =>
  account ? effectOn(account, movement) : 1;

const movementsIn = (view: View): Movement[] =>
  (view.movement ? [view.movement] : MOVEMENT_NAMES).filter(
    (movement) => signOf(movement, view) !== 0,
  );

async function totalsOfRows(matching: Selection): Promise<MovementTotal[]> {
  const rows = await matching
    .select(["book", "kind", "currency"])
    .select([sql`count(*)`.as("count"), sql`sum(amount)`.as("amount")])
    .groupBy(["book", "kind", "currency"])
    .$castTo<CurrencyTotal & { book: string; kind: string }>()
    .execute();
  return rows.map(({ book, kind, ...total }) => ({
    ...total,
    movement: movementOf(book, kind),
  }));
}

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
  filters: {
    account: field.oneOf(ACCOUNTS).optional(),
    movement: field.oneOf(MOVEMENT_NAMES).optional(),
    currency: field.currency.optional(),
  },
  id: "ledger.id",
  matching: ({ db }, view) =>
    db
      .selectFrom("ledger")
      .where(matches({ currency: view.currency }))
      .$if(Boolean(view.account ?? view.movement), (query) =>
        query.where(isMovement(movementsIn(view))),
      ),
  rows: ({ db }) => ledgerLines(db),
  search: (text) => sql`ledger.userId in ${userIdsMatching(text)}`,
  dateColumn: "ledger.createdAt",
  sorts: { createdAt: "ledger.createdAt" },
  defaultSortType: "desc",
  present: (rows, _context, view) =>
    rows.map(toLedgerLine).map((line) => ({
      ...line,
      amount: line.amount * signOf(line.movement, view),
    })),
  async summarise({ db }, input, matching) {
    const found =
      input.search || input.ids
        ? totalsOfRows(matching)
        : movementTotals(db, input);
    const totals = byCurrency(await found, input);
    return { totals, total: sumOf(totals, ({ count }) => count) };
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
  ],
});
