import type { ServerResponse } from "node:http";
import { cookieName, cookieOptions, cookiesOf, setCookie } from "./cookies";

// A SUPER_ADMIN always lands on the home page, which then offers the page that they asked for.
const COOKIE = "followed-link";

export function keepFollowedLink(response: ServerResponse, link: string): void {
  setCookie(response, cookieName(COOKIE), link, cookieOptions(60));
}

export function takeFollowedLink(response: ServerResponse): string | null {
  const link = cookiesOf(response.req)[cookieName(COOKIE)];
  if (link) setCookie(response, cookieName(COOKIE), "", cookieOptions(0));
  return link ?? null;
}
