import { sql } from "kysely";

/** For a `ledger` row, the name that its pack had when it was bought. */
export const BOUGHT_PACK_NAME = sql<
  string | null
>`(select packName from purchases
  where purchases.id = ledger.sourceId and purchases.packId = ledger.packId)`;
