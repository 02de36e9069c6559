import type { Actor } from "#Modules/platform/operations/context";
import {
  CONFIRMATIONS_PATH,
  PATHS,
  PROFILE_PATH,
} from "#Modules/shared/access/menus";
import { allows } from "#Modules/shared/access/permissions";
import { SIDEBAR, type SidebarPage } from "#Modules/shared/access/sidebar";
import { searchForm } from "#Modules/shared/basics/text";
import { RECONCILIATION_PATH } from "#Modules/shared/money/gateways";
import { MONTH_CLOSE_PATH } from "#Modules/shared/money/reports";
import { HITS_PER_KIND, type Finder, type Found } from "./hit";

interface Place extends SidebarPage {
  menu?: string;
  alsoCalled?: string;
}

const ALSO_CALLED: Partial<Record<string, string>> = {
  [PATHS["settings.core"]]: "time zone",
  [PATHS["dff.core"]]: "contests seasons scoring",
  [PATHS["dff.matches"]]: "fixtures games settle",
  [PATHS["dff.accounts.payments"]]: "deposits refunds",
  [PATHS["dff.accounts.payouts"]]: "bank files",
  [PATHS["dff.accounts.withdrawals"]]: "withdrawals queue",
  [PATHS["dff.users.list"]]: "customers",
  [PATHS["dff.notification.global"]]: "notifications outbox",
  [PATHS["dff.subscription.rftc"]]: "coins",
  [PATHS["dff.refer.list"]]: "referrals",
  [MONTH_CLOSE_PATH]: "journal",
  [RECONCILIATION_PATH]: "gateway balances reports fees transfers",
  [CONFIRMATIONS_PATH]: "second person requests",
  [PROFILE_PATH]: "password authenticator colour mode",
};

const PLACES: Place[] = SIDEBAR.flatMap(({ root, title, pages }) =>
  pages.map((page) => ({
    ...page,
    menu: root === "dashboard" ? undefined : title,
    alsoCalled: ALSO_CALLED[page.path],
  })),
);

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
