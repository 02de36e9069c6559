import type { PrizeBand } from "#Modules/shared/dff/prizeBands";
import {
  fitPrizeCurve,
  idealPrize,
  roundAmountsUpTo,
  type PrizeTableInputs,
} from "#Modules/shared/dff/prizeCurve";

/** Everyone gets the least prize, so the searches share out only the bonus above it. */
export interface Problem {
  winners: number;
  maxBands: number;
  bonusPool: number;
  topBonus: number;
  /** The bonuses that make a round prize, from the top one down to zero. */
  levels: number[];
  /** The ideal bonuses summed from second place to each rank. First place would only cost precision. */
  idealSums: Float64Array;
}

/** A band, and through `above` all the bands before it. */
export interface Band {
  above: Band | null;
  bonus: number;
  size: number;
  toRank: number;
}

export function toProblem(inputs: PrizeTableInputs): Problem {
  const { pool, topPrize, minPrize, winners, maxBands, currency } = inputs;
  const curve = fitPrizeCurve(inputs);
  const idealSums = new Float64Array(winners + 1);
  for (let rank = 2; rank <= winners; rank++) {
    idealSums[rank] =
      idealSums[rank - 1]! + (idealPrize(curve, rank) - minPrize);
  }
  const round = roundAmountsUpTo(topPrize, currency).filter(
    (amount) => amount > minPrize,
  );
  return {
    winners,
    maxBands: Math.min(maxBands, winners),
    bonusPool: pool - winners * minPrize,
    topBonus: topPrize - minPrize,
    levels: [...new Set([minPrize, ...round, topPrize])]
      .map((amount) => amount - minPrize)
      .reverse(),
    idealSums,
  };
}

export function addBand(above: Band | null, bonus: number, size: number): Band {
  return { above, bonus, size, toRank: (above?.toRank ?? 0) + size };
}

export function toPrizeBands(last: Band | null, minPrize: number): PrizeBand[] {
  if (!last) return [];
  const { above, bonus, size, toRank } = last;
  return [
    ...toPrizeBands(above, minPrize),
    { fromRank: toRank - size + 1, toRank, amount: minPrize + bonus },
  ];
}

/**
 * The squared error of paying `bonus` from second place to `rank`, less the squares of the
 * ideal bonuses, which are the same for every table.
 */
export function costUpTo(
  problem: Problem,
  bonus: number,
  rank: number,
): number {
  return bonus * ((rank - 1) * bonus - 2 * problem.idealSums[rank]!);
}

export function bandCost(
  problem: Problem,
  bonus: number,
  size: number,
  toRank: number,
): number {
  return (
    costUpTo(problem, bonus, toRank) -
    costUpTo(problem, bonus, Math.max(1, toRank - size))
  );
}

/** For second place and below. */
export function idealBonus({ idealSums }: Problem, rank: number): number {
  return idealSums[rank]! - idealSums[rank - 1]!;
}

function greatestCommonDivisor(first: number, second: number): number {
  return second === 0 ? first : greatestCommonDivisor(second, first % second);
}

/** False when divisibility alone rules out a round table, as with most pools that have odd cents. */
export function mayBeRound({
  levels,
  bonusPool,
  topBonus,
  winners,
}: Problem): boolean {
  const divisor = levels.slice(1).reduce(greatestCommonDivisor, 0);
  for (let tops = 1; tops <= winners && tops * topBonus <= bonusPool; tops++) {
    const rest = bonusPool - tops * topBonus;
    if (rest === 0 || rest % divisor === 0) return true;
  }
  return false;
}
