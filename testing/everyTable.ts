import type { Database } from "better-sqlite3";

/** The tables with any of the texts in any column, whatever its case. The search index's own tables are among those read. */
export function tablesHolding(sqlite: Database, texts: string[]) {
  const sought = texts.map((text) => text.toLowerCase());
  const tables = sqlite
    .prepare(
      "select name from sqlite_schema where type = 'table' order by name",
    )
    .pluck()
    .all() as string[];
  return tables.filter((table) => {
    const contents = sqlite
      .prepare(`select * from "${table}"`)
      .raw()
      .all()
      .join("\n")
      .toLowerCase();
    return sought.some((text) => contents.includes(text));
  });
}
