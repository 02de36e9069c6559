import { z } from "zod";
import { gameOf } from "#Modules/areas/dff/games/game";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { countedBy } from "#Modules/shared/dff/scoredStatistics";
import {
  comparePositions,
  scoreLine,
  type Position,
  type ScoredLine,
  type Statistic,
  type StatisticsLine,
} from "#Modules/shared/dff/scoring";
import { waiversOf, withoutWaived } from "./unknownStatistics";

export interface PlayerPoints extends ScoredLine {
  id: number;
  name: string;
  image: string | null;
  position: Position;
  clubId: number;
  clubName: string;
  clubCode: string;
  clubImage: string | null;
  /** Null for a player with no line. */
  statistics: StatisticsLine | null;
}

/**
 * A match's players, the best first: those of its game, those with a line, and both clubs' squads.
 * A game's own positions and scoring go before the players' and the season's.
 */
export async function playerPointsOf(
  context: ReadContext,
  fixtureId: number,
): Promise<{ items: PlayerPoints[]; statistics: Statistic[] }> {
  const { db } = context;
  const fixture = await requireRow(context, "fixtures", fixtureId);
  const game = await gameOf(db, fixtureId);
  const { scoring } =
    game ?? (await requireRow(context, "dffSeasons", fixture.dffSeasonId));
  const waivers = game ? await waiversOf(db, game.id) : [];
  const lines = db.selectFrom("playerLines").where("fixtureId", "=", fixtureId);
  const offered = db
    .selectFrom("gamePlayers")
    .where("gameId", "=", game?.id ?? 0);
  const playerIds = db
    .selectFrom("players")
    .select("id as playerId")
    .where("clubId", "in", [fixture.homeClubId, fixture.awayClubId])
    .where("active", "=", true)
    .union(lines.select("playerId"))
    .union(offered.select("playerId"));

  const rows = await db
    .selectFrom("players")
    .leftJoin(lines.selectAll().as("line"), "line.playerId", "players.id")
    .leftJoin(offered.selectAll().as("offer"), "offer.playerId", "players.id")
    .innerJoin("clubs", (join) =>
      join.on("clubs.id", "=", ({ fn }) =>
        fn.coalesce("line.clubId", "offer.clubId", "players.clubId"),
      ),
    )
    .select(({ fn }) => [
      "players.id",
      "players.name",
      "players.image",
      fn.coalesce("offer.position", "players.position").as("position"),
      "clubs.id as clubId",
      "clubs.name as clubName",
      "clubs.code as clubCode",
      "clubs.image as clubImage",
      "line.statistics",
    ])
    .where("players.id", "in", playerIds)
    .orderBy("players.name")
    .execute();
  const items = rows
    .map((row) => ({
      ...row,
      ...(row.statistics
        ? scoreLine(
            scoring,
            row.position,
            withoutWaived(row.statistics, waivers),
          )
        : { points: 0, breakdown: [] }),
    }))
    .sort(
      (one, other) =>
        Number(!one.statistics) - Number(!other.statistics) ||
        other.points - one.points ||
        one.clubId - other.clubId ||
        comparePositions(one, other),
    );
  return { items, statistics: countedBy(scoring) };
}

export const listPlayerPoints = defineQuery({
  name: "playerPoints.list",
  summary:
    "Lists a fixture's players with their points and how they earned them, and in `statistics` those that the match scores.",
  input: z.object({ id: field.id }),
  run: (context, { id }) => playerPointsOf(context, id),
});
