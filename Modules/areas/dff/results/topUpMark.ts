import { z } from "zod";
import { filledContests } from "#Modules/areas/dff/games/contestLists";
import { area } from "#Modules/areas/dff/games/game";
import type { Database } from "#Modules/platform/database/connection";
import { startJob } from "#Modules/platform/jobs/jobs";
import {
  SLICE_ROWS,
  defineSlice,
  sliceOf,
} from "#Modules/platform/jobs/slices";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import { sumOf } from "#Modules/shared/basics/sums";
import { valueAt } from "./columns";
import { paidByEntry } from "./paid";
import { isPaying } from "./paying";
import { rankingOf } from "./ranking";
import { scorecardOf } from "./scorecard";

export async function setTopUpDue(
  db: Database,
  gameId: number,
  topUpDue: boolean,
): Promise<void> {
  await db
    .updateTable("games")
    .set({ topUpDue })
    .where("id", "=", gameId)
    .execute();
}

export const checkSomeWinners = defineSlice<{
  gameContestId: number;
  start: number;
}>({
  name: "gameContest.checkSomeWinners",
  summary:
    "Marks a settled game for a top-up if one of a contest's next winners has been paid too little.",
  area,
  async run(context, { gameContestId, start }) {
    const { db } = context;
    const contest = await requireRow(context, "gameContests", gameContestId);
    const game = await requireRow(context, "games", contest.gameId);
    // A top-up that began meanwhile pays all that is due.
    if (game.topUpDue || (await isPaying(db, game))) return { done: 0 };

    const { entryIds, userIds, prizes } = await rankingOf(
      db,
      await scorecardOf(db, game),
      contest,
    );
    const places: number[] = [];
    let end = start;
    for (; end < prizes.length && places.length < SLICE_ROWS; end++)
      if (prizes[end]) places.push(end);
    const paid = await paidByEntry(
      db,
      contest,
      places.map((place) => valueAt(userIds, place)),
    );
    const isShort = (place: number): boolean =>
      valueAt(prizes, place) > (paid.get(valueAt(entryIds, place)) ?? 0);
    if (places.some(isShort)) {
      await setTopUpDue(db, game.id, true);
      context.emit({
        channel: "Fixture",
        data: { id: game.fixtureId, routine: true },
      });
    }
    return {
      done: end - start,
      again: end < prizes.length ? { gameContestId, start: end } : undefined,
    };
  },
});

/** Call after a settled game's result changes. Lists read the mark, since working it out goes through every winner. */
export async function markTopUp(
  context: WriteContext,
  gameId: number,
): Promise<void> {
  const contests = (await filledContests(context.db, gameId)).filter(
    ({ status }) => status !== "cancelled",
  );
  await setTopUpDue(context.db, gameId, false);
  await startJob(context, {
    subject: `winners of game ${gameId}`,
    label: "Checking for top-ups",
    area,
    total: sumOf(contests, ({ entries }) => entries),
    slices: contests.map(({ id }) =>
      sliceOf(checkSomeWinners, { gameContestId: id, start: 0 }),
    ),
  });
}

export const markUncheckedGames = defineCommand({
  name: "game.checkTopUp",
  summary:
    "Works out whether a top-up is due, for a settled game that an upgrade left unchecked.",
  area,
  routine: true,
  timed: true,
  input: z.object({}),
  async run(context) {
    const unchecked = await context.db
      .selectFrom("games")
      .select("id")
      .where("topUpDue", "is", null)
      .limit(1)
      .executeTakeFirst();
    if (unchecked) await markTopUp(context, unchecked.id);
  },
});
