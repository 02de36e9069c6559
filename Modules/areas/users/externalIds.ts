import { isAmong } from "#Modules/platform/database/conditions";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { keyedHash } from "#Modules/platform/runtime/secrets";
import * as field from "#Modules/shared/api/schemas";

export const externalIdField = field.lenient(
  (value) => (Number.isSafeInteger(value) ? String(value) : value),
  field.text(),
);

/** What an erased account keeps of its id, so that a repeated import cannot bring the customer back. */
export const erasedExternalId = (dataDir: string, externalId: string): string =>
  keyedHash(dataDir, "external ids of erased users", externalId);

/** The ids of the users, erased ones too, who have these ids of the operator's own. */
export async function usersByExternalId(
  { db, dataDir }: ReadContext,
  externalIds: string[],
): Promise<Map<string, number>> {
  const asked = new Map(externalIds.map((id) => [id, id]));
  // Only closed accounts are erased, and those have an index.
  const erased = db
    .selectFrom("users")
    .where("closedAt", "is not", null)
    .where("erasedAt", "is not", null);
  if (await hasRows(erased))
    for (const id of externalIds) asked.set(erasedExternalId(dataDir, id), id);
  const users = await db
    .selectFrom("users")
    .select(["id", "externalId"])
    .where(isAmong("externalId", [...asked.keys()]))
    .where("externalId", "is not", null)
    .execute();
  return new Map(
    users.map(({ id, externalId }) => [asked.get(externalId!)!, id]),
  );
}
