import {
  sql,
  type AliasableExpression,
  type Expression,
  type SqlBool,
} from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import { QUARTER } from "#Modules/platform/database/quarter";
import type { Shortcut } from "#Modules/platform/lists/defineList";
import { offsetOf } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import {
  isInRange,
  shareInRange,
  sumsDayByDay,
  withoutRange,
} from "./amountRange";
import { hasAmountRange, type Filter, type Matching } from "./filter";
import { ownerOf } from "./indexes";

/** It has a `status` or a `kind`, as its list's rows do. */
export interface Total {
  status?: string;
  kind?: string;
  currency: string;
  count: number;
  amount: number;
}

export type DayTotal = Total & { day: string };

type Subtotals = AliasableExpression<Total & { state: string; day?: string }>;

interface Summing {
  list: AccountList;
  matching: Matching;
  daily: boolean;
}

const NARROW_SHARE = 0.15;
// Up to here, stepping over rows is quicker than adding up days.
const SHALLOW_OFFSET = 10_000;
const BOOKS: Partial<Record<AccountList, string>> = {
  dffTransactions: "dff",
  sffTransactions: "sff",
};

/** The stored daily totals that cover exactly the matching rows, unless some filter is finer than they are. */
function storedTotals(
  { db }: ReadContext,
  list: AccountList,
  { pageNo, limit, sortBy, sortType, startDate, endDate, ...filter }: Filter,
): Subtotals | undefined {
  const { status, kind, currency, gatewayId, ...finer } = filter;
  if (
    Object.values(finer).some((value) => value !== undefined && value !== false)
  )
    return;
  const whole = BOOKS[list] ? `ledger.${BOOKS[list]}` : list;
  const source = gatewayId ? `gateway.${gatewayId}` : whole;

  return db
    .selectFrom("dailyTotals")
    .select(["day", "state", "currency", "count", "amount"])
    .where((eb) => eb.and({ source, currency, state: status ?? kind }))
    .$if(Boolean(startDate), (days) => days.where("day", ">=", startDate!))
    .$if(Boolean(endDate), (days) => days.where("day", "<=", endDate!));
}

function summedRows(
  context: ReadContext,
  { list, matching, daily }: Summing,
  filter: Filter,
): Subtotals {
  const { db, timeZone } = context;
  const day = sql<string>`dayOf(min(createdAt), ${timeZone})`.as("day");
  // An index by user or contest gives each one's sums without sorting, which leaves far fewer rows to sort.
  const owner = daily ? null : ownerOf(filter);
  return (
    db
      .selectFrom(matching(context, { ...filter, goal: "totals" }).as("listed"))
      .select(["state", "currency", db.fn.countAll<number>().as("count")])
      .select(({ fn }) => fn.sum<number>("amount").as("amount"))
      .$if(Boolean(filter.ids), (rows) =>
        rows.where(isAmong("id", filter.ids!)),
      )
      // With every state named, the index by state and amount serves a range.
      .$if(hasAmountRange(filter) && !ownerOf(filter), (rows) =>
        rows.where("state", "in", ACCOUNT_LISTS[list].states),
      )
      .$if(daily, (rows) => rows.select(day).groupBy(QUARTER))
      .groupBy([...(owner ? [owner] : []), "state", "currency"])
  );
}

/** Reads as few rows as it can: none, those that match, or those that do not. */
async function subtotalsOf(
  context: ReadContext,
  summing: Summing,
  filter: Filter,
): Promise<Subtotals> {
  const { list, matching, daily } = summing;
  const stored = storedTotals(context, list, filter);
  if (stored) return stored;

  const keys = sql.raw(daily ? "day, state, currency" : "state, currency");
  const wholeLess = async (
    whole: Filter,
    part: Subtotals,
  ): Promise<Subtotals> =>
    sql`(select ${keys}, count, sign(count) * abs(amount) as amount from ${await subtotalsOf(context, summing, whole)}
      union all select ${keys}, -count, -abs(amount) from ${part})`;
  const { ids, bankFileId, stale, stopped } = filter;
  if (ids || bankFileId || stale || stopped || ownerOf(filter))
    return summedRows(context, summing, filter);

  const { search, found, missed, foundUsers, ...unsearched } = filter;
  if (missed)
    return wholeLess(
      unsearched,
      summedRows(context, summing, { ...unsearched, search, found: missed }),
    );
  if (!hasAmountRange(filter)) return summedRows(context, summing, filter);

  const share = await shareInRange(context, matching, filter);
  // The ledger's indexes have signed amounts, and so find no range.
  if (share < NARROW_SHARE && !BOOKS[list])
    return summedRows(context, summing, filter);
  const state = filter.status ?? filter.kind;
  const sumsOf = (test: Expression<SqlBool>): Promise<Subtotals> =>
    sumsDayByDay(
      context,
      matching,
      filter,
      state ? [state] : ACCOUNT_LISTS[list].states,
      test,
    );
  return share > 0.5
    ? wholeLess(
        withoutRange(filter),
        await sumsOf(sql`not ${isInRange(filter)}`),
      )
    : sumsOf(isInRange(filter));
}

/** The count and sum for each currency and status or kind, over the whole filter or for each of its days. */
export async function totalsOf(
  context: ReadContext,
  list: AccountList,
  matching: Matching,
  filter: Filter,
  period: "whole" | "daily",
): Promise<(Total & { day?: string })[]> {
  const { db } = context;
  const daily = period === "daily";
  const { state } = ACCOUNT_LISTS[list];
  const subtotals = await subtotalsOf(
    context,
    { list, matching, daily },
    filter,
  );
  // Stored sums have no sign, and a transaction's is negative when it leaves the wallet.
  const leaving = Object.values(MOVEMENTS)
    .filter(({ book, from }) => book === BOOKS[list] && from === "wallet")
    .map(({ kind }) => kind);
  const signed = sql<number>`iif(state in (${sql.join(leaving)}), -1, 1) * abs(sum(amount))`;
  return db
    .selectFrom(subtotals.as("subtotals"))
    .select([`state as ${state}`, "currency"])
    .select(({ fn }) => fn.sum<number>("count").as("count"))
    .select(signed.as("amount"))
    .groupBy(["state", "currency"])
    .having(({ fn }) => fn.sum("count"), ">", 0)
    .$if(daily, (sums) => sums.select("day").groupBy("day"))
    .orderBy(daily ? sql`day, state, currency` : sql`currency, state`)
    .execute();
}

/** Finds the day on which a deep page begins from the daily counts, without stepping over the rows before it. */
export async function skipDays(
  context: ReadContext,
  list: AccountList,
  filter: Filter,
): Promise<Shortcut<Filter> | undefined> {
  const offset = offsetOf(filter);
  const isDeep = offset > SHALLOW_OFFSET && filter.sortBy === "createdAt";
  const stored = isDeep && storedTotals(context, list, filter);
  if (!stored) return;
  const days = await context.db
    .selectFrom(stored.as("stored"))
    .select(({ fn }) => ["day", fn.sum<number>("count").as("count")])
    .groupBy("day")
    .orderBy("day", filter.sortType)
    .execute();
  const bound = filter.sortType === "asc" ? "startDate" : "endDate";
  let skipped = 0;
  for (const { day, count } of days) {
    if (skipped + count > offset)
      return { skipped, input: { ...filter, [bound]: day } };
    skipped += count;
  }
}
