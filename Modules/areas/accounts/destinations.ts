import type { Actor } from "#Modules/platform/operations/context";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { canEdit } from "#Modules/shared/access/permissions";

const SHOWN_CHARACTERS = 4;

/** Keeps the last few characters, and never more than a third of them all. */
export function maskDestination(destination: string): string {
  const characters = [...destination];
  const shown = Math.min(SHOWN_CHARACTERS, Math.floor(characters.length / 3));
  return `••••${characters.slice(characters.length - shown).join("")}`;
}

/** The row as the actor may see it: only staff who may change payouts see whole destinations. */
export function shownTo<Row extends { destination: string }>(
  { grants }: Actor,
  row: Row,
): Row {
  return canEdit(grants, ACCOUNT_LISTS.payouts.area)
    ? row
    : { ...row, destination: maskDestination(row.destination) };
}
