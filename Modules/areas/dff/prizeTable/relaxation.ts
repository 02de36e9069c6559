import { costUpTo, idealBonus, type Problem } from "./problem";

/** The best way down from each level with each number of bands, at one price. */
interface Plan {
  costs: Float64Array;
  /** The rank at which the band on that level ends. */
  ends: Int32Array;
}

export interface Outlook {
  /** What the ranks still unpaid will cost at best. */
  cost: number;
  priceIndex: number;
  nextLevel: number;
}

const PRICE_RATIO = 1.5;
const LEAST_PRICE_PER_AVERAGE_BONUS = 1e-4;
const MOST_PRICE_PER_TOP_BONUS = 8;
// Levels are unevenly spaced, so a cost can rise once and then fall again.
const RISES_BEFORE_GIVING_UP = 2;

function priceLadder({ bonusPool, winners, topBonus }: Problem): number[] {
  const least = (LEAST_PRICE_PER_AVERAGE_BONUS * bonusPool) / winners;
  const falling: number[] = [];
  for (
    let price = MOST_PRICE_PER_TOP_BONUS * topBonus;
    price > least;
    price /= PRICE_RATIO
  ) {
    falling.push(price);
  }
  return [...falling.map((price) => -price), 0, ...falling.toReversed()];
}

/**
 * Judges an unfinished table by Lagrangian relaxation. With a price on money in place of the
 * exact pool, and bands free to shrink, two levels always meet where the curve passes midway
 * between them. The best ending is then a small dynamic program over levels, whatever the
 * number of winners.
 */
export class Relaxation {
  readonly zeroPriceIndex: number;
  readonly maxBands: number;
  private readonly prices: number[];
  private readonly plans: (Plan | null)[];

  constructor(private readonly problem: Problem) {
    this.prices = priceLadder(problem);
    this.plans = this.prices.map(() => null);
    this.zeroPriceIndex = this.prices.indexOf(0);
    this.maxBands = Math.min(problem.maxBands, problem.levels.length);
  }

  /** Where a band on `level` would best end, as the first of `bands`. */
  naturalEnd(priceIndex: number, level: number, bands: number): number {
    return this.planAt(priceIndex).ends[this.cell(level, bands)]!;
  }

  /** The outlook for sharing `money` after `rank`, below `level`, at one price. */
  outlookAt(
    priceIndex: number,
    level: number,
    rank: number,
    bands: number,
    money: number,
  ): Outlook {
    const { levels } = this.problem;
    const price = this.prices[priceIndex]!;
    const { costs } = this.planAt(priceIndex);
    const wanted = idealBonus(this.problem, rank + 1) - price / 2;
    let next = level + 1;
    while (next + 1 < levels.length && levels[next + 1]! >= wanted) next++;
    let best = Infinity;
    let nextLevel = next;
    for (
      ;
      next < levels.length && next <= nextLevel + RISES_BEFORE_GIVING_UP;
      next++
    ) {
      const cost =
        costs[this.cell(next, bands)]! - this.pricedCost(price, next, rank);
      if (cost < best) {
        best = cost;
        nextLevel = next;
      }
    }
    return { cost: best - price * money, priceIndex, nextLevel };
  }

  /** Every price underestimates, and the estimate is concave in the price: climb to its peak. */
  tighten(
    start: Outlook,
    level: number,
    rank: number,
    bands: number,
    money: number,
    enough: number,
  ): Outlook {
    let peak = start;
    for (let step = 1; step >= -1 && peak === start; step -= 2) {
      for (
        let index = start.priceIndex + step;
        index >= 0 && index < this.prices.length && peak.cost < enough;
        index += step
      ) {
        const outlook = this.outlookAt(index, level, rank, bands, money);
        if (outlook.cost <= peak.cost) break;
        peak = outlook;
      }
    }
    return peak;
  }

  private cell(level: number, bands: number): number {
    return level * (this.maxBands + 1) + bands;
  }

  private pricedCost(price: number, level: number, rank: number): number {
    const bonus = this.problem.levels[level]!;
    return costUpTo(this.problem, bonus, rank) + price * bonus * rank;
  }

  private lastRankWorth(bonus: number): number {
    let low = 1;
    let high = this.problem.winners;
    while (low < high) {
      const middle = (low + high + 1) >> 1;
      if (idealBonus(this.problem, middle) >= bonus) low = middle;
      else high = middle - 1;
    }
    return low;
  }

  private planAt(priceIndex: number): Plan {
    return (this.plans[priceIndex] ??= this.solve(this.prices[priceIndex]!));
  }

  private solve(price: number): Plan {
    const { levels, winners } = this.problem;
    const costs = new Float64Array(this.cell(levels.length, 0));
    const ends = new Int32Array(costs.length).fill(winners);
    for (let level = levels.length - 1; level > 0; level--) {
      const row = this.cell(level, 0);
      costs.fill(
        this.pricedCost(price, level, winners),
        row,
        this.cell(level + 1, 0),
      );
      for (let next = level + 1; next < levels.length; next++) {
        const end = this.lastRankWorth(
          (levels[level]! + levels[next]! + price) / 2,
        );
        const handover =
          this.pricedCost(price, level, end) -
          this.pricedCost(price, next, end);
        const nextRow = this.cell(next, 0);
        for (let bands = 2; bands <= this.maxBands; bands++) {
          const cost = handover + costs[nextRow + bands - 1]!;
          if (cost < costs[row + bands]!) {
            costs[row + bands] = cost;
            ends[row + bands] = end;
          }
        }
      }
    }
    return { costs, ends };
  }
}
