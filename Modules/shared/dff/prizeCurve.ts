import { minorDigits } from "#Modules/shared/money/amounts";
import type { PrizeBand } from "./prizeBands";

/** Amounts are whole minor units. */
interface PrizeCurveInputs {
  pool: number;
  topPrize: number;
  minPrize: number;
  winners: number;
}

export interface PrizeTableInputs extends PrizeCurveInputs {
  maxBands: number;
  currency: string;
}

/** The power law of Musco, Sviridenko and Thaler (arXiv 1601.04203). */
interface PrizeCurve {
  topPrize: number;
  minPrize: number;
  alpha: number;
}

export const MAX_WINNERS = 1_000_000;

// At this exponent second place is within a minor unit of the least prize.
const STEEPEST_ALPHA = 64;
const BISECTIONS = 60;
const EXACT_TERMS = 200;

/** The sum of 1 / rank^alpha from second place on; Euler-Maclaurin gives the long tail. */
function weightBelowFirst(alpha: number, winners: number): number {
  let sum = 0;
  for (let rank = 2; rank <= Math.min(winners, EXACT_TERMS); rank++) {
    sum += rank ** -alpha;
  }
  if (winners <= EXACT_TERMS) return sum;
  const power = 1 - alpha;
  const span = Math.log(winners / EXACT_TERMS);
  const integral =
    power === 0
      ? span
      : (EXACT_TERMS ** power * Math.expm1(power * span)) / power;
  const correction = (rank: number): number =>
    rank ** -alpha * (1 / 2 - alpha / (12 * rank));
  return sum + integral + correction(winners) - correction(EXACT_TERMS);
}

/** The curve whose prizes sum to the pool, or the nearest one if none does. */
export function fitPrizeCurve({
  pool,
  topPrize,
  minPrize,
  winners,
}: PrizeCurveInputs): PrizeCurve {
  const spare = pool - topPrize - (winners - 1) * minPrize;
  let flat = 0;
  let steep = STEEPEST_ALPHA;
  for (let step = 0; step < BISECTIONS; step++) {
    const alpha = (flat + steep) / 2;
    if ((topPrize - minPrize) * weightBelowFirst(alpha, winners) > spare)
      flat = alpha;
    else steep = alpha;
  }
  return { topPrize, minPrize, alpha: flat };
}

/** In minor units, not rounded. */
export function idealPrize(
  { topPrize, minPrize, alpha }: PrizeCurve,
  rank: number,
): number {
  return minPrize + (topPrize - minPrize) / rank ** alpha;
}

/** The root of the summed squared differences over all ranks, in minor units. */
export function distanceFromCurve(
  curve: PrizeCurve,
  bands: readonly PrizeBand[],
): number {
  let squares = 0;
  for (const { fromRank, toRank, amount } of bands) {
    for (let rank = fromRank; rank <= toRank; rank++) {
      squares += (amount - idealPrize(curve, rank)) ** 2;
    }
  }
  return Math.sqrt(squares);
}

function stepToNextRound(major: number): number {
  if (major < 10) return 1;
  if (major < 100) return 5;
  if (major < 250) return 25;
  if (major < 1000) return 50;
  return 10 * stepToNextRound(major / 10);
}

/**
 * The amounts that a curve is rounded to, ascending, in minor units. In major units they are
 * A × 10^k with A ≤ 1000, where A is a multiple of 5 from 10, of 25 from 100 and of 50 from 250.
 */
export function roundAmountsUpTo(limit: number, currency: string): number[] {
  const unit = 10 ** minorDigits(currency);
  const amounts: number[] = [];
  for (let major = 1; major * unit <= limit; major += stepToNextRound(major)) {
    amounts.push(major * unit);
  }
  return amounts;
}
