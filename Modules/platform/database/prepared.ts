import type { Compilable, CompiledQuery, QueryResult } from "kysely";
import type { Database } from "./connection";

type Build<Values, Row> = (db: Database, values: Values) => Compilable<Row>;
type Run<Values, Result> = (db: Database, values: Values) => Promise<Result>;

const PLACEHOLDERS = new Proxy({}, { get: (_, name) => Symbol(String(name)) });

function compiledOnce<Values extends object, Row, Result>(
  build: Build<Values, Row>,
  read: (result: QueryResult<Row>) => Result,
): Run<Values, Result> {
  let query: CompiledQuery<Row> | undefined;
  return (db, values) => {
    query ??= build(db, PLACEHOLDERS as Values).compile();
    const parameters = query.parameters.map((value) =>
      typeof value === "symbol"
        ? (values[value.description as keyof Values] ?? null)
        : value,
    );
    return db.executeQuery<Row>({ ...query, parameters }).then(read);
  };
}

/**
 * A query that is built and compiled once, where kysely would take longer over that than SQLite does to run it.
 * `build` gets a placeholder for each value, which it can only pass on. An undefined value is null.
 */
export const prepared = <Values extends object, Row>(
  build: Build<Values, Row>,
): Run<Values, Row[]> => compiledOnce(build, ({ rows }) => rows);

/** Likewise for adding one row, whose id it gives. `RETURNING` would cost SQLite a temporary table. */
export const preparedInsert = <Values extends object>(
  build: Build<Values, unknown>,
): Run<Values, number> =>
  compiledOnce(build, ({ insertId }) => Number(insertId));
