/** The one table behind the sidebar, the page guard, the API guard and the role editor. */
const MENU_TABLE = [
  {
    title: "Settings",
    root: "settings",
    screens: [
      { title: "Default", path: "/settings/core", key: "settings.core" },
      {
        title: "Prize zones",
        path: "/settings/core/prizezones",
        key: "settings.core.prizone",
        inner: true,
      },
      { title: "Leagues", path: "/settings/leagues", key: "settings.leagues" },
      {
        title: "Gateways",
        path: "/settings/gateways",
        key: "settings.gateways",
      },
    ],
  },
  {
    title: "DFF",
    root: "dff",
    screens: [
      { title: "Default", path: "/dff/core", key: "dff.core" },
      { title: "Matches", path: "/dff/match-management", key: "dff.matches" },
    ],
  },
  {
    title: "SFF",
    root: "sff",
    screens: [
      { title: "Season", path: "/sff/seasons-list", key: "dff.sff.seasons" },
      {
        title: "RFT Match Days",
        path: "/sff/rft-matchdays",
        key: "dff.sff.matchdays",
      },
    ],
  },
  {
    title: "Accounts",
    root: "accounts",
    screens: [
      {
        title: "Fiat Payments",
        path: "/accounts/payment",
        key: "dff.accounts.payments",
      },
      {
        title: "Fiat Payouts",
        path: "/accounts/payout",
        key: "dff.accounts.payouts",
      },
      {
        title: "Sff Transactions",
        path: "/accounts/user-sff-transactions",
        key: "dff.accounts.sff",
      },
      {
        title: "Dff Transactions",
        path: "/accounts/user-dff-transactions",
        key: "dff.accounts.dff",
      },
      {
        title: "Withdrawal Requests",
        path: "/accounts/user-withdrawal-requests",
        key: "dff.accounts.withdrawals",
      },
      {
        title: "Adjustments",
        path: "/accounts/adjustments",
        key: "dff.accounts.adjustments",
      },
    ],
  },
  {
    title: "Users",
    root: "users",
    screens: [
      { title: "Users list", path: "/users/users-list", key: "dff.users.list" },
      { title: "Staff & Roles", path: "/users/staff", key: "dff.users.staff" },
      { title: "Audit Log", path: "/users/audit", key: "dff.users.audit" },
    ],
  },
  {
    title: "Assets",
    root: "assets",
    screens: [
      { title: "Players", path: "/assets/players", key: "dff.assets.players" },
      { title: "Clubs", path: "/assets/clubs", key: "dff.assets.clubs" },
    ],
  },
  {
    title: "Notification",
    root: "notification",
    screens: [
      {
        title: "Global notification",
        path: "/notification/GlobalNotification",
        key: "dff.notification.global",
      },
    ],
  },
  {
    title: "Subscription",
    root: "subscription",
    screens: [
      {
        title: "RFTC",
        path: "/subscription/RFTC",
        key: "dff.subscription.rftc",
      },
      {
        title: "League-Pack",
        path: "/subscription/leaguePack",
        key: "dff.subscription.leaguepack",
      },
      {
        title: "Paid Transfer Pack",
        path: "/subscription/paid-transfer-overview",
        key: "dff.subscription.transferpack",
      },
    ],
  },
  {
    title: "Survey",
    root: "survey",
    screens: [
      {
        title: "Questionnaire",
        path: "/survey/questionnaire",
        key: "dff.survey.questionnaire",
      },
      {
        title: "Question",
        path: "/survey/question",
        key: "dff.survey.question",
      },
    ],
  },
  {
    title: "Refer & Earn",
    root: "refer-earn",
    screens: [
      {
        title: "Refer list",
        path: "/refer-earn/refer-list",
        key: "dff.refer.list",
      },
    ],
  },
] as const;

export type ScreenKey = (typeof MENU_TABLE)[number]["screens"][number]["key"];
export type MenuRoot = (typeof MENU_TABLE)[number]["root"];

interface Screen {
  title: string;
  path: string;
  key: ScreenKey;
  /** Reached from another screen, not from the sidebar. */
  inner?: boolean;
}

export interface MainMenu {
  title: string;
  root: MenuRoot;
  screens: readonly Screen[];
}

export const MENUS: readonly MainMenu[] = MENU_TABLE;
export const SCREENS: readonly Screen[] = MENUS.flatMap((menu) => menu.screens);

/** The keys of the screens that begin with any of the prefixes. */
export const keysUnder = (...prefixes: string[]): ScreenKey[] =>
  SCREENS.map(({ key }) => key).filter((key) =>
    prefixes.some((prefix) => key.startsWith(prefix)),
  );

export const PATHS = Object.fromEntries(
  SCREENS.map((screen) => [screen.key, screen.path]),
) as Record<ScreenKey, string>;

export const HOME_PATH = PATHS["settings.core"];
export const PROFILE_PATH = "/dashboard/profile-details";
export const CONFIRMATIONS_PATH = "/dashboard/confirmations";

export const matchPath = (fixtureId: number): string =>
  `${PATHS["dff.matches"]}/${fixtureId}`;
export const userPath = (userId: number): string =>
  `${PATHS["dff.users.list"]}/${userId}`;
export const statementPath = (userId: number): string =>
  `/accounts/statement/${userId}`;
