import { sql } from "kysely";
import { z } from "zod";
import type { WriteContext } from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";

type Mergeable = "clubs" | "players" | "fixtures";

export const removalFields = z.object({
  id: field.id,
  reason: field.reason.optional(),
});
export const mergeFields = removalFields.extend({ intoId: field.id });

/** The duplicate, then the record that it is merged into. */
export async function requirePair<Table extends Mergeable>(
  context: WriteContext,
  table: Table,
  { id, intoId }: z.output<typeof mergeFields>,
): Promise<[Row<Table>, Row<Table>]> {
  if (id === intoId)
    throw invalid({
      intoId: "Choose another one. Nothing can be merged into itself.",
    });
  return [
    await requireRow(context, table, id),
    await requireRow(context, table, intoId, "intoId"),
  ];
}

/**
 * Deletes a record with the rows that refer to it. With `intoId` they move to that record first, except where it has its own.
 * The schema says which rows those are, so that no table can be forgotten.
 */
export async function retire(
  context: WriteContext,
  table: Mergeable,
  id: number,
  intoId?: number,
): Promise<void> {
  const { db } = context;
  const before = await requireRow(context, table, id);
  const { rows } = await sql<{ child: string; link: string }>`
    select tables.name as child, keys."from" as link
    from sqlite_schema as tables, pragma_foreign_key_list(tables.name) as keys
    where tables.type = 'table' and keys."table" = ${table}`.execute(db);
  for (const row of rows) {
    const child = sql.table(row.child);
    const link = sql.ref(row.link);
    if (intoId)
      await sql`update or ignore ${child} set ${link} = ${intoId} where ${link} = ${id}`.execute(
        db,
      );
    await sql`delete from ${child} where ${link} = ${id}`.execute(db);
  }
  await db.deleteFrom(table).where("id", "=", id).execute();
  await context.audit({
    entity: table,
    entityId: id,
    before,
    after: intoId ? { mergedInto: intoId } : undefined,
  });
}
