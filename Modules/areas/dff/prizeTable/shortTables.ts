import { addBand, type Band, type Problem } from "./problem";

interface Concessions {
  unroundBands: number;
  mayShrink: boolean;
}

const MOST_BANDS = 6;
const STEPS_PER_BAND_COUNT = 300_000;

/** A depth-first search for any table with exactly so many bands. */
class ShortTableSearch {
  private stepsLeft: number;
  private readonly round: Set<number>;

  constructor(
    private readonly problem: Problem,
    private readonly mayShrink: boolean,
  ) {
    // A step for each winner covers every two-band table, so refusing two bands is never a guess.
    this.stepsLeft = STEPS_PER_BAND_COUNT + problem.winners;
    this.round = new Set(problem.levels);
  }

  /** Tries each size for a band that pays `bonus` and is the first of `bands`. */
  sizeBand(
    above: Band | null,
    bonus: number,
    money: number,
    bands: number,
    unround: number,
  ): Band | null {
    const unpaid = this.problem.winners - (above?.toRank ?? 0);
    const most = Math.min(
      money / bonus,
      this.mayShrink ? unpaid - bands + 1 : unpaid / bands,
    );
    const least = Math.max(this.leastSize(above), money - unpaid * (bonus - 1));
    for (let size = least; size <= most && this.stepsLeft-- > 0; size++) {
      const table = this.finish(
        addBand(above, bonus, size),
        money - size * bonus,
        bands - 1,
        unround,
      );
      if (table) return table;
    }
    return null;
  }

  private leastSize(above: Band | null): number {
    return above && !this.mayShrink ? above.size : 1;
  }

  private unroundAfter(bonus: number, unround: number): number {
    return this.round.has(bonus) ? unround : unround - 1;
  }

  private canFollow(
    above: Band,
    total: number,
    size: number,
    unround: number,
  ): boolean {
    return (
      size >= this.leastSize(above) &&
      total >= 0 &&
      total % size === 0 &&
      total / size < above.bonus &&
      this.unroundAfter(total / size, unround) >= 0
    );
  }

  private finish(
    above: Band,
    money: number,
    bands: number,
    unround: number,
  ): Band | null {
    const unpaid = this.problem.winners - above.toRank;
    if (bands === 1) {
      return this.canFollow(above, money, unpaid, unround)
        ? addBand(above, money / unpaid, unpaid)
        : null;
    }
    if (bands === 2) return this.finishWithPair(above, money, unround);
    for (const bonus of this.bonuses(
      Math.floor(money / unpaid) + 1,
      above.bonus - 1,
      unround > 0,
    )) {
      const table = this.sizeBand(
        above,
        bonus,
        money,
        bands,
        this.unroundAfter(bonus, unround),
      );
      if (table) return table;
    }
    return null;
  }

  /** Once one of two bands has its bonus, the other's size must divide what that leaves over. */
  private finishWithPair(
    above: Band,
    money: number,
    unround: number,
  ): Band | null {
    const unpaid = this.problem.winners - above.toRank;
    const anyAmount = unround >= 2;
    const highest = anyAmount ? Math.floor(money / unpaid) : above.bonus - 1;
    for (const known of this.bonuses(0, highest, anyAmount)) {
      const surplus = money - unpaid * known;
      for (const otherSize of this.divisors(
        Math.abs(surplus),
        unpaid - 1,
        above.bonus,
      )) {
        const knownTotal = known * (unpaid - otherSize);
        const size = surplus > 0 ? otherSize : unpaid - otherSize;
        const total = surplus > 0 ? money - knownTotal : knownTotal;
        if (!this.canFollow(above, total, size, unround)) continue;
        const band = addBand(above, total / size, size);
        const table = this.finish(
          band,
          money - total,
          1,
          this.unroundAfter(band.bonus, unround),
        );
        if (table) return table;
      }
    }
    return null;
  }

  /** The divisors of `product` up to `most`; those with too large a quotient may be left out. */
  private divisors(
    product: number,
    most: number,
    mostQuotient: number,
  ): number[] {
    if (product > most * mostQuotient) return [];
    const limit = Math.floor(Math.min(Math.sqrt(product), most, mostQuotient));
    this.stepsLeft -= limit;
    const found: number[] = [];
    for (let divisor = limit; divisor >= 1; divisor--) {
      if (product % divisor === 0) found.push(divisor, product / divisor);
    }
    // The larger the band, the smaller the step between the two.
    return found.filter((divisor) => divisor <= most).sort((a, b) => b - a);
  }

  /** Highest first, for as long as there are steps left. */
  private *bonuses(
    least: number,
    most: number,
    anyAmount: boolean,
  ): Generator<number> {
    if (anyAmount) {
      for (let bonus = most; bonus >= least && this.stepsLeft-- > 0; bonus--)
        yield bonus;
      return;
    }
    for (const bonus of this.problem.levels) {
      if (this.stepsLeft-- > 0 && bonus >= least && bonus <= most) yield bonus;
    }
  }
}

/**
 * Any table of a few bands, however far from the curve. This is for inputs so tight that their
 * few valid tables are accidents of divisibility, which a search along the curve misses.
 */
export function findShortTable(
  problem: Problem,
  { unroundBands, mayShrink }: Concessions,
): Band | null {
  const { maxBands, topBonus, bonusPool } = problem;
  for (
    let bands = Math.max(2, unroundBands + 1);
    bands <= Math.min(maxBands, MOST_BANDS);
    bands++
  ) {
    const table = new ShortTableSearch(problem, mayShrink).sizeBand(
      null,
      topBonus,
      bonusPool,
      bands,
      unroundBands,
    );
    if (table) return table;
  }
  return null;
}
