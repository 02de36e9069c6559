import {
  CompiledQuery,
  type Insertable,
  type Kysely,
  type Selectable,
  type Updateable,
} from "kysely";
import { conflict, invalid, notFound } from "#Modules/shared/api/refusal";
import { toWords } from "#Modules/shared/basics/text";
import type { DB } from "#types/db";
import type { ReadContext, WriteContext } from "./context";

export type TableWithId = {
  [Name in keyof DB]: "id" extends keyof DB[Name] ? Name : never;
}[keyof DB];
export type Row<Table extends keyof DB> = Selectable<DB[Table]>;

type Values = Record<string, unknown>;
type Reader = Pick<ReadContext, "db">;

// kysely cannot type a query over a table that is only known as a type parameter.
const untyped = ({ db }: Reader): Kysely<Record<string, Values>> =>
  db as unknown as Kysely<Record<string, Values>>;

export const nounFor = (table: string): string =>
  toWords(table).replace(/ies$/, "y").replace(/s$/, "");

/** The row, or a 404. When its id came from a form's `field`, the error goes to that field. */
export async function requireRow<Table extends TableWithId>(
  context: Reader,
  table: Table,
  id: number,
  field?: string,
): Promise<Row<Table>> {
  // Nearly every call comes here, and building this query would take longer than running it.
  const {
    rows: [row],
  } = await context.db.executeQuery<Row<Table>>(
    CompiledQuery.raw(`select * from ${table} where id = ?`, [id]),
  );
  if (row) return row;
  throw field
    ? invalid({ [field]: `There is no such ${nounFor(table)}.` })
    : notFound(nounFor(table));
}

/** `requireRow` for a row that no call of the customer app can change, so that the calls of one commit share it. */
export const steadyRow = <Table extends "games" | "gameContests">(
  context: WriteContext,
  table: Table,
  id: number,
  field?: string,
): Promise<Row<Table>> =>
  context.oncePerCommit(`${table} ${id}`, () =>
    requireRow(context, table, id, field),
  );

/** Adds a row with its audit row. */
export async function insertRow<Table extends TableWithId>(
  context: WriteContext,
  table: Table,
  values: Insertable<DB[Table]>,
): Promise<Row<Table>> {
  const row = await untyped(context)
    .insertInto(table as string)
    .values(values as Values)
    .returningAll()
    .executeTakeFirstOrThrow();
  await context.audit({
    entity: table,
    entityId: row.id as number,
    after: values,
  });
  return row as Row<Table>;
}

/** Refuses an edit that began from an older version of the row. */
export function checkVersion(
  row: { version: number },
  version: number | undefined,
): void {
  if (version !== undefined && version !== row.version) {
    throw conflict(
      "stale",
      "Someone else changed this meanwhile. Close it and open it again to see their change.",
      row,
    );
  }
}

/**
 * Changes a row, raises its version if it has one, and audits what differs.
 * Undefined values are left alone, and `version` is the one that the edit began from.
 */
export async function updateRow<Table extends TableWithId>(
  context: WriteContext,
  table: Table,
  {
    id,
    version,
    ...values
  }: Updateable<DB[Table]> & { id: number; version?: number },
): Promise<Row<Table>> {
  const row = (await requireRow(context, table, id)) as Values & {
    version: number;
  };
  checkVersion(row, version);
  const changed = Object.entries(values).filter(
    ([name, value]) =>
      value !== undefined &&
      JSON.stringify(value) !== JSON.stringify(row[name]),
  );
  if (changed.length === 0) return row as unknown as Row<Table>;

  const after = Object.fromEntries(changed);
  const before = Object.fromEntries(changed.map(([name]) => [name, row[name]]));
  await context.audit({ entity: table, entityId: id, before, after });
  return (await untyped(context)
    .updateTable(table as string)
    .set("version" in row ? { ...after, version: row.version + 1 } : after)
    .where("id", "=", id)
    .returningAll()
    .executeTakeFirstOrThrow()) as Row<Table>;
}
