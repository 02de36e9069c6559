import type { Database } from "#Modules/platform/database/connection";
import { ENTRIES_STOP_AT } from "#Modules/areas/dff/matches/doubts";
import { MATCH_NAME } from "#Modules/areas/dff/matches/matchFields";
import { hasRows } from "#Modules/platform/lists/defineList";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";

export const area = "dff.matches";

export type Game = Row<"games">;
export type GameContest = Row<"gameContests">;

/** A fixture with what its league and clubs mean for a game. */
export type GameFixture = Row<"fixtures"> & {
  matchName: string;
  leagueName: string;
  leagueEnabled: boolean;
  timeZone: string;
  feed: Row<"leagues">["feed"];
  entriesStopAt: string | null;
};

export const FINAL_STATUSES = ["settled", "cancelled"] as const;

export function fixtureOf(
  db: Database,
  fixtureId: number,
): Promise<GameFixture> {
  return db
    .selectFrom("fixtures")
    .innerJoin("leagues", "leagues.id", "fixtures.leagueId")
    .innerJoin("clubs as home", "home.id", "fixtures.homeClubId")
    .innerJoin("clubs as away", "away.id", "fixtures.awayClubId")
    .selectAll("fixtures")
    .select([
      MATCH_NAME.as("matchName"),
      "leagues.name as leagueName",
      "leagues.enabled as leagueEnabled",
      "leagues.timeZone",
      "leagues.feed",
      ENTRIES_STOP_AT.as("entriesStopAt"),
    ])
    .where("fixtures.id", "=", fixtureId)
    .executeTakeFirstOrThrow();
}

/** The fixture's latest game. Any earlier one was called off. */
export function gameOf(
  db: Database,
  fixtureId: number,
): Promise<Game | undefined> {
  return db
    .selectFrom("games")
    .selectAll()
    .where((eb) => eb.and({ fixtureId, replaced: false }))
    .executeTakeFirst();
}

/** Whether anyone ever entered the game, or that one of its contests. A refunded entry counts. */
export function hasEntries(
  db: Database,
  gameId: number,
  gameContestId?: number,
): Promise<boolean> {
  return hasRows(
    db
      .selectFrom("gameContests")
      .innerJoin("instances", "instances.gameContestId", "gameContests.id")
      .innerJoin("entries", "entries.instanceId", "instances.id")
      .where((eb) => eb.and({ gameId, "gameContests.id": gameContestId })),
  );
}

/** Goes by the clock, whether or not the timer has run. */
export function isLocked(
  game: Pick<Game, "lockedAt" | "locksAt">,
  now: string,
): boolean {
  return (
    game.lockedAt !== null || (game.locksAt !== null && game.locksAt <= now)
  );
}

export type Lock = Pick<Game, "locksAt" | "lockedAt" | "lockedBySimulation">;

/** Whether the game's lock may yet prove a mistake. */
export const mayReopen = (
  { status, reopensUntil }: Pick<Game, "status" | "reopensUntil">,
  now: string,
): boolean =>
  status !== "inReview" &&
  status !== "settled" &&
  reopensUntil !== null &&
  now < reopensUntil;

/** A lock that can be lifted shows nobody the picks of real users. */
export function showsPicks(
  { now, sample }: ReadContext,
  game: Lock & Pick<Game, "status" | "reopensUntil">,
): boolean {
  return (
    isLocked(game, now) &&
    !mayReopen(game, now) &&
    (sample || !game.lockedBySimulation)
  );
}

export function isFinal({ status }: Game | GameContest): boolean {
  return FINAL_STATUSES.some((final) => final === status);
}

export function refuseIfFinal(game: Game): void {
  if (game.status === "settled")
    throw conflict("gameSettled", "This game is already settled.", game);
  if (game.status === "cancelled")
    throw conflict("gameCancelled", "This game has been called off.", game);
}

export function refuseIfClosed(game: Game, arrivedAt: string): void {
  refuseIfFinal(game);
  if (isLocked(game, arrivedAt))
    throw conflict("gameLocked", "This game locked at kick-off.", game);
}

/** A game that had not reached its lock when the call arrived. When the id came from a form's `field`, a missing game's error goes there. */
export async function requireOpenGame(
  context: WriteContext,
  gameId: number,
  field?: string,
): Promise<Game> {
  const game = await requireRow(context, "games", gameId, field);
  refuseIfClosed(game, context.arrivedAt);
  return game;
}
