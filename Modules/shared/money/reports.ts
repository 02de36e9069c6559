import { keysUnder } from "#Modules/shared/access/menus";
import type { Access } from "#Modules/shared/access/permissions";
import { sumOf } from "#Modules/shared/basics/sums";
import { ACCOUNT_LISTS } from "./accountLists";
import { MOVEMENTS, type Account, type Movement } from "./movements";

export const MONTH_CLOSE_PATH = "/accounts/month-close";
export const LEDGER_PATH = "/accounts/ledger";
export const JOURNAL_PATH = "/accounts/journal";
export const CUSTOMER_BALANCES_PATH = "/accounts/customer-balances";

export const STATEMENT_ACCESS: Access = { view: keysUnder("dff.accounts.") };
/** The ledger and the month close hold the rows of all five lists. */
export const LEDGER_ACCESS: Access = {
  view: Object.values(ACCOUNT_LISTS).map(({ area }) => area),
  all: true,
};

export const ACCOUNT_LABELS: Record<Account, string> = {
  wallet: "Wallets",
  hold: "Held for withdrawals",
  suspense: "Deposits on hold",
  pot: "Open contest pots",
  seasonPot: "Open season pots",
  house: "House's margin",
  bank: "Paid out",
  gateway: "Gateways",
  transfers: "Transferred to the bank",
  formerSystem: "Former system",
};

export const ACCOUNTS = Object.keys(ACCOUNT_LABELS) as Account[];

/** 1 when the movement adds to the account, -1 when it takes from it, and otherwise 0. */
export function effectOn(account: Account, movement: Movement): number {
  const { from, to } = MOVEMENTS[movement];
  return Number(to === account) - Number(from === account);
}

/** Together, what the operator owes its customers. */
export const CUSTOMER_ACCOUNTS = ["wallet", "hold", "suspense"] as const;

/** The accounts that mirror someone else's statement. */
export const STATEMENT_ACCOUNTS: Record<"gateway" | "bank", Account[]> = {
  gateway: ["gateway"],
  bank: ["bank", "transfers"],
};

/** As `effectOn`, with the sign that the statement gives the movement: a deposit adds to a gateway's balance. */
export const effectOnStatement = (
  statement: keyof typeof STATEMENT_ACCOUNTS,
  movement: Movement,
): number =>
  sumOf(
    STATEMENT_ACCOUNTS[statement],
    (account) => -effectOn(account, movement),
  );
