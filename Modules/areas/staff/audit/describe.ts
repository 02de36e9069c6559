import type { ReadContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import type { Change } from "#Modules/shared/access/auditWords";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { changesOf } from "./changes";
import { nounOf, recordsOf, type Named } from "./records";

export type AuditEntry = Row<"auditLog"> & {
  /** Such as `Gateway #1: UPI`. */
  record: string | null;
  changes: Change[];
};

function recordOf(
  { entity, entityId, before, after }: Row<"auditLog">,
  present?: Named,
): string | null {
  if (!entity) return null;
  // A record that is gone may have left its name in the row.
  const nameIn = (values: { name?: string } | null): string | undefined =>
    values?.name;
  const name = present?.name ?? nameIn(after) ?? nameIn(before);
  return (
    nounOf(entity) +
    (entityId ? ` #${entityId}` : "") +
    (name ? `: ${name}` : "")
  );
}

/** Adds to each row the name of its record, and its changes in words. */
export async function describeEntries(
  rows: Row<"auditLog">[],
  { db, timeZone }: ReadContext,
): Promise<AuditEntry[]> {
  const records = new Map<string | null, Map<number | null, Named>>();
  for (const [entity, about] of groupBy(rows, (row) => row.entity ?? ""))
    records.set(
      entity,
      await recordsOf(
        db,
        entity,
        about.map(({ entityId }) => entityId ?? 0),
      ),
    );
  return rows.map((row) => {
    const present = records.get(row.entity)?.get(row.entityId);
    return Object.assign(row, {
      record: recordOf(row, present),
      changes: changesOf(row, { timeZone, currency: present?.currency }),
    });
  });
}
