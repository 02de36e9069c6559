import { sql, type Expression, type RawBuilder, type SqlBool } from "kysely";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  addDays,
  dayOf,
  endOfDay,
  startOfDay,
} from "#Modules/shared/basics/time";
import { MAX_AMOUNT } from "#Modules/shared/money/amounts";
import type { Filter, Matching } from "./filter";

// No stored total covers a range of amounts, and it can hold any share of a list's rows.

const SAMPLED_ROWS = 500;

export const isInRange = ({
  minAmount = 0,
  maxAmount = MAX_AMOUNT,
}: Filter): Expression<SqlBool> =>
  sql`abs(amount) between ${minAmount} and ${maxAmount}`;

export const withoutRange = (filter: Filter): Filter => ({
  ...filter,
  minAmount: undefined,
  maxAmount: undefined,
});

/** A guess, from the latest rows, that only chooses how the totals are added up. */
export async function shareInRange(
  context: ReadContext,
  matching: Matching,
  filter: Filter,
): Promise<number> {
  const rows = matching(context, { ...withoutRange(filter), goal: "totals" });
  const {
    rows: [guess],
  } = await sql<{ share: number | null }>`
    select avg(${isInRange(filter)}) as share
    from (select amount from ${rows} order by createdAt desc limit ${SAMPLED_ROWS})`.execute(
    context.db,
  );
  return guess?.share ?? 0;
}

/** The filter's days from its first row to its last, each with its bounds. */
async function daysOf(
  context: ReadContext,
  matching: Matching,
  filter: Filter,
): Promise<string[][]> {
  const { db, timeZone } = context;
  const rows = matching(context, filter);
  const { first, last } = await db
    .selectNoFrom([
      sql<string | null>`(select min(createdAt) from ${rows})`.as("first"),
      sql<string>`(select max(createdAt) from ${rows})`.as("last"),
    ])
    .executeTakeFirstOrThrow();
  if (!first) return [];
  const days: string[][] = [];
  for (
    let day = dayOf(first, timeZone);
    day <= dayOf(last, timeZone);
    day = addDays(day, 1)
  )
    days.push([day, startOfDay(day, timeZone), endOfDay(day, timeZone)]);
  return days;
}

/** Sums the rows that pass the test for each day and state in turn, as their index has them, so that no row's day is worked out. */
export async function sumsDayByDay<Sum>(
  context: ReadContext,
  matching: Matching,
  given: Filter,
  states: readonly string[],
  test: Expression<SqlBool>,
): Promise<RawBuilder<Sum>> {
  const filter: Filter = { ...withoutRange(given), goal: "totals" };
  const days = await daysOf(context, matching, filter);
  const rows = matching(context, {
    ...filter,
    startDate: undefined,
    endDate: undefined,
  });
  return sql<Sum>`(
    select days.value ->> 0 as day, states.value as state,
      sums.value ->> 0 as currency, sums.value ->> 1 as count, sums.value ->> 2 as amount
    from json_each(${JSON.stringify(days)}) as days, json_each(${JSON.stringify(states)}) as states, json_each((
      select json_group_array(json_array(currency, count, amount)) from (
        select currency, count(*) as count, sum(amount) as amount from ${rows}
        where state = states.value and createdAt >= days.value ->> 1 and createdAt < days.value ->> 2 and ${test}
        group by currency)
    )) as sums)`;
}
