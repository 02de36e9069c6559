import { apiFootball } from "./apiFootball";
import type { Feed } from "./feed";
import { fixtureSheet } from "./fixtureSheet";
import { fpl } from "./fpl";
import type { Ref } from "./listing";
import { matchFile } from "./matchFile";
import { openfootball } from "./openfootball";
import { opta } from "./opta";
import { seeded } from "./seeded";

// A file goes to the first that recognises it, so the loosest formats stand last.
const REGISTERED = {
  seeded,
  fpl,
  apiFootball,
  opta,
  matchFile,
  openfootball,
  fixtureSheet,
};

export type FeedName = keyof typeof REGISTERED;

export const FEEDS: Record<FeedName, Feed> = REGISTERED;
export const FEED_NAMES = Object.keys(FEEDS) as FeedName[];

/** The feeds whose results are made up. */
export const INVENTING_FEEDS: FeedName[] = FEED_NAMES.filter(
  (name) => FEEDS[name].invents,
);

export const invents = (name: string | null): boolean =>
  INVENTING_FEEDS.some((each) => each === name);

/** Any other source of files is a fixture list, which such a one outranks. */
export const bringsStatistics = (name: FeedName | null): boolean =>
  name !== null && !invents(name) && FEEDS[name].statistics.length > 0;

/** The feed of a league that no source has spoken of yet. */
export const OWN_FEED: FeedName = "matchFile";

/** A source's schemes begin with its name. It may also pass on another's ids. */
export const isIssuedBy = (name: FeedName, { scheme }: Ref): boolean =>
  scheme.startsWith(name);
