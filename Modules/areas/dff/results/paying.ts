import { area } from "#Modules/areas/dff/games/game";
import type { Database } from "#Modules/platform/database/connection";
import { hasJob, startJob } from "#Modules/platform/jobs/jobs";
import {
  SLICE_ROWS,
  defineSlice,
  sliceOf,
  type Slice,
} from "#Modules/platform/jobs/slices";
import { post } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import { sumOf } from "#Modules/shared/basics/sums";
import { jobSubjectOf, type Blocker } from "#Modules/shared/dff/settlement";
import type { ContestAwards } from "./awards";
import { sortedBy, valueAt } from "./columns";

type AwardKind = "prize" | "topUp";

/** Some of a game contest's awards, in parallel lists. */
interface FixedAwards {
  movement: AwardKind;
  gameContestId: number;
  currency: string;
  entryIds: number[];
  userIds: number[];
  amounts: number[];
}

export const payAwards = defineSlice<FixedAwards>({
  name: "game.payAwards",
  summary: "Pays some of the awards that a settlement or top-up has fixed.",
  area,
  async run(
    context,
    { movement, gameContestId, currency, entryIds, userIds, amounts },
  ) {
    const postings = amounts.map((amount, index) => ({
      amount,
      currency,
      gameContestId,
      userId: userIds[index],
      sourceId: entryIds[index],
    }));
    await post(context, movement, postings);
    return { done: postings.length };
  },
});

function* slicesOf(
  movement: AwardKind,
  contests: ContestAwards[],
): Generator<Slice> {
  for (const { contest, ranking, amounts, winners } of contests) {
    // In the order of their users, a slice's wallets lie on a few pages of the file and not on thousands.
    const byUser = sortedBy(winners, (place) =>
      valueAt(ranking.userIds, place),
    );
    for (let start = 0; start < byUser.length; start += SLICE_ROWS) {
      const places = [...byUser.subarray(start, start + SLICE_ROWS)];
      yield sliceOf(payAwards, {
        movement,
        gameContestId: contest.id,
        currency: contest.currency,
        entryIds: places.map((place) => valueAt(ranking.entryIds, place)),
        userIds: places.map((place) => valueAt(ranking.userIds, place)),
        amounts: places.map((place) => valueAt(amounts, place)),
      });
    }
  }
}

/** Fixes every award in this commit, and pays them as a job. */
export function startPaying(
  context: WriteContext,
  movement: AwardKind,
  { game, contests }: { game: Row<"games">; contests: ContestAwards[] },
): Promise<void> {
  context.emit({
    channel: "Fixture",
    data: { id: game.fixtureId, routine: true },
  });
  return startJob(context, {
    subject: jobSubjectOf(game.id),
    label: movement === "prize" ? "Paying prizes" : "Paying top-ups",
    area,
    total: sumOf(contests, ({ winners }) => winners.length),
    slices: slicesOf(movement, contests),
  });
}

export const STILL_PAYING: Blocker = {
  code: "gamePaying",
  message:
    "This game's winners are still being paid. Try again when that is done.",
};

export async function isPaying(
  db: Database,
  { id, status }: Row<"games">,
): Promise<boolean> {
  return status === "settled" && hasJob(db, jobSubjectOf(id));
}

/** Nothing that its awards rest on may change until a game is paid. */
export async function refuseWhilePaying(
  db: Database,
  gameId: number,
): Promise<void> {
  const game = await requireRow({ db }, "games", gameId);
  if (await isPaying(db, game))
    throw conflict(STILL_PAYING.code, STILL_PAYING.message, game);
}
