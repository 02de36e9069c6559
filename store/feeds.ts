import type { Feed } from "./feed";
import { FEED_NAMES, type FeedName } from "./feedNames";
import { matchFile } from "./matchFile";
import { openfootball } from "./openfootball";
import { seeded } from "./seeded";

export const FEEDS = { seeded, openfootball, matchFile } satisfies Record<
  FeedName,
  Feed
>;

/** The feeds whose results are made up. */
export const INVENTING_FEEDS: FeedName[] = FEED_NAMES.filter(
  (name) => "invents" in FEEDS[name],
);

export const invents = (name: string | null): boolean =>
  INVENTING_FEEDS.some((each) => each === name);
