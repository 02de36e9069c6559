import type { ContestTerms } from "#Modules/shared/dff/contestTerms";
import {
  paidPlacesOf,
  poolOf,
  type PrizeBand,
} from "#Modules/shared/dff/prizeBands";

export interface PrizeTerms {
  /** The table of a full instance. */
  prizeBands: readonly PrizeBand[];
  seats: number;
  guaranteed: boolean;
}

export function prizeTermsOf(
  { prizeBands, maxEntries }: Pick<ContestTerms, "prizeBands" | "maxEntries">,
  guaranteed: boolean,
): PrizeTerms {
  return { prizeBands, seats: maxEntries, guaranteed };
}

/** Rounded down. The product can pass what a number holds exactly. */
function scaled(amount: number, part: number, whole: number): number {
  return Number((BigInt(amount) * BigInt(part)) / BigInt(whole));
}

function firstPlaces(bands: readonly PrizeBand[], places: number): PrizeBand[] {
  return bands
    .filter((band) => band.fromRank <= places)
    .map((band) => ({ ...band, toRank: Math.min(band.toRank, places) }));
}

function byPlace(bands: readonly PrizeBand[], leftover: number): number[] {
  const prizes: number[] = [];
  for (const { fromRank, toRank, amount } of bands) {
    for (let rank = fromRank; rank <= toRank; rank++) {
      const prize = amount + Number(rank <= leftover);
      if (prize > 0) prizes.push(prize);
    }
  }
  return prizes;
}

/** What each paid place of an instance with that many entries is worth, the first place first. */
export function placePrizes(
  { prizeBands, seats, guaranteed }: PrizeTerms,
  entries: number,
): number[] {
  if (entries === seats) return byPlace(prizeBands, 0);
  if (guaranteed) return byPlace(firstPlaces(prizeBands, entries), 0);

  const pool = scaled(poolOf(prizeBands), entries, seats);
  const places = Math.ceil((paidPlacesOf(prizeBands) * entries) / seats);
  const kept = firstPlaces(prizeBands, places);
  const weight = poolOf(kept);
  const shrunk = kept.map((band) => ({
    ...band,
    amount: scaled(pool, band.amount, weight),
  }));
  return byPlace(shrunk, pool - poolOf(shrunk));
}

/**
 * Each entry's prize, given the scores from best to worst, the earlier entry first among equals.
 * Tied entries share the prizes of the places that they cover.
 */
export function sharePrizes(
  terms: PrizeTerms,
  scores: ArrayLike<number>,
  prizes: number[] | Float64Array = Array(scores.length).fill(0),
): ArrayLike<number> {
  const places = placePrizes(terms, scores.length);
  for (let first = 0, end = 0; first < places.length; first = end) {
    let pooled = 0;
    for (; scores[end] === scores[first]; end++) pooled += places[end] ?? 0;
    const leftover = pooled % (end - first);
    const share = (pooled - leftover) / (end - first);
    for (let index = first; index < end; index++)
      prizes[index] = share + Number(index - first < leftover);
  }
  return prizes;
}
