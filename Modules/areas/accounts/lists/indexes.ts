import {
  sql,
  type AliasedExpression,
  type Expression,
  type SqlBool,
} from "kysely";
import { offsetOf } from "#Modules/platform/lists/listInput";
import { addDays } from "#Modules/shared/basics/time";
import type { AccountList } from "#Modules/shared/money/accountLists";
import { MAX_AMOUNT } from "#Modules/shared/money/amounts";
import type { DB } from "#types/db";
import type { Filter } from "./filter";

// prettier-ignore
export const INDEXES = {
  payments:        { table: "payments",    user: "paymentsByUser",    amount: "paymentsByAmount",        stateAmount: "paymentsByStateAmount" },
  withdrawals:     { table: "withdrawals", user: "withdrawalsByUser", amount: "withdrawalsByAmount",     stateAmount: "withdrawalsByStateAmount" },
  payouts:         { table: "payouts",     user: "payoutsByUser",     amount: "payoutsByAmount",         stateAmount: "payoutsByStateAmount" },
  dffTransactions: { table: "ledger",      user: "ledgerByUser",      amount: "dffTransactionsByAmount", stateAmount: "dffTransactionsByStateAmount" },
  sffTransactions: { table: "ledger",      user: "ledgerByUser",      amount: "sffTransactionsByAmount", stateAmount: "sffTransactionsByStateAmount" },
} as const;

const FEW_USERS = 500;

type TableOf<List extends AccountList> = (typeof INDEXES)[List]["table"];

/** The column whose index finds the rows, when the filter names some users or contests. */
export function ownerOf(filter: Filter): "userId" | "gameContestId" | null {
  const { ids, userId, search, missed, foundUsers = 0, goal } = filter;
  if (ids) return null;
  if (userId) return "userId";
  const byUser = search && !missed && goal !== "walk";
  if (!(filter.gameId ?? filter.gameContestId)) return byUser ? "userId" : null;
  // The index by contest has the user, whereas that by user has to fetch each row for its contest.
  return byUser && foundUsers <= FEW_USERS ? "userId" : "gameContestId";
}

function indexFor(list: AccountList, filter: Filter): string | null {
  const { user, amount, stateAmount } = INDEXES[list];
  const { startDate, endDate, sortBy, goal } = filter;
  // Left alone, SQLite would walk a whole list in the order asked for, looking for these few rows.
  const owner = ownerOf(filter);
  if (owner) return owner === "userId" ? user : "ledgerByContest";
  if (filter.bankFileId) return "payoutsByFile";
  // And it would sort every row of a long period, where the first few by amount will do.
  const inOneWeek = startDate && endDate && endDate < addDays(startDate, 7);
  if (sortBy !== "amount" || goal === "totals" || inOneWeek) return null;
  return (filter.status ?? filter.kind) ? stateAmount : amount;
}

/** The list's table, read through the index that suits the filter. */
export function indexed<List extends AccountList>(
  list: List,
  filter: Filter,
): AliasedExpression<DB[TableOf<List>], TableOf<List>> {
  const table = sql.table(INDEXES[list].table).$castTo<DB[TableOf<List>]>();
  if (filter.ids) return table.as(sql`${table} not indexed`);
  const index = indexFor(list, filter);
  return table.as(index ? sql`${table} indexed by ${sql.id(index)}` : table);
}

/** A page in the first hundredth of a search's rows is met sooner by walking the list in order than by sorting them all. */
export const suitsWalk = (filter: Filter, total: number): boolean =>
  Boolean(filter.search) && offsetOf(filter) + filter.limit <= total / 100;

// In both of these, a plus sign keeps SQLite from choosing an index for what follows it.

export const isFound = ({ found, goal }: Filter): Expression<SqlBool> =>
  goal === "walk" ? sql`+(${found})` : sql`${found}`;

export function inAmountRange(
  amount: Expression<number>,
  { minAmount = 0, maxAmount = MAX_AMOUNT, sortBy, goal }: Filter,
): Expression<SqlBool> {
  const range = sql<SqlBool>`${amount} between ${minAmount} and ${maxAmount}`;
  return sortBy === "amount" || goal === "totals" ? range : sql`+${range}`;
}
