import type { DB } from "#types/db";
import type { Selectable } from "kysely";
import type { StandingRequest } from "#Modules/shared/api/confirmations";
import type { MatchFields } from "#Modules/shared/api/liveEvents";
import type { FixtureStatus } from "./matchFacts";

export const MATCH_TYPES = [
  "upcoming",
  "live",
  "toSettle",
  "completed",
  "calledOff",
] as const;
export type MatchType = (typeof MATCH_TYPES)[number];

/** The Matches screen gives a tab of their own to the upcoming matches whose day has passed. */
export type MatchesTab = MatchType | "noResult" | "all";

/** The tab that it opens on. */
export const FIRST_MATCHES_TAB: MatchesTab = "upcoming";

export const filtersOfTab = (
  tab: MatchesTab,
): { type: MatchType | "all"; past?: boolean } =>
  tab === "upcoming" || tab === "noResult"
    ? { type: "upcoming", past: tab === "noResult" }
    : { type: tab };

type GameStatus = Selectable<DB["games"]>["status"];

/** A fixture with its game, as the list and the match page have it. */
export interface Match extends MatchFields {
  status: FixtureStatus;
  type: MatchType;
  leagueId: number;
  leagueName: string;
  feed: Selectable<DB["leagues"]>["feed"];
  dffSeasonId: number;
  round: string | null;
  /** The plain date in the league's zone. */
  date: string;
  /** Null while the time is to be confirmed. */
  kickoff: string | null;
  hTeamImage: string | null;
  aTeamImage: string | null;
  statisticsFinal: boolean;
  simulated: boolean;
  /** The fixture's version. */
  version: number;
  gameId: number | null;
  gameStatus: GameStatus | null;
  budget: number | null;
  contests: number;
  entries: number;
  seats: number;
  /** What staff must look at, in words. */
  attention: string[];
  /** What waits for a second person on its game, or was declined. */
  request: StandingRequest | null;
}
