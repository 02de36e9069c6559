import { area } from "#Modules/areas/dff/games/game";
import { offsetOf } from "#Modules/platform/lists/listInput";
import {
  EXPORT_BATCH_ROWS,
  sheetOf,
  type ExportColumn,
} from "#Modules/platform/lists/sheet";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import type { Paged } from "#Modules/shared/api/answers";
import {
  contestLeaderboardInput,
  gameLeaderboardsInput,
  orderOf,
  type LeaderboardInput,
} from "./leaderboardInput";
import {
  joined,
  openLeaderboard,
  type Leaderboard,
  type LeaderboardRow,
} from "./leaderboardRows";
import { playedContests } from "./ranking";
import type { Stage } from "./stage";

async function ofContest(
  context: ReadContext,
  input: LeaderboardInput & { contestId: number },
): Promise<Leaderboard> {
  const contest = await requireRow(context, "gameContests", input.contestId);
  const game = await requireRow(context, "games", contest.gameId);
  return openLeaderboard(context, game, contest, input);
}

async function ofGame(
  context: ReadContext,
  input: LeaderboardInput & { gameId: number },
): Promise<Leaderboard> {
  const game = await requireRow(context, "games", input.gameId);
  const boards: Leaderboard[] = [];
  for (const contest of await playedContests(context.db, game.id))
    boards.push(await openLeaderboard(context, game, contest, input));
  return joined(boards);
}

async function pageOf(
  { stage, total, rowsWithin }: Leaderboard,
  input: LeaderboardInput,
): Promise<Paged<LeaderboardRow> & { stage: Stage }> {
  const { pageNo, limit } = input;
  const start = offsetOf(input);
  const items = await rowsWithin({ start, end: start + limit });
  return { items, stage, total, pageNo, limit, ...orderOf(input) };
}

async function* everyRow(
  open: () => Promise<Leaderboard>,
): AsyncGenerator<LeaderboardRow[]> {
  const { total, rowsWithin } = await open();
  for (let start = 0; start <= total; start += EXPORT_BATCH_ROWS)
    yield rowsWithin({ start, end: start + EXPORT_BATCH_ROWS });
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
  input: contestLeaderboardInput,
  run: async (context, input) => pageOf(await ofContest(context, input), input),
  csv: {
    area,
    fileName: "leaderboard",
    sheet: (context, input) =>
      sheetOf(
        EXPORT_COLUMNS,
        everyRow(() => ofContest(context, input)),
        context.timeZone,
      ),
  },
});

export const searchLeaderboards = defineQuery({
  name: "leaderboard.ofGame",
  summary:
    "Lists the matching entries of all of a game's contests, one leaderboard after another.",
  heavy: true,
  input: gameLeaderboardsInput,
  run: async (context, input) => pageOf(await ofGame(context, input), input),
  csv: {
    area,
    fileName: "leaderboards",
    sheet: (context, input) =>
      sheetOf(
        [
          { header: "Contest", value: (row) => row.contestName },
          ...EXPORT_COLUMNS,
        ],
        everyRow(() => ofGame(context, input)),
        context.timeZone,
      ),
  },
});
