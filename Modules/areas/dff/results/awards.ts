import { createHash } from "node:crypto";
import type { Database } from "#Modules/platform/database/connection";
import type { Posting } from "#Modules/platform/ledger/post";
import type { Row } from "#Modules/platform/operations/rows";
import type { ContestPayment } from "#Modules/shared/dff/settlement";
import { sumOf } from "#Modules/shared/basics/sums";
import {
  boardsOf,
  entryIdAt,
  playedContests,
  prizeTermsOf,
  type Board,
  type Place,
} from "./boards";
import { entrantsAt } from "./entrants";
import { sharePrizes } from "./prizes";
import { scorecardOf } from "./scorecard";

const SHOWN_WINNERS = 10;

/** Money for one entry. */
export interface Award extends Place {
  amount: number;
}

export interface ContestAwards {
  contest: Row<"gameContests">;
  boards: Board[];
  awards: Award[];
}

/** The prizes that a game's present statistics give, for each of its game contests. */
export async function prizesDue(
  db: Database,
  game: Row<"games">,
): Promise<ContestAwards[]> {
  const card = await scorecardOf(db, game);
  const due: ContestAwards[] = [];
  for (const contest of await playedContests(db, game.id)) {
    const boards = await boardsOf(db, card, contest.id);
    const awards: Award[] = [];
    for (const board of boards) {
      sharePrizes(prizeTermsOf(contest, board), board.scores).forEach(
        (amount, index) => amount > 0 && awards.push({ board, index, amount }),
      );
    }
    due.push({ contest, boards, awards });
  }
  return due;
}

export const totalOf = (awards: Award[]): number =>
  sumOf(awards, ({ amount }) => amount);

export function postingsOf({ contest, awards }: ContestAwards): Posting[] {
  return awards.map((award) => ({
    amount: award.amount,
    currency: contest.currency,
    userId: award.board.userIds[award.index],
    sourceId: entryIdAt(award),
    gameContestId: contest.id,
  }));
}

/** A whole number that changes with any entry's points or payment. */
export function fingerprintOf(contests: ContestAwards[]): number {
  const figures: number[] = [];
  for (const { contest, boards, awards } of contests) {
    figures.push(contest.id, contest.entryFee);
    for (const { entryIds, scores } of boards) {
      for (const entryId of entryIds) figures.push(entryId);
      for (const score of scores) figures.push(score);
    }
    for (const award of awards) figures.push(entryIdAt(award), award.amount);
  }
  const hash = createHash("sha256").update(new Float64Array(figures));
  return hash.digest().readUIntBE(0, 6) + 1;
}

/** What a settlement and a top-up both say of a game contest. */
export async function describeAwards(
  db: Database,
  { contest, awards }: ContestAwards,
): Promise<ContestPayment> {
  const largest = awards
    .toSorted((one, other) => other.amount - one.amount)
    .slice(0, SHOWN_WINNERS);
  return {
    gameContestId: contest.id,
    name: contest.name,
    currency: contest.currency,
    winners: awards.length,
    prizes: totalOf(awards),
    topWinners: await entrantsAt(db, largest, ({ amount }) => ({ amount })),
  };
}
