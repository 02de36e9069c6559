import { MAX_AMOUNT } from "#Modules/shared/money/amounts";
import {
  MAX_WINNERS,
  roundAmountsUpTo,
  type PrizeTableInputs,
} from "./prizeCurve";

export const PRIZE_PRESETS = [
  "suggested",
  "winnerTakesAll",
  "topThree",
  "topHalf",
] as const;
export type PrizePreset = (typeof PRIZE_PRESETS)[number];

interface PresetContest {
  entryFee: number;
  maxEntries: number;
  currency: string;
  /** Takes the place of the fees less the margin. A free contest needs one. */
  pool?: number;
}

const DEFAULT_MARGIN_PERCENT = 15;

const PAID_PLACES: Record<PrizePreset, (entries: number) => number> = {
  suggested: (entries) => Math.ceil(entries / 4),
  winnerTakesAll: () => 1,
  topThree: () => 3,
  topHalf: (entries) => Math.floor(entries / 2),
};

// First place gets half the pool among 3 winners and a tenth among 1,000.
const TOP_SHARE = { scale: 0.7, decay: 0.28 };
// Leaves enough of the pool to slope the ranks between the top and the least.
const LEAST_SHARE_OF_AVERAGE = 0.6;
const BANDS_PER_TENFOLD_WINNERS = 6;

function clamp(value: number, least: number, most: number): number {
  return Math.max(least, Math.min(value, most));
}

/** The largest round amount up to `wanted` that is in range, or else the nearest amount that is. */
function roundWithin(
  wanted: number,
  least: number,
  most: number,
  currency: string,
): number {
  const amount = clamp(Math.floor(wanted), least, most);
  const round = roundAmountsUpTo(amount, currency).at(-1) ?? 0;
  return round >= least ? round : amount;
}

/** Rounded down to three figures, because odd cents in the pool would force an unround band. */
function poolFromFees({ entryFee, maxEntries }: PresetContest): number {
  const pool = (entryFee * maxEntries * (100 - DEFAULT_MARGIN_PERCENT)) / 100;
  const step = 10 ** Math.max(0, Math.floor(Math.log10(pool)) - 2);
  return Math.min(Math.floor(pool / step) * step, MAX_AMOUNT);
}

/** Inputs that the generator always accepts, or null when there is no money to share. */
export function presetInputs(
  preset: PrizePreset,
  contest: PresetContest,
): PrizeTableInputs | null {
  const {
    entryFee,
    maxEntries,
    currency,
    pool = poolFromFees(contest),
  } = contest;
  if (!(pool >= 1 && maxEntries >= 1)) return null;
  const winners = clamp(
    PAID_PLACES[preset](maxEntries),
    1,
    Math.min(maxEntries, pool, MAX_WINNERS),
  );
  const average = pool / winners;
  const roundLeast = roundWithin(
    average * LEAST_SHARE_OF_AVERAGE,
    1,
    Math.floor(average),
    currency,
  );
  // A winner gets the fee back wherever the pool allows it.
  const minPrize =
    entryFee < average ? Math.max(roundLeast, entryFee) : roundLeast;
  const topPrize = roundWithin(
    (pool * TOP_SHARE.scale) / winners ** TOP_SHARE.decay,
    Math.ceil(average),
    pool - (winners - 1) * minPrize,
    currency,
  );
  const maxBands = clamp(
    Math.ceil(BANDS_PER_TENFOLD_WINNERS * Math.log10(winners)),
    1,
    winners,
  );
  return {
    pool,
    topPrize,
    minPrize: winners === 1 ? pool : minPrize,
    winners,
    maxBands,
    currency,
  };
}
