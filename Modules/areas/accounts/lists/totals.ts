import { sql } from "kysely";
import { matches } from "#Modules/platform/database/conditions";
import type { Selection } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { sumOf } from "#Modules/shared/basics/sums";
import {
  SOURCES,
  hasAmountRange,
  inAmountRange,
  ownerColumn,
  type AccountListInput,
} from "./source";

/** It has a `status` or a `kind`, as its book's rows do. */
export interface Total {
  status?: string;
  kind?: string;
  currency: string;
  count: number;
  amount: number;
}

export type DayTotal = Total & { day: string };

/** The stored daily totals that cover exactly the matching rows, if the filters allow any. */
export function storedTotals(
  { db }: ReadContext,
  book: AccountList,
  input: AccountListInput,
): Selection | undefined {
  const { table, ledgerBook, ownFilters } = SOURCES[book];
  const { currency, gatewayId, startDate, endDate } = input;
  const finer = [...ownFilters, "userId", "search", "ids"] as const;
  if (
    hasAmountRange(input) ||
    finer.some((name) => name !== "gatewayId" && input[name])
  )
    return undefined;
  const whole = ledgerBook ? `ledger.${ledgerBook}` : table;
  const source = gatewayId ? `gateway.${gatewayId}` : whole;
  return db
    .selectFrom("dailyTotals")
    .where(matches({ source, currency, state: input.status ?? input.kind }))
    .$if(Boolean(startDate), (query) =>
      query.where("day", ">=", startDate as string),
    )
    .$if(Boolean(endDate), (query) =>
      query.where("day", "<=", endDate as string),
    );
}

function sumStored(book: AccountList, stored: Selection): Selection {
  // Stored sums have no sign, and a transaction's is negative when it leaves the wallet.
  const leaving = Object.values(MOVEMENTS)
    .filter(
      (rule) =>
        rule.book === SOURCES[book].ledgerBook && rule.from === "wallet",
    )
    .map(({ kind }) => sql.lit(kind));
  const sign =
    leaving.length > 0
      ? sql`iif(state in (${sql.join(leaving)}), -1, 1)`
      : sql`1`;
  return stored
    .select([
      `state as ${ACCOUNT_LISTS[book].state}`,
      "currency",
      sql`sum(count)`.as("count"),
      sql`${sign} * sum(amount)`.as("amount"),
    ])
    .groupBy(["state", "currency"])
    .having(sql`sum(count)`, ">", 0);
}

function sumRows(
  book: AccountList,
  input: AccountListInput,
  matching: Selection,
): Selection {
  const { state, states } = ACCOUNT_LISTS[book];
  // With every state named, the index by state and amount serves a range.
  const rows = hasAmountRange(input)
    ? matching
        .where(state, "in", states)
        .where(inAmountRange(book, input, { byIndex: true }))
    : matching;
  return rows
    .select([
      state,
      "currency",
      sql`count(*)`.as("count"),
      sql`sum(${sql.ref(SOURCES[book].amount)})`.as("amount"),
    ])
    .groupBy([state, "currency"]);
}

/** An index by user or contest gives each one's sums without sorting, which leaves far fewer rows to sort. */
function sumByOwner(
  { db }: ReadContext,
  book: AccountList,
  input: AccountListInput,
  matching: Selection,
): Selection {
  const owner = ownerColumn(input);
  if (!owner) return sumRows(book, input, matching);
  const groups = [ACCOUNT_LISTS[book].state, "currency"];
  const owners = sumRows(book, input, matching.groupBy(owner)).as("owners");
  return (db.selectFrom(owners) as Selection)
    .select([
      ...groups,
      sql`sum(count)`.as("count"),
      sql`sum(amount)`.as("amount"),
    ])
    .groupBy(groups);
}

/** The count and sum for each currency and status or kind, over the whole filter. */
export async function totalsOf(
  context: ReadContext,
  book: AccountList,
  input: AccountListInput,
  matching: Selection,
): Promise<{ total: number; totals: Total[] }> {
  const stored = storedTotals(context, book, input);
  const sums = stored
    ? sumStored(book, stored)
    : sumByOwner(context, book, input, matching);
  const totals = await sums
    .orderBy("currency")
    .orderBy(ACCOUNT_LISTS[book].state)
    .$castTo<Total>()
    .execute();
  return { totals, total: sumOf(totals, ({ count }) => count) };
}

export function totalsByDay(
  context: ReadContext,
  book: AccountList,
  input: AccountListInput,
  matching: Selection,
): Promise<DayTotal[]> {
  const stored = storedTotals(context, book, input);
  const sums: Selection = stored
    ? sumStored(book, stored).select("day")
    : sumRows(book, input, matching).select(
        sql`dayOf(createdAt, ${context.timeZone})`.as("day"),
      );
  return sums.groupBy("day").orderBy("day").$castTo<DayTotal>().execute();
}
