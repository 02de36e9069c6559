import { sql } from "kysely";
import { gameOf } from "#Modules/areas/dff/games/game";
import type { WriteContext } from "#Modules/platform/operations/context";
import { playedContests, rankUnstored } from "./boards";
import { scorecardOf } from "./scorecard";

/** Brings the stored leaderboards of a fixture's game in step with its lines. It moves no money. */
export async function rescoreFixture(
  { db }: WriteContext,
  fixtureId: number,
): Promise<void> {
  const game = await gameOf(db, fixtureId);
  if (!game) return;

  const card = await scorecardOf(db, game);
  for (const contest of await playedContests(db, game.id)) {
    const boards = await rankUnstored(db, card, contest.id);
    const byInstance = Object.fromEntries(
      boards.map((board) => [board.instanceId, board]),
    );
    await sql`
      insert into leaderboards (instanceId, standings)
      select key, value from json_each(${byInstance}) where true
      on conflict do update set standings = excluded.standings
    `.execute(db);
  }
  if (card.stored) return;
  await db
    .replaceInto("scoredGames")
    .values({ gameId: game.id, basis: card.basis })
    .execute();
}
