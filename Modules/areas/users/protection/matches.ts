import { sql } from "kysely";
import { recallNotifications } from "#Modules/areas/notification/audience";
import { isAmong } from "#Modules/platform/database/conditions";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { WriteContext } from "#Modules/platform/operations/context";
import { updateRow } from "#Modules/platform/operations/rows";
import { keyedHash } from "#Modules/platform/runtime/secrets";
import { stillRuns, todayOf } from "./allowed";

const HASH_PURPOSE = "marks of excluded users";

/** Brings `restrictedUntil` up to date for these users, and for those who match them. */
export async function updateRestrictions(
  context: WriteContext,
  userIds: number[],
): Promise<void> {
  const { db } = context;
  const touched = db
    .selectFrom("exclusionMatches")
    .select("userId")
    .where((eb) =>
      eb.or([isAmong("userId", userIds), isAmong("excludedId", userIds)]),
    );
  const longest = sql<string | null>`(
    select max(excluded.excludedUntil) from exclusionMatches join users as excluded on excluded.id = excludedId
    where userId = users.id and clearedAt is null)`;
  const changes = await db
    .selectFrom("users")
    .select(["id", longest.as("restrictedUntil")])
    .where("id", "in", touched)
    .where("users.restrictedUntil", "is not", longest)
    .execute();
  for (const change of changes) await updateRow(context, "users", change);
  await recallNotifications(
    context,
    changes.map(({ id }) => id),
  );
}

/**
 * Restricts the accounts that share a mark with an excluded one, on whichever side these users are.
 * It must follow every new user and change of details.
 */
export async function matchExclusions(
  context: WriteContext,
  userIds: number[],
): Promise<void> {
  const { db, dataDir } = context;
  const today = todayOf(context);
  if (
    !(await hasRows(db.selectFrom("users").where("excludedUntil", ">=", today)))
  )
    return;
  const found = await db
    .selectFrom("userMarks")
    .innerJoin("users", "users.id", "userId")
    .select(["userId", "kind", "mark", "excludedUntil"])
    .where(isAmong("userId", userIds))
    .execute();
  const hashed = found.map(({ excludedUntil, ...row }) => ({
    ...row,
    hash: keyedHash(dataDir, HASH_PURPOSE, row.mark),
    isExcluded: stillRuns(excludedUntil, today),
  }));
  const theirs = sql`(
    select value ->> 'userId' as userId, value ->> 'kind' as kind, value ->> 'mark' as mark,
      value ->> 'hash' as hash, value ->> 'isExcluded' as isExcluded
    from jsonb_each(${JSON.stringify(hashed)})) as theirs`;

  await sql`insert or ignore into excludedMarks (hash, userId)
    select hash, userId from ${theirs} where isExcluded`.execute(db);
  await sql`insert or ignore into exclusionMatches (userId, excludedId, kind)
    select theirs.userId, other.userId, theirs.kind
    from ${theirs} cross join excludedMarks as other using (hash) cross join users on users.id = other.userId
    where other.userId <> theirs.userId and excludedUntil >= ${today}
    union all
    select other.userId, theirs.userId, theirs.kind
    from ${theirs} cross join userMarks as other using (mark)
    where other.userId <> theirs.userId and isExcluded`.execute(db);
  await updateRestrictions(context, userIds);
}
