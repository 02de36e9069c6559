import { sql, type Expression, type SqlBool } from "kysely";
import { z } from "zod";
import { isAmong, matches } from "#Modules/platform/database/conditions";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { updateRow } from "#Modules/platform/operations/rows";
import {
  FINAL_STATUSES,
  area,
  fixtureOf,
  gameOf,
  hasEntries,
  isFinal,
  type Game,
} from "./game";
import { followClock } from "./lock";
import { refreshPlayers } from "./players";

function unfinishedGames(
  { db }: WriteContext,
  fixtures: Expression<SqlBool>,
): Promise<Game[]> {
  return db
    .selectFrom("games")
    .innerJoin("fixtures", "fixtures.id", "games.fixtureId")
    .selectAll("games")
    .where("games.status", "not in", FINAL_STATUSES)
    .where(fixtures)
    .execute();
}

/** Call after every change of a fixture or its lines. A settled or cancelled game is left alone. */
export async function followFixture(
  context: WriteContext,
  fixtureId: number,
  { playReported = false } = {},
): Promise<void> {
  const game = await gameOf(context.db, fixtureId);
  if (!game || isFinal(game)) return;
  const fixture = await fixtureOf(context.db, fixtureId);
  await followClock(context, game, fixture, playReported);
  await refreshPlayers(context, game, fixture);
}

/** Locks the fixture's game for good on a source's news of play, even where that news cannot be applied yet. */
export const lockOnPlay = (
  context: WriteContext,
  fixtureId: number,
): Promise<void> => followFixture(context, fixtureId, { playReported: true });

/** Call after players of these clubs are added, changed or moved. */
export async function followSquads(
  context: WriteContext,
  clubIds: number[],
): Promise<void> {
  const playing = sql<SqlBool>`(${isAmong("homeClubId", clubIds)} or ${isAmong("awayClubId", clubIds)})`;
  for (const game of await unfinishedGames(context, playing))
    await refreshPlayers(
      context,
      game,
      await fixtureOf(context.db, game.fixtureId),
    );
}

/** Call after a season's rules change. They reach its games that have no entry yet. */
export async function followSeason(
  context: WriteContext,
  dffSeasonId: number,
): Promise<void> {
  const { db } = context;
  const rules = await db
    .selectFrom("dffSeasons")
    .select(["squadRules", "scoring"])
    .where("id", "=", dffSeasonId)
    .executeTakeFirstOrThrow();
  for (const { id, budget, squadRules } of await unfinishedGames(
    context,
    matches({ dffSeasonId }),
  )) {
    if (await hasEntries(db, id)) continue;
    const game = await updateRow(context, "games", {
      id,
      ...rules,
      // A budget that staff chose for the game stays.
      budget: budget === squadRules.budget ? rules.squadRules.budget : budget,
    });
    await refreshPlayers(context, game, await fixtureOf(db, game.fixtureId));
  }
}

export const lockDueGames = defineCommand({
  name: "game.lock",
  summary: "Locks the games whose kick-off has come.",
  area,
  timed: true,
  input: z.object({}),
  async run(context) {
    const due = await context.db
      .selectFrom("games")
      .select("fixtureId")
      .where("status", "=", "open")
      .where("locksAt", "<=", context.arrivedAt)
      .execute();
    for (const { fixtureId } of due) {
      await followFixture(context, fixtureId);
      context.emit({
        channel: "Fixture",
        data: { id: fixtureId, routine: true },
      });
    }
  },
});
