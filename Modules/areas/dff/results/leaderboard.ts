import { area } from "#Modules/areas/dff/games/game";
import { sheetOf, type ExportColumn } from "#Modules/platform/lists/sheet";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import { LIMITS } from "#Modules/shared/api/limits";
import { entryIdAt, prizeTermsOf, type Board, type Place } from "./boards";
import { entrantsAt, type Entrant } from "./entrants";
import { paidByEntry } from "./paid";
import {
  leaderboardInput,
  matchingPlaces,
  orderOf,
  pageOfPlaces,
  type LeaderboardInput,
} from "./places";
import { sharePrizes } from "./prizes";
import { scorecardOf, type Scorecard } from "./scorecard";
import { prizeAt, stageOf, type EntryPrize, type Stage } from "./stage";

type LeaderboardRow = Entrant & EntryPrize & { id: number; currency: string };

interface Leaderboard {
  card: Scorecard;
  stage: Stage;
  rowsAt(places: Place[]): Promise<LeaderboardRow[]>;
}

async function openLeaderboard(
  context: ReadContext,
  gameContestId: number,
): Promise<Leaderboard> {
  const { db } = context;
  const contest = await requireRow(context, "gameContests", gameContestId);
  const game = await requireRow(context, "games", contest.gameId);
  const card = await scorecardOf(db, game);
  const stage = stageOf(contest, card);
  const shared = new Map<Board, number[]>();

  function dueAt({ board, index }: Place): number | undefined {
    if (!shared.has(board))
      shared.set(
        board,
        sharePrizes(prizeTermsOf(contest, board), board.scores),
      );
    return shared.get(board)?.[index];
  }

  async function rowsAt(places: Place[]): Promise<LeaderboardRow[]> {
    const userIds = places.map(({ board, index }) => board.userIds[index]);
    const paid =
      stage === "settled"
        ? await paidByEntry(db, contest.id, userIds as number[])
        : undefined;
    return entrantsAt(db, places, (place) => ({
      id: entryIdAt(place),
      currency: contest.currency,
      ...prizeAt(stage, dueAt(place), paid?.get(entryIdAt(place))),
    }));
  }

  return { card, stage, rowsAt };
}

async function* everyRow(
  context: ReadContext,
  input: LeaderboardInput,
): AsyncGenerator<LeaderboardRow[]> {
  const { card, rowsAt } = await openLeaderboard(context, input.contestId);
  const places = await matchingPlaces(context, card, input);
  for (let start = 0; start <= places.length; start += LIMITS.pageRows)
    yield rowsAt(places.slice(start, start + LIMITS.pageRows));
}

const EXPORT_COLUMNS: ExportColumn<LeaderboardRow>[] = [
  { header: "Instance", value: (row) => row.instanceNumber },
  { header: "Rank", value: (row) => row.rank },
  { header: "Team", value: (row) => row.teamName },
  { header: "User ID", value: (row) => row.userId },
  { header: "User", value: (row) => row.userName },
  { header: "Points", value: (row) => row.points },
  {
    header: "Prize",
    amount: (row) => row.prize,
    currency: (row) => row.currency,
  },
  { header: "Currency", value: (row) => row.currency },
  { header: "Joined", time: (row) => row.joinedAt },
];

export const readLeaderboard = defineQuery({
  name: "leaderboard.list",
  summary:
    "Lists a game contest's entries with their points, ranks and prizes, instance by instance.",
  heavy: true,
  input: leaderboardInput,
  async run(context, input) {
    const { card, stage, rowsAt } = await openLeaderboard(
      context,
      input.contestId,
    );
    const { places, total } = await pageOfPlaces(context, card, input);
    const { pageNo, limit } = input;
    const items = await rowsAt(places);
    return { items, stage, total, pageNo, limit, ...orderOf(input) };
  },
  csv: {
    area,
    fileName: "leaderboard",
    sheet: (context, input) =>
      sheetOf(EXPORT_COLUMNS, everyRow(context, input), context.timeZone),
  },
});
