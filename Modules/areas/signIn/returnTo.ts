import { HOME_PATH } from "#Modules/shared/access/menus";

import { RESUMED_ADDRESS } from "#Modules/shared/access/signInNotices";

const BASE = "http://console";
// It travels in a cookie.
const LONGEST_ADDRESS = 600;

/** The page to show after sign-in. Anything but one of the console's own gives the home page. */
export function ownPage(returnTo: unknown): string {
  if (returnTo === RESUMED_ADDRESS) return returnTo;
  const url =
    typeof returnTo === "string" && returnTo.startsWith("/")
      ? URL.parse(returnTo, BASE)
      : null;
  if (url?.origin !== BASE || /^\/(\/|(auth|api)\b)/i.test(url.pathname))
    return HOME_PATH;
  const fitting = [url.pathname + url.search, url.pathname].find(
    (address) => encodeURIComponent(address).length <= LONGEST_ADDRESS,
  );
  return fitting ?? HOME_PATH;
}
