import { remembered } from "#Modules/shared/basics/remembered";
import { toLabel } from "#Modules/shared/basics/text";
import { MENUS } from "./menus";

/** Each screen's key, with the menu and title by which staff know it. */
export const AREA_LABELS: ReadonlyMap<string, string> = new Map(
  MENUS.flatMap((menu) =>
    menu.screens.map(({ key, title }) => [key, `${menu.title} › ${title}`]),
  ),
);

export const areaLabel = (area: string): string =>
  AREA_LABELS.get(area) ?? area;

/** `bankFile.make` becomes `Bank file: make`. */
export const actionLabel: (action: string) => string = remembered((action) =>
  toLabel(action.replace(".", ": ")),
);

export interface Change {
  field: string;
  before?: string;
  after?: string;
}

/** Such as `Maximum deposit: ₹50,000.00 → ₹75,000.00; Enabled: yes`. */
export const describeChanges = (changes: Change[]): string =>
  changes
    .map(
      ({ field, before, after }) =>
        `${field}: ${before && after ? `${before} → ${after}` : (before ?? after)}`,
    )
    .join("; ");

/** A search looks for the records of this many customers at most. */
export const MOST_SEARCHED_CUSTOMERS = 200;
