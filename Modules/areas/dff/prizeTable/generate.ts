import type { PrizeBand } from "#Modules/shared/dff/prizeBands";
import type { PrizeTableInputs } from "#Modules/shared/dff/prizeCurve";
import { beamSearch } from "./beamSearch";
import { assertPayable, tooFewBands } from "./feasibility";
import {
  mayBeRound,
  toPrizeBands,
  toProblem,
  type Band,
  type Problem,
} from "./problem";
import { Relaxation } from "./relaxation";
import { findShortTable } from "./shortTables";

const MOST_UNROUND_BANDS = 3;

/** Gives up round amounts a band at a time, and only then the order of band sizes. */
function findTable(problem: Problem): Band | null {
  const relaxation = new Relaxation(problem);
  const leastUnround = mayBeRound(problem) ? 0 : 1;
  for (const mayShrink of [false, true]) {
    for (
      let unroundBands = leastUnround;
      unroundBands <= MOST_UNROUND_BANDS;
      unroundBands++
    ) {
      const nearCurve =
        !mayShrink && unroundBands <= 1
          ? beamSearch(problem, relaxation, {
              allowUnround: unroundBands === 1,
            })
          : null;
      const table =
        nearCurve ?? findShortTable(problem, { unroundBands, mayShrink });
      if (table) return table;
    }
  }
  return null;
}

/**
 * A table near the ideal curve that pays exactly the pool to exactly the winners. Impossible
 * inputs are refused with the number to change and a range that works.
 */
export function generatePrizeTable(inputs: PrizeTableInputs): PrizeBand[] {
  assertPayable(inputs);
  const { pool, topPrize, minPrize, winners } = inputs;
  if (pool === winners * topPrize)
    return [{ fromRank: 1, toRank: winners, amount: topPrize }];
  const table = findTable(toProblem(inputs));
  if (!table) throw tooFewBands(inputs);
  return toPrizeBands(table, minPrize);
}
