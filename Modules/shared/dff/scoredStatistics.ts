import { toWords } from "#Modules/shared/basics/text";
import { COUNTED_STATISTICS } from "./matchFacts";
import {
  EXTRA_STATISTICS,
  type Position,
  type ScoringTable,
  type Statistic,
} from "./scoring";

/** The statistics that staff can type, less the extra ones that the table has no rule for. */
export function countedBy({ extraRules = [] }: ScoringTable): Statistic[] {
  const unscored: Statistic[] = EXTRA_STATISTICS.filter(
    (name) => !extraRules.some(({ statistic }) => statistic === name),
  );
  return COUNTED_STATISTICS.filter((name) => !unscored.includes(name));
}

/** Of the statistics that a source may lack, those that bear on the points of a player in that position. */
export function neededFor(
  table: ScoringTable,
  position: Position,
): Statistic[] {
  const inGoal = position === "GK";
  const worth: [Statistic, number][] = [
    ["assists", table.assist],
    ["saves", inGoal ? table.saves : 0],
    ["penaltiesSaved", inGoal ? table.penaltySaved : 0],
    ["penaltiesMissed", table.penaltyMissed],
  ];
  for (const { statistic, positions, points } of table.extraRules ?? [])
    if (positions.includes(position)) worth.push([statistic, points]);
  return COUNTED_STATISTICS.filter((name) =>
    worth.some(([statistic, points]) => statistic === name && points !== 0),
  );
}

/** Such as `saves and penalties saved`. */
export const nameStatistics = (names: Statistic[]): string =>
  new Intl.ListFormat("en-GB").format(names.map(toWords));
