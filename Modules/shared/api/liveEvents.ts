/** The fields of a match that every list row, page and score event carries. */
export interface MatchFields {
  id: number;
  status: string;
  hTeamName: string;
  aTeamName: string;
  hTeamRef: number;
  aTeamRef: number;
  hTeamCode: string;
  aTeamCode: string;
  hTeamScore: number | null;
  aTeamScore: number | null;
  penaltyScore: { homeTeamScore: number; awayTeamScore: number } | null;
  timings: { min: number | null };
}

interface Tick {
  /** Only time has passed, so pages refresh and show no toast. */
  routine?: boolean;
}

export type LiveEvent =
  | { channel: "LiveFeed"; data: MatchFields }
  | { channel: "PlayerUpdate"; data: { id: number } & Tick }
  // An import changes many fixtures, and names none.
  | { channel: "Fixture"; data: { id: number | null } & Tick };

export type Channel = LiveEvent["channel"];

export const CHANNELS: readonly Channel[] = [
  "LiveFeed",
  "PlayerUpdate",
  "Fixture",
];

export const HEARTBEAT = "heartbeat";
export const LIVE_RETRY_MS = 5000;
export const LIVE_TIMEOUT_MS = 60_000;

export const matchNameOf = ({ hTeamName, aTeamName }: MatchFields): string =>
  `${hTeamName} v ${aTeamName}`;

/** Such as `Northfield 1–1 Eastbrook (4–3 on penalties), full time`. */
export function describeScore(match: MatchFields): string {
  const { penaltyScore, timings, status } = match;
  if (match.hTeamScore === null) return `${matchNameOf(match)}, ${status}`;
  const score = `${match.hTeamName} ${match.hTeamScore}–${match.aTeamScore} ${match.aTeamName}`;
  const shootOut = penaltyScore
    ? ` (${penaltyScore.homeTeamScore}–${penaltyScore.awayTeamScore} on penalties)`
    : "";
  const minute = timings.min === null ? "" : `, ${timings.min}′`;
  return score + shootOut + (status === "finished" ? ", full time" : minute);
}
