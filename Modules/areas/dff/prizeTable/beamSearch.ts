import { addBand, bandCost, type Band, type Problem } from "./problem";
import type { Relaxation } from "./relaxation";
import { Shortlist, type Draft } from "./shortlist";

// Work is counted, never timed, so the same inputs always give the same table.
const DRAFTS_IN_ALL = 8_000;
const LEAST_WIDTH = 120;
const LEAST_REACH = 2;

/** Whole numbers in a range: all of those near `centre`, and ever fewer further out. */
function spreadAround(
  centre: number,
  least: number,
  most: number,
  reach: number,
): number[] {
  if (least > most) return [];
  const start = Math.max(least, Math.min(centre, most));
  const values = [start];
  if (least < start) values.push(least);
  if (most > start) values.push(most);
  const furthest = Math.min(
    Math.max(start - least, most - start),
    reach * start,
  );
  for (
    let offset = 1;
    offset <= furthest;
    offset += Math.ceil(offset / reach)
  ) {
    if (start - offset > least) values.push(start - offset);
    if (start + offset < most) values.push(start + offset);
  }
  return values;
}

function widestGap(levels: number[]): number {
  return Math.max(
    0,
    ...levels.slice(1).map((bonus, index) => levels[index]! - bonus),
  );
}

class BeamSearch {
  private best: Band | null = null;
  private bestCost = Infinity;
  private readonly width: number;
  /** How far a draft may miss the pool and still hope for one unround band to make it up. */
  private readonly slack: number;
  private shortlist: Shortlist;
  /** Bands still allowed after the one being chosen. */
  private bandsAfter: number;

  constructor(
    private readonly problem: Problem,
    private readonly relaxation: Relaxation,
    private readonly allowUnround: boolean,
  ) {
    this.width = Math.max(
      LEAST_WIDTH,
      Math.ceil(DRAFTS_IN_ALL / relaxation.maxBands),
    );
    this.slack = allowUnround ? widestGap(problem.levels) : 0;
    this.shortlist = new Shortlist(this.width);
    this.bandsAfter = relaxation.maxBands - 1;
  }

  run(): Band | null {
    if (this.bandsAfter > 0) this.tryLevel(null, 0, this.width);
    while (--this.bandsAfter > 0) {
      const drafts = this.shortlist.trim();
      this.shortlist = new Shortlist(this.width);
      // A beam with room to spare looks further afield, so small contests are searched in full.
      const reach = Math.round(
        LEAST_REACH * Math.sqrt(this.width / drafts.length),
      );
      for (const draft of drafts) this.extend(draft, reach);
    }
    return this.best;
  }

  private extend(draft: Draft, reach: number): void {
    if (draft.score >= this.scoreToBeat()) return;
    const { nextLevel } = draft.outlook;
    const lowest = this.problem.levels.length - 1;
    const last = Math.min(nextLevel + reach, lowest);
    for (
      let level = Math.max(draft.level + 1, nextLevel - reach);
      level <= last;
      level++
    ) {
      if (level < lowest) this.tryLevel(draft, level, reach);
      if (this.allowUnround) this.tryUnroundEndings(draft, level, reach);
    }
  }

  /** Tries the sizes that a band on `level` could have after `above`. */
  private tryLevel(above: Draft | null, level: number, reach: number): void {
    const { levels, winners, bonusPool } = this.problem;
    const bonus = levels[level]!;
    const below = levels[level + 1]!;
    const paid = above?.toRank ?? 0;
    const money = above?.moneyLeft ?? bonusPool;
    const priceIndex =
      above?.outlook.priceIndex ?? this.relaxation.zeroPriceIndex;
    const unpaid = winners - paid;
    // Too small a band leaves more money than the lower levels can pay out.
    const least = Math.max(
      above?.size ?? 1,
      Math.ceil((money - this.slack - unpaid * below) / (bonus - below)),
    );
    const most = Math.floor(Math.min(unpaid / 2, (money + this.slack) / bonus));
    if (least > most) return;
    this.tryEndings(above, level, least, most);
    if (this.bandsAfter < 2) return;
    const natural =
      this.relaxation.naturalEnd(priceIndex, level, this.bandsAfter + 1) - paid;
    // Two more bands follow, and neither may be smaller.
    const roomy = Math.min(most, Math.floor(unpaid / 3));
    for (const size of spreadAround(natural, least, roomy, reach)) {
      this.tryBand(above, level, size, money - size * bonus, priceIndex);
    }
  }

  private tryBand(
    above: Draft | null,
    level: number,
    size: number,
    moneyLeft: number,
    priceIndex: number,
  ): void {
    const { problem, relaxation, bandsAfter } = this;
    const bonus = problem.levels[level]!;
    const toRank = (above?.toRank ?? 0) + size;
    const cost = (above?.cost ?? 0) + bandCost(problem, bonus, size, toRank);
    const allowance =
      Math.min(this.shortlist.cutoff, this.scoreToBeat()) - cost;
    const rough = relaxation.outlookAt(
      priceIndex,
      level,
      toRank,
      bandsAfter,
      moneyLeft,
    );
    const outlook = relaxation.tighten(
      rough,
      level,
      toRank,
      bandsAfter,
      moneyLeft,
      allowance,
    );
    if (outlook.cost >= allowance) return;
    this.shortlist.add({
      above,
      bonus,
      size,
      toRank,
      level,
      moneyLeft,
      cost,
      outlook,
      score: cost + outlook.cost,
    });
  }

  /** Scores assume round amounts, so a table with an unround band can do better than its own. */
  private scoreToBeat(): number {
    return this.allowUnround ? Infinity : this.bestCost;
  }

  /** Ends the table with a band on `level` and one more. The money left decides where they meet. */
  private tryEndings(
    above: Draft | null,
    level: number,
    least: number,
    most: number,
  ): void {
    const { problem } = this;
    const { levels, winners, bonusPool } = problem;
    const bonus = levels[level]!;
    const unpaid = winners - (above?.toRank ?? 0);
    const money = above?.moneyLeft ?? bonusPool;
    for (let lastLevel = levels.length - 1; lastLevel > level; lastLevel--) {
      const lastBonus = levels[lastLevel]!;
      const exactSize = (money - unpaid * lastBonus) / (bonus - lastBonus);
      const size = Math.max(least, Math.min(Math.round(exactSize), most));
      const leftover = money - size * bonus - (unpaid - size) * lastBonus;
      if (leftover === 0 || this.allowUnround) {
        const band = addBand(above, bonus, size);
        const last = addBand(band, lastBonus, unpaid - size);
        const cost =
          (above?.cost ?? 0) +
          bandCost(problem, bonus, size, band.toRank) +
          bandCost(problem, lastBonus, last.size, winners);
        if (leftover !== 0) this.absorb(last, cost, leftover);
        else if (cost < this.bestCost) this.keep(last, cost);
      }
      if (exactSize < least) return;
    }
  }

  /** Ends the table on `level`, as one band or as two that the leftover sets apart. */
  private tryUnroundEndings(draft: Draft, level: number, reach: number): void {
    const { levels, winners } = this.problem;
    const bonus = levels[level]!;
    const unpaid = winners - draft.toRank;
    const leftover = draft.moneyLeft - unpaid * bonus;
    // Skips a level from which the leftover would carry the ranks past the next one.
    if (draft.moneyLeft < unpaid * (levels[level + 1] ?? 0)) return;
    const cost = draft.cost + bandCost(this.problem, bonus, unpaid, winners);
    this.absorb(addBand(draft, bonus, unpaid), cost, leftover);
    for (const size of spreadAround(
      draft.size,
      draft.size,
      Math.floor(unpaid / 2),
      reach,
    )) {
      const pair = addBand(addBand(draft, bonus, size), bonus, unpaid - size);
      this.absorb(pair, cost, leftover, draft);
    }
  }

  /**
   * Lets each band in turn, or each below `settled`, take what a round table leaves of the pool
   * or give what it lacks.
   */
  private absorb(
    last: Band,
    roundCost: number,
    leftover: number,
    settled?: Band,
  ): void {
    let below = -1;
    for (
      let band = last;
      band.above && band !== settled;
      below = band.bonus, band = band.above
    ) {
      const { size, toRank } = band;
      const bonus = band.bonus + leftover / size;
      if (bonus <= below || bonus >= band.above.bonus || leftover % size !== 0)
        continue;
      const cost =
        roundCost -
        bandCost(this.problem, band.bonus, size, toRank) +
        bandCost(this.problem, bonus, size, toRank);
      if (cost < this.bestCost) this.keep(withBonus(last, band, bonus), cost);
    }
  }

  private keep(table: Band, cost: number): void {
    this.best = table;
    this.bestCost = cost;
  }
}

function withBonus(last: Band, changed: Band, bonus: number): Band {
  return last === changed
    ? addBand(last.above, bonus, last.size)
    : addBand(withBonus(last.above!, changed, bonus), last.bonus, last.size);
}

/**
 * Builds tables from the top, a band at a time, and returns the nearest to the curve. Its bands
 * never shrink and are all round, or all but one.
 */
export function beamSearch(
  problem: Problem,
  relaxation: Relaxation,
  { allowUnround }: { allowUnround: boolean },
): Band | null {
  return new BeamSearch(problem, relaxation, allowUnround).run();
}
