export const HELP_PATH = "/help";
/** The manual's index. A page's name is its path under `docs`, without `.md`. */
export const INDEX_PAGE = "README";

/** The staff page that explains each screen, by the screen's route. */
export const HELP_PAGES: Partial<Record<string, string>> = {
  "/dashboard": "dashboard",
  "/dashboard/confirmations": "second-person",
  "/dashboard/profile-details": "signing-in",
  "/settings/core": "setting-up",
  "/settings/core/prizezones": "prize-zones",
  "/settings/core/prize-zone-details/[id]": "prize-zones",
  "/settings/leagues": "leagues",
  "/settings/gateways": "gateways",
  "/dff/core": "contests",
  "/dff/match-management": "finding-matches",
  "/dff/match-management/[id]": "match-page",
  "/sff/seasons-list": "season-long",
  "/sff/rft-matchdays": "match-days",
  "/accounts/payment": "deposits",
  "/accounts/payout": "paying-out",
  "/accounts/payout/bank-accounts": "bank-accounts",
  "/accounts/user-sff-transactions": "tracing-money",
  "/accounts/user-dff-transactions": "tracing-money",
  "/accounts/user-withdrawal-requests": "withdrawals",
  "/accounts/adjustments": "adjustments",
  "/accounts/differences": "differences",
  "/accounts/reconciliation": "reconciling",
  "/accounts/month-close": "month-close",
  "/accounts/journal": "journal",
  "/accounts/customer-balances": "journal",
  "/accounts/ledger": "tracing-money",
  "/accounts/statement/[id]": "tracing-money",
  "/users/users-list": "users",
  "/users/users-list/[id]": "tickets",
  "/users/staff": "staff-and-roles",
  "/users/audit": "audit-log",
  "/assets/players": "players-and-clubs",
  "/assets/clubs": "players-and-clubs",
  "/notification/GlobalNotification": "notifications",
  "/subscription/RFTC": "packs",
  "/subscription/leaguePack": "packs",
  "/subscription/paid-transfer-overview": "packs",
  "/survey/questionnaire": "surveys",
  "/survey/question": "surveys",
  "/refer-earn/refer-list": "referrals",
};

export function helpPathFor(route: string): string {
  const page = HELP_PAGES[route];
  return page ? `${HELP_PATH}/staff/${page}` : HELP_PATH;
}

/** The manual links to files, so that it also reads in the repository. This gives the console's address for such a link. */
export function addressInConsole(link: string, pageName: string): string {
  if (URL.canParse(link)) return link;
  const { pathname, hash } = new URL(link, `file:///docs/${pageName}.md`);
  return (
    pathname
      .replace(/^\/public/, "")
      .replace(/^\/docs(.+)\.md$/, `${HELP_PATH}$1`) + hash
  );
}
