import { sql, type Expression } from "kysely";
import type { Selection } from "#Modules/platform/lists/defineList";

/**
 * The rows of a query, each given as JSON text, in no particular order.
 * They leave SQLite as one value, several times sooner than as 100,000 row objects.
 */
export async function selectAsJson<Item>(
  rows: Selection,
  json: Expression<unknown>,
): Promise<Item[]> {
  const { joined } = await rows
    .select(sql`group_concat(${json})`.as("joined"))
    .$castTo<{ joined: string | null }>()
    .executeTakeFirstOrThrow();
  return JSON.parse(`[${joined ?? ""}]`);
}
