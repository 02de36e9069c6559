import { sql, type RawBuilder, type SqlBool } from "kysely";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { DayRange } from "#Modules/platform/lists/listInput";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { addDays, dayOf, endOfDay } from "#Modules/shared/basics/time";

// A day of the ledger that has ended keeps its rows, whatever the console's time zone becomes.

/** From one instant up to, but without, another. Either end may be open. */
export interface Span {
  from?: string;
  until?: string;
  /** Set where a former time zone puts an end elsewhere than at the console's midnight. */
  formerTimeZone?: string;
}

export interface LedgerDays {
  today: string;
  spanOf(days: DayRange): Span;
}

const latest = (first: string, others: string[]): string =>
  others.reduce((one, other) => (other > one ? other : one), first);

export async function ledgerDays({
  db,
  now,
  timeZone,
}: ReadContext): Promise<LedgerDays> {
  const former = await db
    .selectFrom("formerTimeZones")
    .selectAll()
    .orderBy("lastDay")
    .execute();
  const zoneOf = (day: string): string =>
    former.find(({ lastDay }) => day <= lastDay)?.timeZone ?? timeZone;
  // Zones lie up to 25 hours apart, and no day may end before the one before it.
  const endOf = (day: string): string =>
    latest(
      endOfDay(day, zoneOf(day)),
      former
        .filter(({ lastDay }) => lastDay < day)
        .map((era) => endOfDay(era.lastDay, era.timeZone)),
    );
  return {
    today: latest(
      dayOf(now, timeZone),
      former.map(({ lastDay }) => addDays(lastDay, 1)),
    ),
    spanOf({ startDate, endDate }) {
      const eve = startDate && addDays(startDate, -1);
      const shifted = [endDate, eve].find(
        (day) => day && endOf(day) !== endOfDay(day, timeZone),
      );
      return {
        from: eve && endOf(eve),
        until: endDate && endOf(endDate),
        formerTimeZone: shifted && zoneOf(shifted),
      };
    },
  };
}

/** Comes with a change of time zone, while the context still has the former one. */
export async function keepEndedDays(context: WriteContext): Promise<void> {
  const { db, timeZone } = context;
  if (!(await hasRows(db.selectFrom("ledger")))) return;
  const { today } = await ledgerDays(context);
  await db
    .insertInto("formerTimeZones")
    .values({ lastDay: addDays(today, -1), timeZone })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

export function postedIn(
  { from, until }: Span,
  column: string = "ledger.createdAt",
): RawBuilder<SqlBool> {
  const time = sql.ref(column);
  return sql`(${from ? sql`${time} >= ${from}` : sql`true`} and ${until ? sql`${time} < ${until}` : sql`true`})`;
}
