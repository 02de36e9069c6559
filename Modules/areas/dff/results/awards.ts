import { createHash } from "node:crypto";
import type { Game, GameContest } from "#Modules/areas/dff/games/game";
import type { Database } from "#Modules/platform/database/connection";
import type { ContestPayment } from "#Modules/shared/dff/settlement";
import { indexesBelow, valueAt } from "./columns";
import { withEntrants } from "./entrants";
import {
  instancesIn,
  playedContests,
  rankingOf,
  standingAt,
  type Ranking,
} from "./ranking";
import { scorecardOf } from "./scorecard";

const SHOWN_WINNERS = 10;

/** Money for a game contest's entries. */
export interface ContestAwards {
  contest: GameContest;
  ranking: Ranking;
  /** By place. */
  amounts: Float64Array;
  /** The places that get anything. */
  winners: Uint32Array;
}

export function awarding(
  contest: GameContest,
  ranking: Ranking,
  amounts: Float64Array,
): ContestAwards {
  const winners = indexesBelow(
    amounts.length,
    (place) => valueAt(amounts, place) > 0,
  );
  return { contest, ranking, amounts, winners };
}

/** The prizes that a game's present statistics give, for each of its game contests. */
export async function prizesDue(
  db: Database,
  game: Game,
): Promise<ContestAwards[]> {
  const card = await scorecardOf(db, game);
  const due: ContestAwards[] = [];
  for (const contest of await playedContests(db, game.id)) {
    const ranking = await rankingOf(db, card, contest);
    due.push(awarding(contest, ranking, ranking.prizes));
  }
  return due;
}

export const totalOf = ({ amounts }: ContestAwards): number =>
  amounts.reduce((sum, amount) => sum + amount, 0);

/** A whole number that changes with any entry's points or payment. Stored requests carry it, so its recipe must stay. */
export function fingerprintOf(contests: ContestAwards[]): number {
  const hash = createHash("sha256");
  const figures = new Float64Array(4096);
  let count = 0;
  function add(figure: number): void {
    figures[count] = figure;
    count = (count + 1) % figures.length;
    if (count === 0) hash.update(figures);
  }

  for (const { contest, ranking, amounts, winners } of contests) {
    const { entryIds, scores } = ranking;
    add(contest.id);
    add(contest.entryFee);
    for (const { start, end } of instancesIn(ranking)) {
      for (let place = start; place < end; place++)
        add(valueAt(entryIds, place));
      for (let place = start; place < end; place++) add(valueAt(scores, place));
    }
    for (const place of winners) {
      add(valueAt(entryIds, place));
      add(valueAt(amounts, place));
    }
  }
  hash.update(figures.subarray(0, count));
  return hash.digest().readUIntBE(0, 6) + 1;
}

/** The places with the largest amounts, found without sorting them all. */
function topWinners({ amounts, winners }: ContestAwards): number[] {
  const lead = (one: number, other: number): number =>
    valueAt(amounts, other) - valueAt(amounts, one);
  let top: number[] = [];
  for (const place of winners) {
    const least = top[SHOWN_WINNERS - 1];
    if (least === undefined || lead(least, place) > 0)
      top = [...top, place].sort(lead).slice(0, SHOWN_WINNERS);
  }
  return top;
}

/** What a settlement and a top-up both say of a game contest. */
export async function describeAwards(
  db: Database,
  awards: ContestAwards,
): Promise<ContestPayment> {
  const { contest, ranking, amounts, winners } = awards;
  const largest = topWinners(awards).map((place) => ({
    ...standingAt(ranking, place),
    amount: valueAt(amounts, place),
  }));
  return {
    gameContestId: contest.id,
    name: contest.name,
    currency: contest.currency,
    winners: winners.length,
    prizes: totalOf(awards),
    topWinners: await withEntrants(db, largest),
  };
}
