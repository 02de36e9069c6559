import { sql } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { sumsBy } from "#Modules/shared/basics/sums";
import { selectAsJson } from "./selectAsJson";

/** The prizes and top-ups that the ledger holds for a game contest, or for some of its users, by entry. */
export async function paidByEntry(
  db: Database,
  gameContestId: number,
  userIds?: number[],
): Promise<Map<number, number>> {
  // A plus keeps SQLite from choosing that column's far less selective index.
  const winnings = db
    .selectFrom("ledger")
    .where(sql<boolean>`+kind in ('prize', 'topUp')`);
  const rows = await selectAsJson<[entryId: number, amount: number]>(
    userIds
      ? winnings
          .where(isAmong("userId", userIds))
          .where(sql`+gameContestId`, "=", gameContestId)
      : winnings.where("gameContestId", "=", gameContestId),
    sql`json_array(sourceId, amount)`,
  );
  return sumsBy(
    rows,
    ([entryId]) => entryId,
    ([, amount]) => amount,
  );
}
