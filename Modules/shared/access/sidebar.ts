import {
  DIFFERENCES_ACCESS,
  DIFFERENCES_PATH,
} from "#Modules/shared/money/differences";
import { RECONCILIATION_PATH } from "#Modules/shared/money/gateways";
import {
  LEDGER_ACCESS,
  LEDGER_PATH,
  MONTH_CLOSE_PATH,
} from "#Modules/shared/money/reports";
import {
  CONFIRMATIONS_PATH,
  MENUS,
  PROFILE_PATH,
  SCREENS,
  type MenuRoot,
} from "./menus";
import { allows, type Access } from "./permissions";

export type SidebarRoot = MenuRoot | "dashboard";

export interface SidebarPage {
  title: string;
  path: string;
  access: Access;
  inner?: boolean;
}

interface SidebarMenu {
  title: string;
  root: SidebarRoot;
  pages: SidebarPage[];
}

/** Whoever may change something can be a second person. */
export const ANY_CHANGE: Access = { edit: SCREENS.map(({ key }) => key) };

const ACCOUNTS_REPORTS: SidebarPage[] = [
  { title: "Differences", path: DIFFERENCES_PATH, access: DIFFERENCES_ACCESS },
  {
    title: "Reconciliation",
    path: RECONCILIATION_PATH,
    access: { view: "dff.accounts.payments" },
  },
  { title: "Month close", path: MONTH_CLOSE_PATH, access: LEDGER_ACCESS },
  { title: "Ledger", path: LEDGER_PATH, access: LEDGER_ACCESS },
];

/** The menu table's screens, and the pages that open with those screens' keys. */
export const SIDEBAR: SidebarMenu[] = [
  {
    title: "Dashboard",
    root: "dashboard",
    pages: [
      { title: "Dashboard", path: "/dashboard", access: "staff" },
      { title: "Confirmations", path: CONFIRMATIONS_PATH, access: ANY_CHANGE },
      { title: "Profile", path: PROFILE_PATH, access: "staff" },
    ],
  },
  ...MENUS.map(({ screens, ...menu }) => ({
    ...menu,
    pages: [
      ...screens.map(({ key, ...screen }) => ({
        ...screen,
        access: { view: key },
      })),
      ...(menu.root === "accounts" ? ACCOUNTS_REPORTS : []),
    ],
  })),
];

export const sidebarFor = (grants: readonly string[]): SidebarMenu[] =>
  SIDEBAR.map((menu) => ({
    ...menu,
    pages: menu.pages.filter(
      ({ inner, access }) => !inner && allows(grants, access),
    ),
  })).filter(({ pages }) => pages.length > 0);
