import { filledContests } from "#Modules/areas/dff/games/contestLists";
import { area, gameOf } from "#Modules/areas/dff/games/game";
import type { Database } from "#Modules/platform/database/connection";
import { hasJob, startJob } from "#Modules/platform/jobs/jobs";
import { defineSlice, sliceOf } from "#Modules/platform/jobs/slices";
import type { WriteContext } from "#Modules/platform/operations/context";
import { sumOf } from "#Modules/shared/basics/sums";
import { storeNextBlock, storedBlocks } from "./entryBlocks";
import { refuseWhilePaying } from "./paying";

/** Fewer entries than this are read from their rows soon enough. */
const WORTH_STORING = 1000;

async function stamp(db: Database, gameContestId: number): Promise<void> {
  await db
    .insertInto("entryStamps")
    .orIgnore()
    .values({ gameContestId })
    .execute();
}

export const storeEntryBlocks = defineSlice<{ gameContestId: number }>({
  name: "gameContest.storeEntryBlocks",
  summary: "Stores the next block of a game contest's entries.",
  area,
  async run({ db }, input) {
    await stamp(db, input.gameContestId);
    const done = await storeNextBlock(db, input.gameContestId);
    return { done, again: done > 0 ? input : undefined };
  },
});

/**
 * Call after any change to a fixture's lines or its game's picks. It refuses that change while the game is being paid.
 * Ranks are worked out as they are read, and this stores what makes that quick.
 */
export async function rescoreFixture(
  context: WriteContext,
  fixtureId: number,
): Promise<void> {
  const { db } = context;
  const game = await gameOf(db, fixtureId);
  if (!game || game.status === "open") return;
  await refuseWhilePaying(db, game.id);
  for (const { id, status, entries } of await filledContests(db, game.id)) {
    if (status === "cancelled") continue;
    await stamp(db, id);
    const subject = `game contest ${id}`;
    const total =
      entries - sumOf(await storedBlocks(db, id), (block) => block.entries);
    if (total < WORTH_STORING || (await hasJob(db, subject))) continue;
    const slices = [sliceOf(storeEntryBlocks, { gameContestId: id })];
    await startJob(context, {
      subject,
      label: "Preparing the leaderboard",
      area,
      total,
      slices,
    });
  }
}
