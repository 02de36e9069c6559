import { sql } from "kysely";
import { z } from "zod";
import { containsText } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import type { ErrorBody } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { fixtureObstacle, squadObstacle, zoneObstacle } from "./admission";
import { filledContests, type FilledContest } from "./contestLists";
import {
  area,
  fixtureOf,
  gameOf,
  hasEntries,
  isLocked,
  type Game,
  type GameFixture,
} from "./game";
import { offeredPlayers, type OfferedPlayer } from "./players";
import { reopeningOf } from "./reopen";

type GameDetails = Game &
  Pick<GameFixture, "matchName" | "leagueId" | "leagueName" | "kickoff"> & {
    takesEntries: boolean;
    /** Why a game that is open takes no entries at present. */
    obstacle: ErrorBody | null;
    players: OfferedPlayer[];
  };

async function detailsOf(
  context: ReadContext,
  game: Game,
): Promise<GameDetails> {
  const fixture = await fixtureOf(context.db, game.fixtureId);
  const players = await offeredPlayers(context.db, game.id);
  const status =
    game.status === "open" && isLocked(game, context.now)
      ? "locked"
      : game.status;
  const obstacle =
    status === "open"
      ? (fixtureObstacle(context, fixture) ?? squadObstacle(players, game))
      : undefined;
  const { matchName, leagueId, leagueName, kickoff } = fixture;
  return {
    ...game,
    status,
    matchName,
    leagueId,
    leagueName,
    kickoff,
    takesEntries: status === "open" && !obstacle,
    obstacle: obstacle?.body ?? null,
    players,
  };
}

/** A game with the contests that their zones allow at present. */
async function offerOf(
  context: ReadContext,
  game: Game,
  prizeZoneId?: number,
): Promise<GameDetails & { contests: FilledContest[] }> {
  const contests: FilledContest[] = [];
  for (const contest of await filledContests(context.db, game.id)) {
    const zone = await requireRow(context, "prizeZones", contest.prizeZoneId);
    if (zone.id === (prizeZoneId ?? zone.id) && !zoneObstacle(zone, contest))
      contests.push(contest);
  }
  return { ...(await detailsOf(context, game)), contests };
}

export const readGame = defineQuery({
  name: "game.read",
  summary:
    "Gives a fixture's game, if it has one, with its rules and its players' prices.",
  input: z.object({ fixtureId: field.id }),
  async run(context, { fixtureId }) {
    const game = await gameOf(context.db, fixtureId);
    if (!game) return [];
    const frozen = await hasEntries(context.db, game.id);
    const reopening = reopeningOf(
      game,
      await fixtureOf(context.db, fixtureId),
      context.now,
    );
    return [{ ...(await detailsOf(context, game)), frozen, reopening }];
  },
});

const zoneFilter = {
  prizeZoneId: field.id
    .optional()
    .describe("Keeps this zone's contests alone."),
};

export const readOfferedGame = defineQuery({
  name: "offeredGame.read",
  summary: "Gives a game with its rules, players and contests.",
  heavy: true,
  input: z.object({ id: field.id, ...zoneFilter }),
  run: async (context, { id, prizeZoneId }) =>
    offerOf(context, await requireRow(context, "games", id), prizeZoneId),
});

export const listOfferedGames = defineList({
  name: "offeredGames.list",
  summary:
    "Lists the open games that have a kick-off ahead, with their rules, players and contests.",
  area,
  heavy: true,
  filters: zoneFilter,
  id: "games.id",
  matching: ({ db, now }) =>
    db
      .selectFrom("games")
      .where("status", "=", "open")
      .where("locksAt", ">", now),
  rows: ({ db }) => db.selectFrom("games").selectAll(),
  search: (
    text,
  ) => sql`exists (select 1 from fixtures join clubs on clubs.id in (homeClubId, awayClubId)
    where fixtures.id = fixtureId and ${containsText(["clubs.name", "clubs.code"], text)})`,
  dateColumn: "locksAt",
  sorts: { kickoff: "locksAt" },
  present: (games, context, { prizeZoneId }) =>
    Promise.all(games.map((game) => offerOf(context, game, prizeZoneId))),
});
