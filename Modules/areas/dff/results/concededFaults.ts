import type { ReadContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { scoreLine } from "#Modules/shared/dff/scoring";
import {
  contradictsScore,
  deriveConceded,
  goalsAgainst,
  statedLines,
  statesConceded,
  type Sheet,
} from "./conceded";

/** What is wrong with a finished match's goals conceded, by the code of its blocker. */
export async function concededFaults(
  { db }: ReadContext,
  game: Row<"games">,
  fixture: Row<"fixtures">,
): Promise<Record<string, string | false>> {
  const lines = await db
    .selectFrom("playerLines")
    .innerJoin("players", "players.id", "playerLines.playerId")
    .leftJoin("gamePlayers", (join) =>
      join
        .onRef("gamePlayers.playerId", "=", "players.id")
        .on("gameId", "=", game.id),
    )
    .select([
      "playerLines.playerId",
      "playerLines.clubId",
      "statistics",
      "players.name",
      "gamePlayers.position",
    ])
    .where("fixtureId", "=", fixture.id)
    .execute();
  const reports = await db
    .selectFrom("fixtureReports")
    .select("applied")
    .where("fixtureId", "=", fixture.id)
    .executeTakeFirst();
  const sheet: Sheet = {
    ...fixture,
    score: [fixture.homeScore ?? 0, fixture.awayScore ?? 0],
    lines,
    feed: reports?.applied ?? { players: [], timeline: [] },
    corrections: await db
      .selectFrom("corrections")
      .select(["playerId", "field"])
      .where("fixtureId", "=", fixture.id)
      .execute(),
  };

  const wrong = lines
    .filter((line) => contradictsScore(sheet, line))
    .map(
      (line) =>
        `${line.name} has ${line.statistics.goalsConceded} of ${goalsAgainst(sheet, line)}`,
    );
  // A file that gives the figure for a club's outfield players leaves out only zeros.
  const stated = new Set(statedLines(sheet).map(({ playerId }) => playerId));
  const outfield = lines.filter(
    ({ playerId, position }) => stated.has(playerId) && position !== "GK",
  );
  const unknown = lines.filter((line) => {
    const { position, statistics } = line;
    if (!position || statesConceded(sheet, line)) return false;
    const pointsWith = (goalsConceded: number): number =>
      scoreLine(game.scoring, position, { ...statistics, goalsConceded })
        .points;
    return (
      deriveConceded(sheet, line) === undefined &&
      !outfield.some(({ clubId }) => clubId === line.clubId) &&
      pointsWith(0) !== pointsWith(goalsAgainst(sheet, line))
    );
  });
  return {
    concededMismatch:
      wrong.length > 0 &&
      `Goals conceded contradict the score: ${wrong.join(", ")}. Correct them, or the minutes of a player who left early.`,
    concededUnknown:
      unknown.length > 0 &&
      `Goals conceded are missing for ${unknown.map(({ name }) => name).join(", ")}, who played part of the match. Correct the match and type each figure, even a 0.`,
  };
}
