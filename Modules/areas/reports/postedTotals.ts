import { sql } from "kysely";
import { gatewayTotals } from "#Modules/areas/gateways/totals";
import type { Database } from "#Modules/platform/database/connection";
import type { Selection } from "#Modules/platform/lists/defineList";
import type { DayRange } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  addDays,
  dayOf,
  endOfDay,
  shiftTime,
  startOfDay,
} from "#Modules/shared/basics/time";
import { MOVEMENT_NAMES, movementOf } from "#Modules/shared/money/movements";
import { effectOn } from "#Modules/shared/money/reports";
import { postedIn, type Span } from "./ledgerDays";
import { movementTotals, type MovementTotal } from "./movementTotals";
import { ROW_BANK_ACCOUNT, ROW_GATEWAY } from "./outside";

export interface PostedTotal extends MovementTotal {
  gatewayId: number | null;
  /** Known only in totals that come from the rows. */
  bankAccountId?: number | null;
}

export async function totalsOfRows(
  ledgerRows: Selection,
): Promise<PostedTotal[]> {
  const rows = await ledgerRows
    .select([
      "book",
      "kind",
      "currency",
      ROW_GATEWAY.as("gatewayId"),
      ROW_BANK_ACCOUNT.as("bankAccountId"),
    ])
    .select([sql`count(*)`.as("count"), sql`sum(amount)`.as("amount")])
    .groupBy(sql`1, 2, 3, 4, 5`)
    .$castTo<Omit<PostedTotal, "movement"> & { book: string; kind: string }>()
    .execute();
  return inOrder(
    rows.map(({ book, kind, ...total }) => ({
      ...total,
      movement: movementOf(book, kind),
    })),
  );
}

/** In the order of the table of movements. */
export const inOrder = (totals: PostedTotal[]): PostedTotal[] =>
  totals.toSorted(
    (one, other) =>
      MOVEMENT_NAMES.indexOf(one.movement) -
        MOVEMENT_NAMES.indexOf(other.movement) ||
      Number(one.gatewayId) - Number(other.gatewayId),
  );

async function storedTotals(
  db: Database,
  days: DayRange,
): Promise<PostedTotal[]> {
  const others = (await movementTotals(db, days))
    .filter(({ movement }) => effectOn("gateway", movement) === 0)
    .map((total) => ({ ...total, gatewayId: null }));
  return [...others, ...(await gatewayTotals(db, days))];
}

function merged(totals: PostedTotal[]): PostedTotal[] {
  const sums = new Map<string, PostedTotal>();
  for (const { movement, currency, gatewayId, count, amount } of totals) {
    const key = [movement, currency, gatewayId].join();
    const sum = sums.get(key) ?? {
      movement,
      currency,
      gatewayId,
      count: 0,
      amount: 0,
    };
    sum.count += count;
    sum.amount += amount;
    sums.set(key, sum);
  }
  return inOrder([...sums.values()]);
}

/** What was posted in the span, by movement, currency and gateway. Only parts of the console's days are read row by row. */
export async function postedTotals(
  { db, timeZone }: ReadContext,
  { from, until }: Span,
): Promise<PostedTotal[]> {
  const rowsIn = (span: Span): Promise<PostedTotal[]> =>
    totalsOfRows(db.selectFrom("ledger").where(postedIn(span)));
  const startDate = from && addDays(dayOf(shiftTime(from, -1), timeZone), 1);
  const endDate = until && addDays(dayOf(until, timeZone), -1);
  if (startDate && endDate && startDate > endDate)
    return merged(await rowsIn({ from, until }));
  return merged([
    ...(startDate
      ? await rowsIn({ from, until: startOfDay(startDate, timeZone) })
      : []),
    ...(await storedTotals(db, { startDate, endDate })),
    ...(endDate
      ? await rowsIn({ from: endOfDay(endDate, timeZone), until })
      : []),
  ]);
}
