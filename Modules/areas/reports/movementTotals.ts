import type { Database } from "#Modules/platform/database/connection";
import type { DayRange } from "#Modules/platform/lists/listInput";
import {
  MOVEMENTS,
  movementOf,
  type Movement,
} from "#Modules/shared/money/movements";

export interface MovementTotal {
  movement: Movement;
  currency: string;
  count: number;
  amount: number;
}

const SOURCE_PREFIX = "ledger.";
const SOURCES = [
  ...new Set(Object.values(MOVEMENTS).map(({ book }) => SOURCE_PREFIX + book)),
];

/** What was posted on those days, from the stored daily totals. */
export async function movementTotals(
  db: Database,
  { startDate = "0000", endDate = "9999" }: DayRange,
): Promise<MovementTotal[]> {
  const rows = await db
    .selectFrom("dailyTotals")
    .select(({ fn }) => [
      "source",
      "state",
      "currency",
      fn.sum<number>("count").as("count"),
      fn.sum<number>("amount").as("amount"),
    ])
    .where("source", "in", SOURCES)
    .where((eb) => eb.between("day", startDate, endDate))
    .groupBy(["source", "state", "currency"])
    .execute();
  return rows.map(({ source, state, ...total }) => ({
    movement: movementOf(source.slice(SOURCE_PREFIX.length), state),
    ...total,
  }));
}
