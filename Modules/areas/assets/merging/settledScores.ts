import { sql } from "kysely";
import { fixtureOf, gameOf } from "#Modules/areas/dff/games/game";
import { refuseWhilePaying } from "#Modules/areas/dff/results/paying";
import { scorecardOf } from "#Modules/areas/dff/results/scorecard";
import type { Database } from "#Modules/platform/database/connection";
import { conflict } from "#Modules/shared/api/refusal";

/**
 * Notes what each pick has scored in the fixture's game, if that is settled. The function that it returns refuses any
 * change since; `nowIs` gives a player's id after the merge.
 */
export async function guardSettledScores(
  db: Database,
  fixtureId: number,
  nowIs: (playerId: number) => number = (playerId) => playerId,
): Promise<() => Promise<void>> {
  const game = await gameOf(db, fixtureId);
  if (game?.status !== "settled") return async () => undefined;
  await refuseWhilePaying(db, game.id);
  const before = (await scorecardOf(db, game)).points;
  const { rows: picks } = await sql<{ playerId: number }>`
    select distinct value as playerId from userTeams, json_each(playerIds)
    where gameId = ${game.id} and exists (select 1 from entries where teamId = userTeams.id and refundedAt is null)`.execute(
    db,
  );
  return async () => {
    const after = (await scorecardOf(db, game)).points;
    if (
      picks.every(
        ({ playerId }) =>
          (before.get(playerId) ?? 0) === (after.get(nowIs(playerId)) ?? 0),
      )
    )
      return;
    const { matchName } = await fixtureOf(db, fixtureId);
    throw conflict(
      "settledScoreChanges",
      `This would change teams' points in ${matchName}, which is settled.`,
    );
  };
}
