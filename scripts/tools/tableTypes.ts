import path from "node:path";
import { SqliteDialect, generate } from "kysely-codegen";
import { openDatabase } from "#Modules/platform/database/connection";
import { migrate } from "#Modules/platform/database/migrate";

interface Column {
  tableName: string;
  source: string;
  name: string;
  type: string;
  required: number;
  fallback: string | null;
}

/** What the schema says beyond SQLite's own types: booleans, JSON, and words listed in a check. */
function narrowerType({
  tableName,
  source,
  name,
  type,
}: Column): string | undefined {
  if (type === "BOOLEAN") return "boolean";
  if (type === "JSON_TEXT") return `JsonColumn<"${tableName}.${name}">`;
  if (tableName === "leagues" && name === "feed") return "FeedName";
  const check = new RegExp(`CHECK \\(${name} (IN \\(|= ')[^)]+`).exec(source);
  return check?.[0]
    .match(/'[^']*'/g)
    ?.join(" | ")
    .replaceAll("'", '"');
}

/** Writes `types/db.ts` from the migrations or, with `--verify`, fails when it is out of date. */
async function main(): Promise<void> {
  const connection = openDatabase(":memory:", "write");
  await migrate(connection);
  const columns = connection.sqlite
    .prepare<[], Column>(
      `select tables.name as tableName, tables.sql as source, columns.name, columns.type, columns."notnull" as required, columns.dflt_value as fallback
       from sqlite_schema as tables, pragma_table_info(tables.name) as columns where tables.type = 'table'`,
    )
    .all();
  const overrides = columns.flatMap((column) => {
    const type = narrowerType(column);
    if (!type) return [];
    const stored = column.required ? type : `${type} | null`;
    return [
      [
        `${column.tableName}.${column.name}`,
        column.fallback === null ? stored : `Generated<${stored}>`,
      ],
    ];
  });
  await generate({
    db: connection.db,
    dialect: new SqliteDialect(),
    outFile: path.resolve("types/db.ts"),
    excludePattern: "*_*",
    customImports: {
      JsonColumn: "./jsonColumns",
      FeedName: "../store/feeds",
    },
    overrides: { columns: Object.fromEntries(overrides) },
    verify: process.argv.includes("--verify"),
  });
}

void main();
