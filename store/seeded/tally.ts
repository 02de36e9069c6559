import { isGoal } from "#Modules/shared/dff/matchFacts";
import {
  DEFAULT_SCORING,
  EMPTY_LINE,
  scoreLine,
  type Statistic,
  type StatisticsLine,
} from "#Modules/shared/dff/scoring";
import { bySide, otherSide, type Footballer, type Pair } from "#store/feed";
import { sideCredited, type Moment } from "./script";

/** What a moment adds for its player, and for the other player. */
const COUNTS: Record<Moment["kind"], Statistic[]> = {
  goal: ["goals", "assists"],
  penaltyGoal: ["goals"],
  ownGoal: ["ownGoals"],
  penaltyMissed: ["penaltiesMissed"],
  penaltySaved: ["penaltiesMissed", "penaltiesSaved"],
  yellowCard: ["yellowCards"],
  redCard: ["redCards"],
  save: ["saves"],
  substitution: [],
};
const TOP_BONUS = 3;

export type Lines = Map<number, Required<StatisticsLine>>;

/** The line of each player who has been on the pitch, counted from the moments so far. */
export function tally(
  starters: Pair<Footballer[]>,
  moments: Moment[],
  minute: number,
): Lines {
  const lines: Lines = new Map();
  const add = (
    playerId?: number,
    statistic?: Statistic,
    count: number = 1,
  ): void => {
    if (!playerId || !statistic) return;
    const line = lines.get(playerId) ?? { ...EMPTY_LINE };
    line[statistic] += count;
    lines.set(playerId, line);
  };
  const playing = bySide(
    (side) => new Set<number | undefined>(starters[side].map(({ id }) => id)),
  );
  for (const { id } of starters.flat()) add(id, "minutes", minute);

  for (const moment of moments) {
    const { kind, side, playerId, otherPlayerId } = moment;
    const remaining = minute - moment.minute;
    add(playerId, COUNTS[kind][0]);
    add(otherPlayerId, COUNTS[kind][1]);
    if (isGoal(kind)) {
      for (const id of playing[otherSide(sideCredited(moment))])
        add(id, "goalsConceded");
    } else if (kind === "redCard") {
      playing[side].delete(playerId);
      add(playerId, "minutes", -remaining);
    } else if (kind === "substitution") {
      // The minute of the change is the substitute's, so that even the last one is an appearance.
      playing[side].add(playerId).delete(otherPlayerId);
      add(playerId, "minutes", remaining + 1);
      add(otherPlayerId, "minutes", -remaining - 1);
    }
  }
  return lines;
}

/** Gives 3, 2 and 1 to the best players of a finished match. */
export function awardBonus(lines: Lines, players: Footballer[]): void {
  players
    .flatMap(({ id, position }) => {
      const line = lines.get(id);
      return line
        ? [{ line, ...scoreLine(DEFAULT_SCORING, position, line) }]
        : [];
    })
    .sort((one, other) => other.points - one.points)
    .slice(0, TOP_BONUS)
    .forEach(({ line }, place) => (line.bonus = TOP_BONUS - place));
}
