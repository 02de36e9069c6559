import type { Actor } from "#Modules/platform/operations/context";
import { canEdit } from "#Modules/shared/access/permissions";
import * as field from "#Modules/shared/api/schemas";
import { startsLikeFormula } from "#Modules/shared/basics/formulas";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";

const SHOWN_CHARACTERS = 4;
const PHONE = /^\+(?:[ ().-]*\d){7,15}$/;

/** A bank file gives destinations exactly, so it carries none that a spreadsheet would run. */
export const fitsBankFile = (destination: string): boolean =>
  !startsLikeFormula(destination) || PHONE.test(destination);

export const destinationField = field
  .text(200)
  .refine(
    fitsBankFile,
    "A destination cannot begin with =, @ or -, and only a phone number with +.",
  );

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
