import { sql, type SelectQueryBuilder } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import type { DB } from "#types/db";

/** The last entry that a walk through a game contest has passed. */
export interface EntryCursor {
  instanceNumber: number;
  entryId: number;
}

export const BEFORE_ANY_ENTRY: EntryCursor = { instanceNumber: 0, entryId: 0 };

/** A game contest's entries that are not refunded, from the cursor on: by instance, and then as they joined. */
export function standingEntries(
  db: Database,
  gameContestId: number,
  { instanceNumber, entryId }: EntryCursor,
): SelectQueryBuilder<DB, "instances" | "entries", EntryCursor> {
  return db
    .selectFrom("instances")
    .crossJoin("entries")
    .select(["instances.number as instanceNumber", "entries.id as entryId"])
    .where("instances.gameContestId", "=", gameContestId)
    .where("instances.number", ">=", instanceNumber)
    .whereRef("entries.instanceId", "=", "instances.id")
    .where(
      "entries.id",
      ">",
      sql<number>`iif(instances.number = ${instanceNumber}, ${entryId}, 0)`,
    )
    .where("entries.refundedAt", "is", null)
    .orderBy("instances.number")
    .orderBy("entries.id");
}

export function fillOf(
  db: Database,
  gameContestId: number,
): Promise<{ entries: number; instanceCount: number }> {
  return db
    .selectFrom("contestFills")
    .select(["entries", "instanceCount"])
    .where("gameContestId", "=", gameContestId)
    .executeTakeFirstOrThrow();
}
