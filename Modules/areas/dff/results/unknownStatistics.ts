import { z } from "zod";
import type { Game } from "#Modules/areas/dff/games/game";
import type { Database } from "#Modules/platform/database/connection";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { neededFor } from "#Modules/shared/dff/scoredStatistics";
import {
  STATISTICS,
  comparePositions,
  type Position,
  type Statistic,
  type StatisticsLine,
} from "#Modules/shared/dff/scoring";

export type Waiver = Row<"waivers"> & { statistic: Statistic };

export function waiversOf(db: Database, gameId: number): Promise<Waiver[]> {
  return db
    .selectFrom("waivers")
    .selectAll()
    .$narrowType<{ statistic: Statistic }>()
    .where("gameId", "=", gameId)
    .execute();
}

export function withoutWaived(
  line: StatisticsLine,
  waivers: Waiver[],
): StatisticsLine {
  return waivers.reduce(
    (rest, { statistic }) => ({ ...rest, [statistic]: 0 }),
    line,
  );
}

export interface UnknownStatistic {
  statistic: Statistic;
  /** Those who played, and whose points it bears on. */
  players: {
    playerId: number;
    name: string;
    position: Position;
    clubName: string;
  }[];
}

/** What a game's table scores that no source gave, nobody has typed and nobody has waived. */
export async function unknownStatisticsOf(
  db: Database,
  game: Game,
): Promise<UnknownStatistic[]> {
  const waivers = await waiversOf(db, game.id);
  const lines = await db
    .selectFrom("playerLines")
    .innerJoin("gamePlayers", "gamePlayers.playerId", "playerLines.playerId")
    .innerJoin("players", "players.id", "playerLines.playerId")
    .innerJoin("clubs", "clubs.id", "playerLines.clubId")
    .select([
      "playerLines.playerId",
      "players.name",
      "gamePlayers.position",
      "clubs.name as clubName",
      "statistics",
    ])
    .where("fixtureId", "=", game.fixtureId)
    .where("gameId", "=", game.id)
    .orderBy("players.name")
    .execute();
  const played = lines
    .filter(({ statistics }) => statistics.minutes > 0)
    .sort(
      (one, other) =>
        one.clubName.localeCompare(other.clubName) ||
        comparePositions(one, other),
    )
    .map(({ statistics, ...player }) => {
      const known = withoutWaived(statistics, waivers);
      return {
        player,
        lacks: neededFor(game.scoring, player.position).filter(
          (name) => known[name] === undefined,
        ),
      };
    });
  return STATISTICS.map((statistic) => ({
    statistic,
    players: played
      .filter(({ lacks }) => lacks.includes(statistic))
      .map(({ player }) => player),
  })).filter(({ players }) => players.length > 0);
}

export const listUnknownStatistics = defineQuery({
  name: "game.unknownStatistics",
  summary:
    "Gives the statistics that a game scores and lacks, each with its players, and in `waivers` those that are waived.",
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const game = await requireRow(context, "games", id);
    return {
      items: await unknownStatisticsOf(context.db, game),
      waivers: await waiversOf(context.db, id),
    };
  },
});
