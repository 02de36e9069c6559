import type { Game, GameContest } from "#Modules/areas/dff/games/game";
import type { ReadContext } from "#Modules/platform/operations/context";
import { sumOf } from "#Modules/shared/basics/sums";
import type { Span } from "./columns";
import { withEntrants, type Entrant } from "./entrants";
import type { LeaderboardInput } from "./leaderboardInput";
import { paidByEntry } from "./paid";
import { isPaying } from "./paying";
import { rankingOf } from "./ranking";
import { scorecardOf } from "./scorecard";
import { prizeAt, stageOf, type EntryPrize, type Stage } from "./stage";
import { levelStandings, rankedStandings } from "./standings";

export interface LeaderboardRow extends Entrant, EntryPrize {
  id: number;
  gameContestId: number;
  contestName: string;
  currency: string;
}

export interface Leaderboard {
  stage: Stage;
  total: number;
  rowsWithin(span: Span): Promise<LeaderboardRow[]>;
}

export async function openLeaderboard(
  context: ReadContext,
  game: Game,
  contest: GameContest,
  input: LeaderboardInput,
): Promise<Leaderboard> {
  const { db } = context;
  const card = await scorecardOf(db, game);
  const stage = stageOf(contest, card);
  const paying = await isPaying(db, game);
  const { total, within } =
    stage === "unscored" || stage === "cancelled"
      ? await levelStandings(context, contest, input)
      : await rankedStandings(
          context,
          contest,
          input,
          await rankingOf(db, card, contest),
        );
  const { id: gameContestId, name: contestName, currency } = contest;

  async function rowsWithin(span: Span): Promise<LeaderboardRow[]> {
    const entrants = await withEntrants(db, await within(span));
    const paid =
      stage === "settled"
        ? await paidByEntry(
            db,
            contest,
            entrants.map(({ userId }) => userId),
          )
        : undefined;
    return entrants.map((entrant) =>
      Object.assign(
        entrant,
        { id: entrant.entryId, gameContestId, contestName, currency },
        prizeAt({ stage, paying }, entrant.due, paid?.get(entrant.entryId)),
      ),
    );
  }
  return { stage, total, rowsWithin };
}

/** The leaderboards of one game as a single list, one after another. */
export function joined(boards: Leaderboard[]): Leaderboard {
  async function rowsWithin({ start, end }: Span): Promise<LeaderboardRow[]> {
    const parts: LeaderboardRow[][] = [];
    let passed = 0;
    for (const board of boards) {
      const span = {
        start: Math.max(start - passed, 0),
        end: Math.min(end - passed, board.total),
      };
      if (span.start < span.end) parts.push(await board.rowsWithin(span));
      passed += board.total;
    }
    return parts.flat();
  }
  return {
    stage: boards[0]?.stage ?? "unscored",
    total: sumOf(boards, ({ total }) => total),
    rowsWithin,
  };
}
