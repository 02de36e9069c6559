import type { WayBack } from "#components/common/Screen";
import { usePageContext } from "#Modules/client/pageContext";
import { visibleMenus } from "#Modules/shared/access/permissions";

/** The first Accounts screen that the visitor may open. */
export function useWayToAccounts(): WayBack | undefined {
  const menus = visibleMenus(usePageContext().viewer.grants);
  const screen = menus.find(({ root }) => root === "accounts")?.screens[0];
  return screen && { href: screen.path, label: "Accounts" };
}
