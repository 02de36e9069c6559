import { sql, type SqlBool } from "kysely";
import type { MovementTotal } from "#Modules/areas/reports/movementTotals";
import type { Database } from "#Modules/platform/database/connection";
import type { DayRange } from "#Modules/platform/lists/listInput";
import { movementOf } from "#Modules/shared/money/movements";

export type GatewayTotal = MovementTotal & { gatewayId: number };

/** What was posted to the `gateway` account on those days, for each gateway, from the stored daily totals. */
export async function gatewayTotals(
  db: Database,
  { startDate = "0000", endDate = "9999" }: DayRange,
): Promise<GatewayTotal[]> {
  const rows = await db
    .selectFrom("dailyTotals")
    .select(["source", "state", "currency"])
    .select(({ fn }) => fn.sum<number>("count").as("count"))
    .select(({ fn }) => fn.sum<number>("amount").as("amount"))
    .where(sql<SqlBool>`source glob 'gateway.*.*'`)
    .where((eb) => eb.between("day", startDate, endDate))
    .groupBy(["source", "state", "currency"])
    .execute();
  return rows.map(({ source, state, ...total }) => {
    const [, id, book = ""] = source.split(".");
    return {
      gatewayId: Number(id),
      movement: movementOf(book, state),
      ...total,
    };
  });
}
