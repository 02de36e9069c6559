import { keysUnder } from "#Modules/shared/access/menus";
import { MOVEMENTS, type Account, type Movement } from "./movements";
import type { Access } from "#Modules/shared/access/permissions";

export const MONTH_CLOSE_PATH = "/accounts/month-close";
export const LEDGER_PATH = "/accounts/ledger";

const ACCOUNTS_KEYS = keysUnder("dff.accounts.");

export const STATEMENT_ACCESS: Access = { view: ACCOUNTS_KEYS };
/** The ledger and the month close hold the rows of every Accounts screen. */
export const LEDGER_ACCESS: Access = { view: ACCOUNTS_KEYS, all: true };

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
};

export const ACCOUNTS = Object.keys(ACCOUNT_LABELS) as Account[];

/** 1 when the movement adds to the account, -1 when it takes from it, and otherwise 0. */
export function effectOn(account: Account, movement: Movement): number {
  const { from, to } = MOVEMENTS[movement];
  return Number(to === account) - Number(from === account);
}
