import { sumOf } from "#Modules/shared/basics/sums";

export const POSITIONS = ["GK", "DEF", "MID", "FWD"] as const;
export type Position = (typeof POSITIONS)[number];

/** Sorts from goalkeepers to forwards. */
export const comparePositions = (
  one: { position: Position },
  other: { position: Position },
): number =>
  POSITIONS.indexOf(one.position) - POSITIONS.indexOf(other.position);

/** Scored only where a table has an extra rule for them. */
export const EXTRA_STATISTICS = [
  "shotsOnTarget",
  "chancesCreated",
  "passesCompleted",
  "tackles",
  "interceptions",
  "defensiveContributions",
] as const;
export type ExtraStatistic = (typeof EXTRA_STATISTICS)[number];

/** Every table has points for these. */
export const STANDARD_STATISTICS = [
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

export const STATISTICS = [
  ...STANDARD_STATISTICS,
  ...EXTRA_STATISTICS,
] as const;
export type Statistic = (typeof STATISTICS)[number];

/** Any report of play has these or implies them, and a bonus that nobody awarded is 0. */
const ALWAYS_KNOWN = [
  "minutes",
  "goals",
  "cleanSheets",
  "goalsConceded",
  "yellowCards",
  "redCards",
  "ownGoals",
  "bonus",
] as const;

/** One player's figures in one match. A statistic that it lacks is unknown, which is not 0. */
export type StatisticsLine = Record<(typeof ALWAYS_KNOWN)[number], number> &
  Partial<Record<Statistic, number>>;

/** A line from a source that carries these statistics. Each is 0 unless given, and any other stays unknown. */
export function lineOf(
  carried: readonly Statistic[],
  figures: Partial<Record<Statistic, number | null>> = {},
): StatisticsLine {
  const known = new Set([...ALWAYS_KNOWN, ...carried]);
  return Object.fromEntries(
    STATISTICS.filter((name) => known.has(name)).map((name) => [
      name,
      figures[name] ?? 0,
    ]),
  ) as StatisticsLine;
}

export const EMPTY_LINE = lineOf(STATISTICS) as Required<StatisticsLine>;

export const COUNTINGS = ["each", "every", "once"] as const;

/** Points for each of a statistic, for every `count` of it, or once from `count`. */
export interface ExtraRule {
  statistic: ExtraStatistic;
  positions: Position[];
  counting: (typeof COUNTINGS)[number];
  count?: number;
  points: number;
}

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
  extraRules?: ExtraRule[];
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

const FPL_2025: ScoringTable = {
  ...DEFAULT_SCORING,
  goal: { ...DEFAULT_SCORING.goal, GK: 10 },
  extraRules: [
    {
      statistic: "defensiveContributions",
      positions: ["DEF"],
      counting: "once",
      count: 10,
      points: 2,
    },
    {
      statistic: "defensiveContributions",
      positions: ["MID", "FWD"],
      counting: "once",
      count: 12,
      points: 2,
    },
  ],
};

/** The Fantasy Premier League's tables, each named for a season that used it. */
export const SCORING_PRESETS = { fpl2021: DEFAULT_SCORING, fpl2025: FPL_2025 };
export type ScoringPreset = keyof typeof SCORING_PRESETS;
export const PRESET_NAMES = Object.keys(SCORING_PRESETS) as ScoringPreset[];

export interface PointsPart {
  statistic: Statistic;
  count: number;
  points: number;
}

export interface ScoredLine {
  points: number;
  breakdown: PointsPart[];
}

function timesEarned(
  { counting, count = 1 }: ExtraRule,
  figure: number,
): number {
  if (counting === "each") return figure;
  return counting === "every"
    ? Math.floor(figure / count)
    : Number(figure >= count);
}

/** An unknown statistic earns nothing. */
export function scoreLine(
  table: ScoringTable,
  position: Position,
  line: StatisticsLine,
): ScoredLine {
  const playedLong = line.minutes >= table.longAppearanceMinutes;
  const appearance = playedLong ? table.longAppearance : table.shortAppearance;
  // A clean sheet follows from minutes and goals conceded, so that correcting either one is enough.
  const counts = {
    ...EMPTY_LINE,
    ...line,
    cleanSheets: Number(playedLong && line.goalsConceded === 0),
  };
  const earned = {
    ...EMPTY_LINE,
    minutes: counts.minutes > 0 ? appearance : 0,
    goals: counts.goals * table.goal[position],
    assists: counts.assists * table.assist,
    cleanSheets: counts.cleanSheets * table.cleanSheet[position],
    goalsConceded:
      Math.floor(counts.goalsConceded / table.concededEvery) *
      table.conceded[position],
    saves: Math.floor(counts.saves / table.savesEvery) * table.saves,
    penaltiesSaved: counts.penaltiesSaved * table.penaltySaved,
    penaltiesMissed: counts.penaltiesMissed * table.penaltyMissed,
    yellowCards: counts.yellowCards * table.yellowCard,
    redCards: counts.redCards * table.redCard,
    ownGoals: counts.ownGoals * table.ownGoal,
    bonus: counts.bonus,
  };
  for (const rule of table.extraRules ?? []) {
    if (rule.positions.includes(position))
      earned[rule.statistic] +=
        timesEarned(rule, counts[rule.statistic]) * rule.points;
  }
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
