import { sql, type SqlBool } from "kysely";
import type { WriteContext } from "#Modules/platform/operations/context";
import { updateRow } from "#Modules/platform/operations/rows";
import { endOfDay } from "#Modules/shared/basics/time";
import {
  FINAL_STATUSES,
  isLocked,
  type Game,
  type GameContest,
  type GameFixture,
  type Lock,
} from "./game";
import { cancelInstances, refundEntries } from "./refunds";

function playHasBegun({ status }: GameFixture): boolean {
  return status === "live" || status === "finished" || status === "abandoned";
}

/** A fixture that is postponed, called off or without a time does not lock. */
export function lockTimeOf({ status, kickoff }: GameFixture): string | null {
  return status === "scheduled" ? kickoff : null;
}

function nextLock(game: Game, fixture: GameFixture, now: string): Lock {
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
  return playHasBegun(fixture) || isLocked(moved, now)
    ? { locksAt, lockedAt: now, lockedBySimulation: fixture.simulated }
    : moved;
}

/** When play truly began, if that was before entries closed. */
function earlyStartOf(
  fixture: GameFixture,
  { lockedAt }: Lock,
): string | undefined {
  // With no time given, play had begun by the end of its day at the latest.
  const start =
    fixture.startedAt ??
    fixture.kickoff ??
    endOfDay(fixture.date, fixture.timeZone);
  const real = playHasBegun(fixture) && !fixture.simulated;
  return real && lockedAt && start < lockedAt ? start : undefined;
}

function statusFor(fixture: GameFixture, { lockedAt }: Lock): Game["status"] {
  if (!lockedAt) return "open";
  return fixture.status === "finished" ? "inReview" : "locked";
}

/** Gives the game's status to its contests. One that was paused before a lifted lock is paused again. */
function moveContests(
  { db }: WriteContext,
  { id, status }: Game,
): Promise<GameContest[]> {
  return db
    .updateTable("gameContests")
    .set({
      status: status === "open" ? sql`iif(paused, 'paused', 'open')` : status,
      version: sql`version + 1`,
    })
    .where("gameId", "=", id)
    .where("status", "not in", FINAL_STATUSES)
    .returningAll()
    .execute();
}

/** Brings a game's lock and status into step with its fixture and the clock, with the refunds that follow. */
export async function followClock(
  context: WriteContext,
  before: Game,
  fixture: GameFixture,
): Promise<void> {
  const lock = nextLock(before, fixture, context.now);
  const earlyStart = earlyStartOf(fixture, lock);
  const game = await updateRow(context, "games", {
    id: before.id,
    ...lock,
    lockedAt: earlyStart ?? lock.lockedAt,
    status: statusFor(fixture, lock),
  });
  if (game.status === before.status && !earlyStart) return;

  const { matchName } = fixture;
  for (const contest of await moveContests(context, game)) {
    if (game.status === "open") {
      await context.db
        .updateTable("instances")
        .set({ cancelled: false })
        .where("gameContestId", "=", contest.id)
        .execute();
      continue;
    }
    if (earlyStart) {
      const late = sql<SqlBool>`max(joinedAt, (select updatedAt from userTeams where id = teamId)) > ${earlyStart}`;
      await refundEntries(context, contest, late, {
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
