import { sql } from "kysely";
import type { Database } from "#Modules/platform/database/connection";

export type AnyRow = Record<string, unknown>;

export interface Table {
  name: string;
  columns: string[];
  hasRowid: boolean;
}

/** An export and an erasure go by the database's own list of tables, so that neither misses one that is added later. */
export async function tablesOf(db: Database): Promise<Table[]> {
  const { rows } = await sql<{ name: string; wr: number; columns: string }>`
    select tables.name, wr, group_concat(columns.name) as columns
    from pragma_table_list as tables, pragma_table_info(tables.name) as columns
    where tables.schema = 'main' and tables.type = 'table' and tables.name not glob '*_*'
    group by tables.name`.execute(db);
  return rows.map(({ name, wr, columns }) => ({
    name,
    columns: columns.split(","),
    hasRowid: !wr,
  }));
}
