import type { PrizeBand } from "./prizeBands";

export const MAX_SEATS = 1_000_000;
export const MAX_BANDS = 100;

/** What a contest offers. A game contest has its own copy. */
export interface ContestTerms {
  name: string;
  prizeZoneId: number;
  entryFee: number;
  minEntries: number;
  maxEntries: number;
  entriesPerUser: number;
  guaranteed: boolean;
  repeating: boolean;
  prizePool: number;
  prizeBands: PrizeBand[];
}
