import { conflict } from "#Modules/shared/api/refusal";
import { toWords } from "#Modules/shared/basics/text";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";

/** Refuses, with the row as it now stands, an action on a row that has moved on. */
export function requireStatus<Row extends { status: string }>(
  list: AccountList,
  row: Row,
  allowed: Row["status"][],
): void {
  if (allowed.includes(row.status)) return;
  throw conflict(
    "wrongState",
    `This ${ACCOUNT_LISTS[list].noun}'s status is ${toWords(row.status)}, not ${allowed.map(toWords).join(" or ")}, so nothing was changed.`,
    row,
  );
}
