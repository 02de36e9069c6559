import type { FixtureStatus } from "#Modules/shared/dff/matchFacts";
import type {
  Position,
  Statistic,
  StatisticsLine,
} from "#Modules/shared/dff/scoring";
import type { FeedName } from "./feeds";
import type { FileFormat } from "./listing";

/** Home, then away. */
export type Pair<Value = number> = [Value, Value];
/** An index into a pair. */
export type Side = 0 | 1;
export const SIDES: Pair<Side> = [0, 1];
export const otherSide = (side: Side): Side => (side === 0 ? 1 : 0);
export const bySide = <Value>(valueOf: (side: Side) => Value): Pair<Value> => [
  valueOf(0),
  valueOf(1),
];

export const INCIDENT_KINDS = [
  "goal",
  "penaltyGoal",
  "ownGoal",
  "penaltyMissed",
  "penaltySaved",
  "yellowCard",
  "redCard",
  "substitution",
] as const;
export type IncidentKind = (typeof INCIDENT_KINDS)[number];

export interface Incident {
  minute: number;
  addedTime?: number;
  kind: IncidentKind;
  /** The player's own club, also for an own goal. */
  clubId: number;
  /** Who scored, took the penalty, was booked or came on. */
  playerId?: number;
  /** Who assisted, saved the penalty or went off. */
  otherPlayerId?: number;
  /** From a source that names scorers and has no squads. */
  playerName?: string;
}

export interface Appearance {
  playerId: number;
  clubId: number;
  starter: boolean;
  shirt?: number;
  /** Absent while only the lineup is known. */
  statistics?: StatisticsLine;
  /** The source left goals conceded out, so the 0 in his statistics only stands in. */
  concededUnstated?: boolean;
}

export interface Outcome {
  status: FixtureStatus;
  startedAt: string | null;
  minute: number | null;
  /** Includes extra time. */
  score: Pair | null;
  shootOut: Pair | null;
  statisticsFinal: boolean;
}

export const NOT_PLAYED: Outcome = {
  status: "scheduled",
  startedAt: null,
  minute: null,
  score: null,
  shootOut: null,
  statisticsFinal: false,
};

/** All that a source says of one fixture at one moment. */
export interface Report extends Outcome {
  /** Null until a source has spoken. */
  source: FeedName | null;
  date: string;
  kickoff: string | null;
  players: Appearance[];
  timeline: Incident[];
}

export interface Footballer {
  id: number;
  position: Position;
}

export interface ReportRequest {
  fixtureId: number;
  round: string | null;
  /** The kick-off in force, which staff may have moved. */
  kickoff: string | null;
  /** The status on file, or the one that staff gave. */
  status: FixtureStatus;
  clubIds: Pair;
  squads: Pair<Footballer[]>;
  /** The latest that files have said. */
  filed: Report;
  now: string;
}

export interface Feed {
  /** Its name on screen. */
  label: string;
  /** The statistics that it carries. Any other is unknown, and a fixture list has none. */
  statistics: readonly Statistic[];
  /** Its results are made up, so real money never follows them. */
  invents?: true;
  /** The operator writes its files, and can mend one that is refused or wrong. */
  byHand?: true;
  /** The fixture as of now, where that is not simply what files have said. */
  report?(request: ReportRequest): Report;
  format?: FileFormat;
}
