import { withQuery, type QueryValues } from "#Modules/shared/api/address";
import { PATHS } from "#Modules/shared/access/menus";

/** The five lists under Accounts. `state` names the field that holds one of the `states`. */
export const ACCOUNT_LISTS = {
  payments: {
    area: "dff.accounts.payments",
    noun: "deposit",
    state: "status",
    states: ["pending", "onHold", "succeeded", "failed", "refunded", "voided"],
  },
  withdrawals: {
    area: "dff.accounts.withdrawals",
    noun: "withdrawal request",
    state: "status",
    states: ["requested", "approved", "rejected"],
  },
  payouts: {
    area: "dff.accounts.payouts",
    noun: "payout",
    state: "status",
    states: ["pending", "sent", "paid", "failed", "reversed"],
  },
  dffTransactions: {
    area: "dff.accounts.dff",
    noun: "transaction",
    state: "kind",
    states: ["entryFee", "prize", "refund", "topUp"],
  },
  sffTransactions: {
    area: "dff.accounts.sff",
    noun: "transaction",
    state: "kind",
    states: ["seasonEntry", "packPurchase", "refund", "prize"],
  },
} as const;

export type AccountList = keyof typeof ACCOUNT_LISTS;

/** A list's screen with one row's details open. */
export const accountRowPath = (list: AccountList, id: number): string =>
  withQuery(PATHS[ACCOUNT_LISTS[list].area], { open: id });

/** Withdrawal Requests opens on its queue, unless the address asks for other rows. */
export const showsQueue = ({
  view,
  status,
  userId,
  ids,
}: QueryValues): boolean => !(view ?? status ?? userId ?? ids);

/** The list call's query, from the query in its screen's address. */
export function listQueryOf<Value extends QueryValues[string]>(
  list: AccountList,
  address: Record<string, Value>,
): Record<string, Value | string> {
  const { open, view, ...query } = address;
  return list === "withdrawals" && showsQueue(address)
    ? { sortType: "asc", ...query, status: "requested" }
    : query;
}
