import { sql, type Insertable } from "kysely";
import type { Database } from "./connection";
import type { DB } from "#types/db";

/** Adds rows that have the same members in the same order, in one statement however many they are. */
export async function insertMany<Table extends keyof DB>(
  db: Database,
  table: Table,
  rows: Insertable<DB[Table]>[],
): Promise<void> {
  if (!rows[0]) return;
  const columns = Object.keys(rows[0]);
  await sql`
    insert into ${sql.table(table)} (${sql.raw(columns.join(", "))})
    select ${sql.raw(columns.map((_, index) => `value ->> ${index}`).join(", "))}
    from jsonb_each(${JSON.stringify(rows.map(Object.values))})
  `.execute(db);
}

export async function lastIdOf(db: Database, table: keyof DB): Promise<number> {
  const { rows } = await sql<{
    id: number | null;
  }>`select max(id) as id from ${sql.table(table)}`.execute(db);
  return rows[0]?.id ?? 0;
}
