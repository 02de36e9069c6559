import type Sqlite from "better-sqlite3";
import type { Compilable, SqliteStatement } from "kysely";

type Row = Record<string, unknown>;

const READERS: Record<string, (stored: unknown) => unknown> = {
  BOOLEAN: Boolean,
  JSON_TEXT: (stored) => JSON.parse(stored as string),
};

function toStored(value: unknown): unknown {
  if (typeof value === "boolean") return Number(value);
  const isJson =
    typeof value === "object" && value !== null && !ArrayBuffer.isView(value);
  return isJson ? JSON.stringify(value) : value;
}

/** SQLite has no booleans or JSON values. Columns declared as such are converted here, both ways. */
export function convertingStatement(
  statement: Sqlite.Statement,
): SqliteStatement {
  // Building rows here from raw values takes half the time that the driver does.
  const columns = (statement.reader ? statement.raw().columns() : []).map(
    ({ name, type }) => ({ name, read: READERS[type ?? ""] }),
  );
  const convert = (stored: unknown): Row => {
    const row: Row = {};
    columns.forEach(({ name, read }, index) => {
      const value = (stored as unknown[])[index];
      row[name] = read && value !== null ? read(value) : value;
    });
    return row;
  };
  return {
    reader: statement.reader,
    run: (parameters) => statement.run(parameters.map(toStored)),
    all: (parameters) => statement.all(parameters.map(toStored)).map(convert),
    *iterate(parameters) {
      for (const row of statement.iterate(parameters.map(toStored)))
        yield convert(row);
    },
  };
}

/** Steps through the ids that a query selects, without holding them all in memory. */
export type IdCursor = (query: Compilable<{ id: number }>) => Iterable<number>;

/** kysely's own stream would keep every other query off the connection until it ended. */
export function idCursor(sqlite: Sqlite.Database): IdCursor {
  return (query) => {
    const { sql, parameters } = query.compile();
    return sqlite
      .prepare<unknown[], number>(sql)
      .pluck()
      .iterate(parameters.map(toStored));
  };
}
