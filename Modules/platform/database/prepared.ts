import type { Compilable, CompiledQuery } from "kysely";
import type { Database } from "./connection";

const PLACEHOLDERS = new Proxy({}, { get: (_, name) => Symbol(String(name)) });

/**
 * A query that is built and compiled once, where kysely would take longer over that than SQLite does to run it.
 * `build` gets a placeholder for each value, which it can only pass on. An undefined value is null.
 */
export function prepared<Values extends object, Row>(
  build: (db: Database, values: Values) => Compilable<Row>,
): (db: Database, values: Values) => Promise<Row[]> {
  let query: CompiledQuery<Row> | undefined;
  return async (db, values) => {
    query ??= build(db, PLACEHOLDERS as Values).compile();
    const parameters = query.parameters.map((value) =>
      typeof value === "symbol"
        ? (values[value.description as keyof Values] ?? null)
        : value,
    );
    return (await db.executeQuery<Row>({ ...query, parameters })).rows;
  };
}
