import type { IncomingMessage, ServerResponse } from "node:http";
import {
  cookieName,
  cookieOptions,
  cookiesOf,
  setCookie,
} from "#Modules/platform/auth/cookies";
import { runtime } from "#Modules/platform/runtime/runtime";
import { keyedHash } from "#Modules/platform/runtime/secrets";

// One cookie holds a mark for each of the last accounts that signed in from the browser.
const COOKIE = "known-accounts";
const KEPT_ACCOUNTS = 10;
const KEPT_SECONDS = 365 * 24 * 60 * 60;

const markOf = (email: string): string =>
  keyedHash(runtime().dataDir, "known browsers", email);

const marksIn = (request: IncomingMessage): string[] =>
  cookiesOf(request)[cookieName(COOKIE)]?.split(".") ?? [];

export const isKnownBrowser = (
  request: IncomingMessage,
  email: string,
): boolean => marksIn(request).includes(markOf(email));

export function rememberBrowser(response: ServerResponse, email: string): void {
  const marks = new Set([markOf(email), ...marksIn(response.req)]);
  setCookie(
    response,
    cookieName(COOKIE),
    [...marks].slice(0, KEPT_ACCOUNTS).join("."),
    cookieOptions(KEPT_SECONDS, "/auth/local"),
  );
}
