import { sumOf } from "#Modules/shared/basics/sums";

export const POSITIONS = ["GK", "DEF", "MID", "FWD"] as const;
export type Position = (typeof POSITIONS)[number];

/** Sorts from goalkeepers to forwards. */
export const comparePositions = (
  one: { position: Position },
  other: { position: Position },
): number =>
  POSITIONS.indexOf(one.position) - POSITIONS.indexOf(other.position);

export const STATISTICS = [
  "minutes",
  "goals",
  "assists",
  "cleanSheets",
  "goalsConceded",
  "saves",
  "penaltiesSaved",
  "penaltiesMissed",
  "yellowCards",
  "redCards",
  "ownGoals",
  "bonus",
] as const;
export type Statistic = (typeof STATISTICS)[number];

/** One player's figures in one match. */
export type StatisticsLine = Record<Statistic, number>;

export const EMPTY_LINE = Object.fromEntries(
  STATISTICS.map((name) => [name, 0]),
) as StatisticsLine;

/** Whole points for each event. */
export interface ScoringTable {
  shortAppearance: number;
  longAppearance: number;
  longAppearanceMinutes: number;
  goal: Record<Position, number>;
  assist: number;
  cleanSheet: Record<Position, number>;
  conceded: Record<Position, number>;
  concededEvery: number;
  saves: number;
  savesEvery: number;
  penaltySaved: number;
  penaltyMissed: number;
  yellowCard: number;
  redCard: number;
  ownGoal: number;
}

export const DEFAULT_SCORING: ScoringTable = {
  shortAppearance: 1,
  longAppearance: 2,
  longAppearanceMinutes: 60,
  goal: { GK: 6, DEF: 6, MID: 5, FWD: 4 },
  assist: 3,
  cleanSheet: { GK: 4, DEF: 4, MID: 1, FWD: 0 },
  conceded: { GK: -1, DEF: -1, MID: 0, FWD: 0 },
  concededEvery: 2,
  saves: 1,
  savesEvery: 3,
  penaltySaved: 5,
  penaltyMissed: -2,
  yellowCard: -1,
  redCard: -3,
  ownGoal: -2,
};

export interface PointsPart {
  statistic: Statistic;
  count: number;
  points: number;
}

export interface ScoredLine {
  points: number;
  breakdown: PointsPart[];
}

export function scoreLine(
  table: ScoringTable,
  position: Position,
  line: StatisticsLine,
): ScoredLine {
  const playedLong = line.minutes >= table.longAppearanceMinutes;
  const appearance = playedLong ? table.longAppearance : table.shortAppearance;
  // A clean sheet follows from minutes and goals conceded, so that correcting either one is enough.
  const counts = {
    ...line,
    cleanSheets: Number(playedLong && line.goalsConceded === 0),
  };
  const earned: StatisticsLine = {
    minutes: line.minutes > 0 ? appearance : 0,
    goals: line.goals * table.goal[position],
    assists: line.assists * table.assist,
    cleanSheets: counts.cleanSheets * table.cleanSheet[position],
    goalsConceded:
      Math.floor(line.goalsConceded / table.concededEvery) *
      table.conceded[position],
    saves: Math.floor(line.saves / table.savesEvery) * table.saves,
    penaltiesSaved: line.penaltiesSaved * table.penaltySaved,
    penaltiesMissed: line.penaltiesMissed * table.penaltyMissed,
    yellowCards: line.yellowCards * table.yellowCard,
    redCards: line.redCards * table.redCard,
    ownGoals: line.ownGoals * table.ownGoal,
    bonus: line.bonus,
  };
  const breakdown = STATISTICS.filter(
    (statistic) => earned[statistic] !== 0,
  ).map((statistic) => ({
    statistic,
    count: counts[statistic],
    points: earned[statistic],
  }));
  return {
    points: sumOf(breakdown, (part) => part.points),
    breakdown,
  };
}
