import { sql, type Expression, type SqlBool } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { ListInput } from "#Modules/platform/lists/listInput";
import type { Actor } from "#Modules/platform/operations/context";
import type { Query } from "#Modules/platform/operations/define";
import { keysUnder } from "#Modules/shared/access/menus";
import {
  allows,
  canView,
  type Access,
} from "#Modules/shared/access/permissions";
import { forbidden } from "#Modules/shared/api/refusal";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { LEDGER_ACCESS } from "#Modules/shared/money/reports";

const USERS_LIST: Access = { view: "dff.users.list" };
// An Accounts screen's key ends in the book that it shows.
const ACCOUNTS_PREFIX = "dff.accounts.";
const PICKER_ROWS = 10;

export const seesUsersList = ({ grants }: Actor): boolean =>
  allows(grants, USERS_LIST);

export const seesList = ({ grants }: Actor, list: AccountList): boolean =>
  canView(grants, ACCOUNT_LISTS[list].area);

/** Accounts screens search by email and phone too, though they list neither. */
export const searchesContacts = (actor: Actor): boolean =>
  seesUsersList(actor) ||
  allows(actor.grants, { view: keysUnder(ACCOUNTS_PREFIX) });

/** A customer's own page shows every movement of their money, and so does the ledger. */
export const seesWholeWallets = (actor: Actor): boolean =>
  seesUsersList(actor) || allows(actor.grants, LEDGER_ACCESS);

/** True for the ledger rows that the actor's screens show. */
export function isMovementShownTo(actor: Actor): Expression<SqlBool> {
  if (seesWholeWallets(actor)) return sql`true`;
  const books = keysUnder(ACCOUNTS_PREFIX)
    .filter((key) => canView(actor.grants, key))
    .map((key) => key.slice(ACCOUNTS_PREFIX.length));
  return isAmong("book", books);
}

/** Makes a list of customers a mere picker for staff without the Users list: a few matches, and no export. */
export function pickerOutsideUsersList<Input extends ListInput, Result, Given>(
  list: Query<Input, Result, Given>,
  isShownElsewhere?: (actor: Actor, input: Input) => boolean,
): Query<Input, Result, Given> {
  return {
    ...list,
    csv: list.csv && { ...list.csv, access: USERS_LIST },
    async run(context, input) {
      const { actor } = context;
      if (seesUsersList(actor) || isShownElsewhere?.(actor, input))
        return list.run(context, input);
      if (input.pageNo > 1)
        throw forbidden(
          `Without the Users list, your role sees the first ${PICKER_ROWS} matches. Search more closely.`,
        );
      return list.run(context, {
        ...input,
        limit: Math.min(input.limit, PICKER_ROWS),
      });
    },
  };
}
