import { sql } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { userIdsMatching } from "./search";

export interface FoundUsers {
  ids: number[];
  /** Everyone else, where they are the fewer. Totals are then found sooner by taking their rows from the whole. */
  others?: number[];
}

/** The users whose name, email or phone contains the text. */
export async function findUsers(
  db: Database,
  text: string,
): Promise<FoundUsers> {
  const { found, lastId } = await db
    .selectNoFrom([
      sql<string>`(with found (id) as ${userIdsMatching(text)} select json_group_array(id) from found)`.as(
        "found",
      ),
      sql<number>`(select coalesce(max(id), 0) from users)`.as("lastId"),
    ])
    .executeTakeFirstOrThrow();
  const ids: number[] = JSON.parse(found);
  if (ids.length <= lastId / 2) return { ids };

  const isFound = new Uint8Array(lastId + 1);
  for (const id of ids) isFound[id] = 1;
  const others: number[] = [];
  for (let id = 1; id <= lastId; id++) if (!isFound[id]) others.push(id);
  return { ids, others };
}
