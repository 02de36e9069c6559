import type { Actor } from "#Modules/platform/operations/context";
import {
  CONFIRMATIONS_PATH,
  MENUS,
  PROFILE_PATH,
  type ScreenKey,
} from "#Modules/shared/access/menus";
import { allows, type Access } from "#Modules/shared/access/permissions";
import { searchForm } from "#Modules/shared/basics/text";
import { BANK_ACCOUNTS_PATH } from "#Modules/shared/money/bankFormats";
import {
  DIFFERENCES_ACCESS,
  DIFFERENCES_PATH,
} from "#Modules/shared/money/differences";
import { RECONCILIATION_PATH } from "#Modules/shared/money/gateways";
import {
  LEDGER_ACCESS,
  LEDGER_PATH,
  MONTH_CLOSE_PATH,
  JOURNAL_PATH,
  CUSTOMER_BALANCES_PATH,
} from "#Modules/shared/money/reports";
import { HITS_PER_KIND, type Finder, type Found } from "./hit";

interface Place {
  title: string;
  path: string;
  access: Access;
  menu?: string;
  alsoCalled?: string;
}

const ALSO_CALLED: Partial<Record<ScreenKey, string>> = {
  "settings.core": "time zone",
  "dff.core": "contests seasons scoring",
  "dff.matches": "fixtures games settle",
  "dff.accounts.payments": "deposits refunds",
  "dff.accounts.payouts": "bank files",
  "dff.accounts.withdrawals": "withdrawals queue",
  "dff.users.list": "customers",
  "dff.notification.global": "notifications outbox",
  "dff.subscription.rftc": "coins",
  "dff.refer.list": "referrals",
};

const UNDER_ACCOUNTS: Record<string, [string, Access]> = {
  "Month close": [MONTH_CLOSE_PATH, LEDGER_ACCESS],
  Ledger: [LEDGER_PATH, LEDGER_ACCESS],
  Journal: [JOURNAL_PATH, LEDGER_ACCESS],
  "Customer balances": [CUSTOMER_BALANCES_PATH, LEDGER_ACCESS],
  Differences: [DIFFERENCES_PATH, DIFFERENCES_ACCESS],
  Reconciliation: [RECONCILIATION_PATH, { view: "dff.accounts.payments" }],
  "Bank accounts": [BANK_ACCOUNTS_PATH, { view: "dff.accounts.payouts" }],
};

const PLACES: Place[] = [
  ...MENUS.flatMap((menu) =>
    menu.screens.map(({ title, path, key }) => ({
      title,
      path,
      access: { view: key },
      menu: menu.title,
      alsoCalled: ALSO_CALLED[key],
    })),
  ),
  ...Object.entries(UNDER_ACCOUNTS).map(([title, [path, access]]) => ({
    title,
    path,
    access,
    menu: "Accounts",
  })),
  { title: "Dashboard", path: "/dashboard", access: "staff" },
  {
    title: "Confirmations",
    path: CONFIRMATIONS_PATH,
    access: "staff",
    alsoCalled: "second person requests",
  },
  {
    title: "Profile",
    path: PROFILE_PATH,
    access: "staff",
    alsoCalled: "password authenticator colour mode",
  },
];

const placesOf = ({ grants }: Actor): Place[] =>
  PLACES.filter(({ access }) => allows(grants, access));

const toFound = (
  { title, path, menu }: Place,
  exact: boolean,
  query: string = "",
): Found => ({
  kind: "screen",
  id: path,
  label: title,
  detail: menu ?? null,
  link: path + query,
  exact,
});

export const findScreens: Finder = async ({ actor }, { text }) => {
  const words = searchForm(text).split(" ");
  const isIn = (...names: (string | undefined)[]): boolean =>
    words.every((word) =>
      ` ${searchForm(names.join(" "))}`.includes(` ${word}`),
    );
  return placesOf(actor)
    .filter(({ title, menu, alsoCalled }) => isIn(title, menu, alsoCalled))
    .sort((one, other) => Number(isIn(other.title)) - Number(isIn(one.title)))
    .slice(0, HITS_PER_KIND)
    .map((place) =>
      toFound(place, searchForm(place.title) === searchForm(text)),
    );
};

/** The screen that a link opens, with its filters, whichever host it names. */
export function linkedScreens(actor: Actor, text: string): Found[] {
  const [, path, query] =
    /(?:^|\s)(?:https?:\/\/)?[\w.:-]*(\/[\w/-]*\w)\/?(\?[^\s#>)|]*)?/.exec(
      text,
    ) ?? [];
  return placesOf(actor)
    .filter((place) => place.path === path)
    .map((place) => toFound(place, true, query));
}
