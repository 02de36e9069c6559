import { sql, type SelectQueryBuilder, type SqlBool } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { prepared } from "#Modules/platform/database/prepared";
import type {
  StandingRequest,
  Subject,
  SubjectKind,
} from "#Modules/shared/api/confirmations";
import type { DB } from "#types/db";
import type { ReadContext } from "./context";

type Reader = Pick<ReadContext, "db">;
type Requests<Row = object> = SelectQueryBuilder<DB, "heldActions", Row>;

/** The requests that subjects of the kind show, with nothing selected. */
export const standingOn = (db: Database, kind: SubjectKind): Requests =>
  db
    .selectFrom("heldActions")
    .where("subjectKind", "=", kind)
    // SQLite uses a partial index only where the query repeats its condition.
    .where(sql<SqlBool>`standing`);

/** For a condition such as `id in …`: the rows of the kind on which a request waits. */
export const awaitedIds = (
  db: Database,
  kind: SubjectKind,
): Requests<{ id: number }> =>
  standingOn(db, kind)
    .where("heldActions.status", "=", "waiting")
    .select((eb) => eb.cast<number>("subject", "integer").as("id"));

/** Standing requests as staff see them, the newest first, by their subjects' ids. */
export async function describeRequests(
  requests: Requests,
): Promise<Map<string, StandingRequest>> {
  const rows = await requests
    .innerJoin("staff as requester", "requester.id", "requestedById")
    .leftJoin("staff as decider", "decider.id", "decidedById")
    .select([
      "heldActions.id",
      "subject",
      "command",
      "area",
      "heldActions.status",
      "summary",
      "link",
      "requestedById",
      "requester.name as requestedBy",
      sql<string | null>`input ->> 'reason'`.as("requestReason"),
      "heldActions.createdAt",
      "decider.name as decidedBy",
      "decidedAt",
      "reason",
    ])
    .$narrowType<Pick<StandingRequest, "area" | "status">>()
    .orderBy("heldActions.id", "desc")
    .execute();
  return new Map(rows.map(({ subject, ...request }) => [subject, request]));
}

export async function requestOn(
  { db }: Reader,
  { kind, id }: Subject,
): Promise<StandingRequest | null> {
  const found = await describeRequests(
    standingOn(db, kind).where("subject", "=", String(id)),
  );
  return found.get(String(id)) ?? null;
}

const standingAmong = prepared(
  (db, { kind, ids }: { kind: SubjectKind; ids: string }) =>
    standingOn(db, kind)
      .select("subject")
      .where(
        sql<SqlBool>`subject in (select cast(value as text) from json_each(${ids}))`,
      ),
);

/** Each row with the request that it shows. */
export async function withRequests<Row extends { id: number }>(
  { db }: Reader,
  kind: SubjectKind,
  rows: Row[],
): Promise<(Row & { request: StandingRequest | null })[]> {
  const subjects = await standingAmong(db, {
    kind,
    ids: JSON.stringify(rows.map(({ id }) => id)),
  });
  // Most pages show no request.
  const found =
    subjects.length > 0
      ? await describeRequests(
          standingOn(db, kind).where(
            isAmong(
              "subject",
              subjects.map(({ subject }) => subject),
            ),
          ),
        )
      : undefined;
  return rows.map((row) =>
    Object.assign(row, { request: found?.get(String(row.id)) ?? null }),
  );
}
