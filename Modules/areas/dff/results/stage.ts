import type { Row } from "#Modules/platform/operations/rows";
import type { Scorecard } from "./scorecard";

/** How far a game contest's ranks and prizes can be relied on. */
export type Stage = "unscored" | "provisional" | "settled" | "cancelled";

export function stageOf(
  { status }: Row<"gameContests">,
  card: Scorecard,
): Stage {
  if (status === "settled" || status === "cancelled") return status;
  return card.points.size === 0 ? "unscored" : "provisional";
}

export interface EntryPrize {
  /** What was paid, top-ups included. Until settlement, what would be paid now. */
  prize: number;
  /** What the present rank is worth. It differs from `prize` only after a late correction. */
  due: number;
}

/** While a game is being paid, an award counts as paid, because it is already fixed. */
export function prizeAt(
  { stage, paying }: { stage: Stage; paying: boolean },
  due: number,
  paid = 0,
): EntryPrize {
  if (stage !== "settled") return { prize: due, due };
  return { prize: paying ? Math.max(paid, due) : paid, due };
}
