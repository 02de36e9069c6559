import { sql, type RawBuilder, type SqlBool } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { countRows, hasRows } from "#Modules/platform/lists/defineList";
import type { WriteContext } from "#Modules/platform/operations/context";
import { updateRow } from "#Modules/platform/operations/rows";
import { overtakeRequest } from "#Modules/platform/operations/secondPerson";
import { hasBegun } from "#Modules/shared/dff/matchFacts";
import { endOfDay } from "#Modules/shared/basics/time";
import { invents } from "#store/feeds";
import {
  FINAL_STATUSES,
  isLocked,
  type Game,
  type GameContest,
  type GameFixture,
  type Lock,
} from "./game";
import { cancelInstances, refundEntries } from "./refunds";

/** A fixture that is postponed, called off or without a time does not lock. */
export function lockTimeOf({ status, kickoff }: GameFixture): string | null {
  return status === "scheduled" ? kickoff : null;
}

function nextLock(
  game: Game,
  fixture: GameFixture,
  now: string,
  playReported: boolean,
): Lock {
  const { locksAt, lockedAt, lockedBySimulation } = game;
  if (lockedAt && !lockedBySimulation)
    return { locksAt, lockedAt, lockedBySimulation };
  // The kick-off that the game knew comes first: once that has passed, it no longer matters where it moved.
  const passed = isLocked({ locksAt, lockedAt: null }, now);
  if (lockedBySimulation && fixture.simulated)
    return {
      locksAt: locksAt && !passed ? fixture.kickoff : locksAt,
      lockedAt,
      lockedBySimulation,
    };
  if (passed) return { locksAt, lockedAt: locksAt, lockedBySimulation: false };
  const moved = {
    locksAt: lockTimeOf(fixture),
    lockedAt: null,
    lockedBySimulation: false,
  };
  return playReported || hasBegun(fixture.status) || isLocked(moved, now)
    ? { locksAt, lockedAt: now, lockedBySimulation: fixture.simulated }
    : moved;
}

/** A result or points give the picks away. A feed that invents matches plays on any kick-off, even a mistaken one. */
async function hasShownPicks(
  db: Database,
  { id, status, simulated }: GameFixture,
): Promise<boolean> {
  const reports = await db
    .selectFrom("fixtureReports")
    .select("applied")
    .where("fixtureId", "=", id)
    .executeTakeFirst();
  if (reports && invents(reports.applied.source) && !simulated) return false;
  return (
    status === "finished" ||
    hasRows(db.selectFrom("playerLines").where("fixtureId", "=", id))
  );
}

/** A lock that comes early can be undone until the kick-off that it displaced. */
function formerKickoffOf(
  { status, locksAt, reopensUntil }: Game,
  lock: Lock,
): string | null {
  const locksEarly =
    status === "open" && lock.lockedAt !== null && lock.lockedAt !== locksAt;
  return locksEarly || lock.locksAt !== locksAt
    ? (locksAt ?? reopensUntil)
    : reopensUntil;
}

/** When play begins. With no time given, that is by the end of its day at the latest. */
export const startOf = (
  {
    startedAt,
    kickoff,
    date,
  }: Pick<GameFixture, "startedAt" | "kickoff" | "date">,
  timeZone: string,
): string => startedAt ?? kickoff ?? endOfDay(date, timeZone);

const madeAfter = (start: string): RawBuilder<SqlBool> =>
  sql`max(joinedAt, (select updatedAt from userTeams where id = teamId)) > ${start}`;

/** How many of a game's standing entries were made, or had their picks changed, after that time. */
export function countEntriesAfter(
  db: Database,
  gameId: number,
  start: string,
): Promise<number> {
  return countRows(
    db
      .selectFrom("gameContests")
      .innerJoin("instances", "instances.gameContestId", "gameContests.id")
      .innerJoin("entries", "instanceId", "instances.id")
      .where("gameId", "=", gameId)
      .where("refundedAt", "is", null)
      .where(madeAfter(start)),
  );
}

/** When play truly began, if that was before entries closed. */
function earlyStartOf(
  fixture: GameFixture,
  { lockedAt }: Lock,
): string | undefined {
  const start = startOf(fixture, fixture.timeZone);
  const real = hasBegun(fixture.status) && !fixture.simulated;
  return real && lockedAt && start < lockedAt ? start : undefined;
}

function statusFor(fixture: GameFixture, { lockedAt }: Lock): Game["status"] {
  if (!lockedAt) return "open";
  return fixture.status === "finished" ? "inReview" : "locked";
}

/** Gives the game's status to its contests. A lifted lock leaves each as it was before, but for its refunds. */
export async function moveContests(
  { db }: WriteContext,
  { id, status }: Game,
): Promise<GameContest[]> {
  const contests = await db
    .updateTable("gameContests")
    .set({
      status: status === "open" ? sql`iif(paused, 'paused', 'open')` : status,
      version: sql`version + 1`,
    })
    .where("gameId", "=", id)
    .where("status", "not in", FINAL_STATUSES)
    .returningAll()
    .execute();
  if (status === "open")
    await db
      .updateTable("instances")
      .set({ cancelled: false })
      .where(
        isAmong(
          "gameContestId",
          contests.map((contest) => contest.id),
        ),
      )
      .execute();
  return contests;
}

/**
 * Brings a game's lock and status into step with its fixture and the clock, with the refunds that follow.
 * The clock is read as of the command's arrival, because entries sent before kick-off may still wait behind it.
 */
export async function followClock(
  context: WriteContext,
  before: Game,
  fixture: GameFixture,
  playReported: boolean,
): Promise<void> {
  const lock = nextLock(before, fixture, context.arrivedAt, playReported);
  const earlyStart = earlyStartOf(fixture, lock);
  const former = formerKickoffOf(before, lock);
  const forGood =
    !former || playReported || (await hasShownPicks(context.db, fixture));
  const game = await updateRow(context, "games", {
    id: before.id,
    ...lock,
    lockedAt: earlyStart ?? lock.lockedAt,
    status: statusFor(fixture, lock),
    reopensUntil: forGood ? null : former,
  });
  if (before.reopensUntil && !game.reopensUntil)
    await overtakeRequest(
      context,
      { kind: "game", id: game.id },
      "Play has been reported, so the game stays locked.",
    );
  if (game.status === before.status && !earlyStart) return;

  const contests = await moveContests(context, game);
  if (game.status === "open") return;
  const { matchName } = fixture;
  for (const contest of contests) {
    if (earlyStart) {
      await refundEntries(context, contest, madeAfter(earlyStart), {
        matchName,
        reason: "It was made or edited after play began.",
      });
    }
    const short = sql<SqlBool>`not guaranteed and entryCount < ${contest.minEntries}`;
    await cancelInstances(context, contest, short, {
      matchName,
      reason: "Too few teams had entered by kick-off.",
    });
  }
}
