import { sql } from "kysely";
import type { GameContest } from "#Modules/areas/dff/games/game";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";

/** The prizes and top-ups that the ledger holds for a game contest, or for some of its users, by entry. */
export async function paidByEntry(
  db: Database,
  { id, currency }: GameContest,
  userIds?: number[],
): Promise<Map<number, number>> {
  // As one value, 100,000 rows leave SQLite several times sooner than as row objects.
  const { rows } = await sql<{ pairs: string }>`
    select json_group_array(json_array(sourceId, paid)) as pairs
    from (
      select sourceId, sum(amount) as paid
      from ledger indexed by ${sql.id(userIds ? "ledgerByUser" : "ledgerByContest")}
      where ${userIds ? isAmong("userId", userIds) : sql`true`} and gameContestId = ${id}
        and book = 'dff' and kind in ('prize', 'topUp') and currency = ${currency}
      group by sourceId
    )`.execute(db);
  return new Map(JSON.parse(rows[0]?.pairs ?? "[]"));
}
