import { sql } from "kysely";
import { z } from "zod";
import type { Database } from "#Modules/platform/database/connection";
import { prepared } from "#Modules/platform/database/prepared";
import { QUARTER } from "#Modules/platform/database/quarter";
import { defineCommand } from "#Modules/platform/operations/define";
import type { Row } from "#Modules/platform/operations/rows";

// Audit rows are counted by kind and quarter of an hour, so that no filter has to read them all.
// The timer does that in batches, which costs a write nothing. A reader adds the rows that are not yet counted.

const FEWEST_PER_TURN = 1000;
const MOST_PER_TURN = 30_000;

const KIND = [
  "staffId",
  "actorName",
  "token",
  "area",
  "action",
  "entity",
] as const;
export type Kind = Omit<Row<"auditKinds">, "id">;

export const IS_UNCOUNTED = sql<boolean>`id > (select lastId from auditCounted)`;

/** Counts the next batch of rows, if at least that many wait. Returns whether it did. */
export async function countAuditRows(
  db: Database,
  fewest: number = 1,
): Promise<boolean> {
  const { lastId, newestId } = await db
    .selectFrom("auditCounted")
    .select([
      "lastId",
      sql<number>`(select coalesce(max(id), 0) from auditLog)`.as("newestId"),
    ])
    .executeTakeFirstOrThrow();
  if (newestId - lastId < fewest) return false;
  const upTo = Math.min(newestId, lastId + MOST_PER_TURN);
  const kind = sql.raw(KIND.join());
  const batch = sql`auditLog not indexed where id > ${lastId} and id <= ${upTo}`;
  await sql`
    insert into auditKinds (${kind})
    select ${kind} from ${batch} except select ${kind} from auditKinds`.execute(
    db,
  );
  const isSameKind = sql.raw(
    KIND.map((name) => `auditKinds.${name} is counted.${name}`).join(" and "),
  );
  await sql`
    insert into auditCounts
    select quarter, (select id from auditKinds where ${isSameKind}), count, firstAt, lastAt
    from (
      select ${QUARTER} as quarter, ${kind}, count(*) as count, min(createdAt) as firstAt, max(createdAt) as lastAt
      from ${batch} group by quarter, ${kind}
    ) as counted where true
    on conflict do update set count = count + excluded.count,
      firstAt = min(firstAt, excluded.firstAt), lastAt = max(lastAt, excluded.lastAt)`.execute(
    db,
  );
  await db.updateTable("auditCounted").set({ lastId: upTo }).execute();
  return true;
}

export const countAuditLog = defineCommand({
  name: "audit.count",
  summary: "Counts the latest audit rows by kind and time.",
  area: "dff.users.audit",
  routine: true,
  timed: true,
  input: z.object({}),
  run: async ({ db }) => void (await countAuditRows(db, FEWEST_PER_TURN)),
});

/** Every kind of row that the log holds. */
export const readKinds: (db: Database, values: object) => Promise<Kind[]> =
  prepared((db) =>
    db
      .selectFrom("auditKinds")
      .select(KIND)
      .unionAll(
        db.selectFrom("auditLog").select(KIND).distinct().where(IS_UNCOUNTED),
      ),
  );
