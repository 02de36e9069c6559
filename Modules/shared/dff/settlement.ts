import { formatSums } from "#Modules/shared/money/amounts";
import { sumOf, sumsBy } from "#Modules/shared/basics/sums";
import { countOf } from "#Modules/shared/basics/text";
import type { Statistic } from "./scoring";

/** Why a game cannot be paid out yet. The code is that of the refusal. */
export interface Blocker {
  code: string;
  message: string;
}

/** An entry that a settlement or top-up pays. */
export interface Winner {
  entryId: number;
  instanceNumber: number;
  userId: number;
  userName: string;
  teamId: number;
  teamName: string;
  points: number;
  rank: number;
  /** How many entries share the rank, this one among them. */
  sharedBy: number;
  amount: number;
}

export interface ContestPayment {
  gameContestId: number;
  name: string;
  currency: string;
  /** How many entries are paid, and how much in all. */
  winners: number;
  prizes: number;
  /** The largest payments. */
  topWinners: Winner[];
}

/** Fees plus the house's contribution equal prizes plus the house's margin. */
export interface ContestSettlement extends ContestPayment {
  instances: number;
  entries: number;
  /** Groups of entries that share a prize. */
  ties: number;
  fees: number;
  contribution: number;
  margin: number;
}

export interface ContestTopUp extends ContestPayment {
  /** Prizes and earlier top-ups. */
  paid: number;
  /** Paid above what is now due, and not taken back. */
  overpaid: number;
}

export interface PaymentPreview<Item> {
  items: Item[];
  /** Changes whenever any entry's points or payment would. */
  version: number;
  blockers: Blocker[];
  /** Whether the caller's request would wait for a second person. */
  needsSecondPerson: boolean;
}

/** One of several games that are settled together. */
export interface GameSettlement extends Omit<PaymentPreview<unknown>, "items"> {
  id: number;
  fixtureId: number;
  matchName: string;
  contests: ContestSettlement[];
  /** What it waits to have typed or waived. */
  unknownStatistics: Statistic[];
}

/** Names the job that pays or refunds a game's entries. */
export const jobSubjectOf = (gameId: number): string => `game ${gameId}`;

/** Such as `₹900.00 and £40.00 to 12 entries`. */
export function describePayment(contests: ContestPayment[]): string {
  const paying = contests.filter(({ winners }) => winners > 0);
  const entries = sumOf(paying, ({ winners }) => winners);
  const sums = sumsBy(
    paying,
    ({ currency }) => currency,
    ({ prizes }) => prizes,
  );
  return entries === 0
    ? "no prizes"
    : `${formatSums(sums)} to ${countOf(entries, "entry", "entries")}`;
}
