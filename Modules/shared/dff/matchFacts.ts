import { STATISTICS, type Statistic } from "./scoring";

export const FIXTURE_STATUSES = [
  "scheduled",
  "live",
  "finished",
  "awarded",
  "postponed",
  "abandoned",
  "cancelled",
] as const;
export type FixtureStatus = (typeof FIXTURE_STATUSES)[number];

/** In these states a match has no score, minute or statistics. */
export const isUnplayed = (status: FixtureStatus): boolean =>
  status === "scheduled" || status === "postponed" || status === "cancelled";

export const hasBegun = (status: FixtureStatus): boolean =>
  status === "live" || status === "finished" || status === "abandoned";

/** In these states a match can be put back on. */
export const isOff = (status: FixtureStatus): boolean =>
  status === "postponed" || status === "abandoned" || status === "cancelled";

/** What staff can correct of the match itself, with the name that they know it by. */
export const FACT_LABELS = {
  kickoff: "Kick-off",
  status: "Status",
  score: "Score",
  shootOut: "Shoot-out",
  statisticsFinal: "Statistics are full-time",
} as const;
export type Fact = keyof typeof FACT_LABELS;
export const FACTS = Object.keys(FACT_LABELS) as Fact[];

/** A clean sheet is not among them: it follows from minutes and goals conceded. */
export const COUNTED_STATISTICS: Statistic[] = STATISTICS.filter(
  (name) => name !== "cleanSheets",
);

const HIGHEST: Partial<Record<Statistic, number>> = {
  minutes: 150,
  cleanSheets: 1,
  yellowCards: 2,
  redCards: 1,
  passesCompleted: 300,
  defensiveContributions: 100,
};

/** The most that one player can have of a statistic in a match. */
export const highestOf = (name: Statistic): number => HIGHEST[name] ?? 50;

export const isGoal = (kind: string): boolean =>
  kind === "goal" || kind === "penaltyGoal" || kind === "ownGoal";
