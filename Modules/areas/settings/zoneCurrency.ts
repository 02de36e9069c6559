import { sql, type RawBuilder, type SqlBool } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { hasRows, type Selection } from "#Modules/platform/lists/defineList";
import type { Row } from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";

/** Everything whose amounts are in the zone's currency, by what staff call it. */
function amountsIn(db: Database, zoneId: number): Record<string, Selection> {
  const users = db
    .selectFrom("users")
    .select("id")
    .where("prizeZoneId", "=", zoneId);
  const pricedIn = (column: string): RawBuilder<SqlBool> =>
    sql`${zoneId} in (select value ->> 'prizeZoneId' from json_each(${sql.ref(column)}))`;
  return {
    "users with deposits": db
      .selectFrom("payments")
      .where("userId", "in", users),
    "users whose money has moved": db
      .selectFrom("ledger")
      .where("userId", "in", users),
    "users with deposit limits": db
      .selectFrom("depositLimits")
      .where("userId", "in", users),
    "contests attached to games": db
      .selectFrom("gameContests")
      .where("prizeZoneId", "=", zoneId),
    "contests with fees or prizes": db
      .selectFrom("contests")
      .where("prizeZoneId", "=", zoneId)
      .where((eb) => eb("entryFee", ">", 0).or("prizePool", ">", 0)),
    "entry fees for SFF seasons": db
      .selectFrom("sffSeasons")
      .where(pricedIn("entryFees")),
    "entries in SFF seasons": db
      .selectFrom("seasonEntries")
      .where("prizeZoneId", "=", zoneId),
    "prices for packs": db.selectFrom("packs").where(pricedIn("prices")),
  };
}

export async function refuseIfCurrencyFrozen(
  db: Database,
  zone: Row<"prizeZones">,
): Promise<void> {
  for (const [what, rows] of Object.entries(amountsIn(db, zone.id))) {
    if (await hasRows(rows)) {
      throw conflict(
        "currencyFrozen",
        `${zone.name} has ${what}, so its currency stays ${zone.currency}. Add another zone for the new currency.`,
        zone,
      );
    }
  }
}
