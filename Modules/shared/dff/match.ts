import type { DB } from "#types/db";
import type { Selectable } from "kysely";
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

/** The tab that the Matches screen opens on. */
export const FIRST_MATCH_TYPE: MatchType = "upcoming";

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
}
