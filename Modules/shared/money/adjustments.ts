import { PATHS } from "#Modules/shared/access/menus";
import type { Movement } from "./movements";

export const ADJUSTMENTS_AREA = "dff.accounts.adjustments";
export const ADJUSTMENTS_PATH = PATHS[ADJUSTMENTS_AREA];

/** What each category is for. */
export const ADJUSTMENT_USES = {
  goodwill: "A gesture, such as after an outage or a complaint.",
  correction: "Mends a wrong balance.",
  promotion: "A reward in a campaign. Only a user who may play can get one.",
  recovery:
    "Collects what the user owes. It first repays any loss on their deposits.",
};

export type AdjustmentCategory = keyof typeof ADJUSTMENT_USES;

export const ADJUSTMENT_CATEGORIES = Object.keys(
  ADJUSTMENT_USES,
) as AdjustmentCategory[];

export const adjustmentMovement = (
  category: AdjustmentCategory,
  amount: number,
): Movement => `${category}Adjustment${amount > 0 ? "Credit" : "Debit"}`;
