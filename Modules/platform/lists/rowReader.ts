import { sql, type SqlBool } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { prepared } from "#Modules/platform/database/prepared";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { Selection } from "./defineList";

/** A query that is the same for every call can be given as `fixed`, and is then compiled once. */
export type Rows<Input, Row> =
  | ((context: ReadContext, input: Input) => Selection<Row>)
  | { fixed(db: Database): Selection<Row> };

/** Reads the rows of some ids, in any order. */
export function rowReader<Input, Row>(
  idColumn: string,
  rows: Rows<Input, Row>,
): (ids: number[], context: ReadContext, input: Input) => Promise<unknown[]> {
  if (typeof rows === "function")
    return (ids, context, input) =>
      rows(context, input).where(isAmong(idColumn, ids)).execute();
  const read = prepared((db, { ids }: { ids: string }) =>
    rows
      .fixed(db)
      .where(
        sql<SqlBool>`${sql.ref(idColumn)} in (select value from json_each(${ids}))`,
      ),
  );
  return (ids, { db }) => read(db, { ids: JSON.stringify(ids) });
}
