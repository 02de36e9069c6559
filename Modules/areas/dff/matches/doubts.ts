import { sql, type RawBuilder, type SqlBool } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { formatDay, formatTime } from "#Modules/shared/basics/time";

type RaisedKind = Row<"raisedDoubts">["kind"];
export type DoubtKind =
  RaisedKind | "waitingFile" | "refusedFile" | "earlierStart";

/** The feed has changed its word on one of these facts, and an older correction overrules it. */
export const OVERRULED_FACTS = ["status", "kickoff"] as const;

/** News of a match that is not in force, and that staff have yet to judge. */
export interface Doubt {
  kind: DoubtKind;
  key: string;
  message: string;
}

export const isOverruled = ({ kind }: Doubt): boolean =>
  OVERRULED_FACTS.some((fact) => fact === kind);

// Reads the `fixtures` of the query that it stands in.
const STANDING = sql`(
  select kind, format('%s %s %s', kind, raisedAt, message) as key, message as about, raisedAt as stopsAt
    from raisedDoubts where fixtureId = fixtures.id
  union all
  select iif(asks, 'waitingFile', 'refusedFile'), format('%s %s', name, stamp), name, iif(asks, readAt, null)
    from placedFileMatches join placedFiles using (name) where fixtureId = fixtures.id
  union all
  select 'earlierStart', format('%s %s %s', source, date, kickoff), coalesce(kickoff, date), coalesce(kickoff, date)
    from fixtureSchedules where fixtureId = fixtures.id and status = 'scheduled' and fixtures.status = 'scheduled'
    and (kickoff < fixtures.kickoff or date < fixtures.date)
    and source is not (select filed ->> 'source' from fixtureReports where fixtureId = fixtures.id)
) where key not in (select key from dismissedDoubts where fixtureId = fixtures.id)`;

export const isInDoubt = (...kinds: DoubtKind[]): RawBuilder<SqlBool> =>
  sql`exists (select 1 from ${STANDING} and kind in (${sql.join(kinds.map(sql.lit))}))`;

/** From when the fixture's doubts stop entries. Another source's earlier start does so only once it has come. */
export const ENTRIES_STOP_AT = sql<
  string | null
>`(select min(stopsAt) from ${STANDING})`;

function describe(kind: DoubtKind, about: string, timeZone: string): string {
  switch (kind) {
    case "waitingFile":
      return `The file ${about} waits for an answer.`;
    case "refusedFile":
      return `The file ${about} was refused.`;
    case "upload":
      return `An uploaded file has news of this match that nobody has confirmed. ${about}`;
    case "earlierStart":
      return `Another source starts this match earlier, on ${about.endsWith("Z") ? formatTime(about, timeZone) : formatDay(about)}.`;
    default:
      return about;
  }
}

export async function doubtsOf(
  { db, timeZone }: ReadContext,
  fixtureId: number,
): Promise<Doubt[]> {
  const { doubts } = await db
    .selectFrom("fixtures")
    .select(
      sql<string>`(select json_group_array(json_array(kind, key, about)) from ${STANDING})`.as(
        "doubts",
      ),
    )
    .where("id", "=", fixtureId)
    .executeTakeFirstOrThrow();
  const rows: [DoubtKind, string, string][] = JSON.parse(doubts);
  return rows.map(([kind, key, about]) => ({
    kind,
    key,
    message: describe(kind, about, timeZone),
  }));
}

/** Flags the match and stops its entries. The same message, once dismissed, stays so. */
export async function raiseDoubt(
  { db, now }: WriteContext,
  fixtureId: number,
  kind: RaisedKind,
  message: string,
): Promise<void> {
  await db
    .insertInto("raisedDoubts")
    .values({ fixtureId, kind, message, raisedAt: now })
    .onConflict((raised) =>
      raised
        .doUpdateSet({ message, raisedAt: now })
        .where("message", "!=", message),
    )
    .execute();
}

export async function clearDoubts(
  { db }: WriteContext,
  kind: RaisedKind,
  fixtureIds: number[],
): Promise<void> {
  await db
    .deleteFrom("raisedDoubts")
    .where("kind", "=", kind)
    .where(isAmong("fixtureId", fixtureIds))
    .execute();
}

export async function dismiss(
  { db }: WriteContext,
  fixtureId: number,
  { key }: Doubt,
): Promise<void> {
  await db.insertInto("dismissedDoubts").values({ fixtureId, key }).execute();
}
