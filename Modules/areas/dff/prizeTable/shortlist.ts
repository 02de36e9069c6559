import type { Band } from "./problem";
import type { Outlook } from "./relaxation";

/** The first bands of a table. */
export interface Draft extends Band {
  level: number;
  moneyLeft: number;
  cost: number;
  outlook: Outlook;
  /** The cost so far and the outlook's together. */
  score: number;
}

// Ranks or sizes within about 4% of each other count as alike.
const SHAPES_PER_LOG = 24;
const SHAPE_RADIX = 512;
const OVERFLOW_BEFORE_TRIM = 3;

function shapeOf({ level, toRank, size }: Draft): number {
  const coarse = (count: number): number =>
    Math.round(SHAPES_PER_LOG * Math.log(count));
  return (level * SHAPE_RADIX + coarse(toRank)) * SHAPE_RADIX + coarse(size);
}

function hasSameFuture(first: Draft, second: Draft): boolean {
  return (
    first.moneyLeft === second.moneyLeft &&
    first.toRank === second.toRank &&
    first.size === second.size
  );
}

/**
 * Keeps the most promising drafts. Look-alikes get at most half of the places: scores ignore
 * that bands may not shrink, so near copies of one draft could all meet the same dead end.
 */
export class Shortlist {
  /** A draft that scores this or more would not be kept. */
  cutoff = Infinity;
  private drafts: Draft[] = [];

  constructor(private readonly places: number) {}

  add(draft: Draft): void {
    this.drafts.push(draft);
    if (this.drafts.length >= OVERFLOW_BEFORE_TRIM * this.places) this.trim();
  }

  /** The drafts that keep a place, best first. */
  trim(): Draft[] {
    const kept: Draft[] = [];
    const byShape = new Map<number, Draft[]>();
    for (const draft of this.drafts.sort((a, b) => a.score - b.score)) {
      const shape = shapeOf(draft);
      const alike = byShape.get(shape);
      if (alike) {
        if (kept.length - byShape.size >= this.places / 2) continue;
        if (alike.some((other) => hasSameFuture(draft, other))) continue;
        alike.push(draft);
      } else {
        byShape.set(shape, [draft]);
      }
      if (kept.push(draft) === this.places) {
        this.cutoff = draft.score;
        break;
      }
    }
    this.drafts = kept;
    return kept;
  }
}
