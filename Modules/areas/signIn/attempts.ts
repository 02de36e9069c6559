import { randomBytes } from "node:crypto";
import type { IncomingMessage, ServerResponse } from "node:http";
import type { CookiesOptions } from "next-auth";
import {
  cookieName,
  cookieOptions,
  cookiesOf,
  setCookie,
} from "#Modules/platform/auth/cookies";

// Each attempt's cookies are named by its state, so that tabs do not overwrite each other's.
const COOKIE_KINDS = ["state", "pkce", "nonce"] as const;
const COOKIE_PATH = "/auth";
const ATTEMPT_SECONDS = 24 * 60 * 60;
// Proxies refuse a Cookie header of over 8 KB.
const KEPT_ATTEMPTS = 4;
const STATE_LENGTH = 30;

/** One tab's way from the console to the provider and back. */
export interface Attempt {
  state: string;
  returnTo: string;
}

export const newState = (): string =>
  randomBytes(STATE_LENGTH / 2).toString("hex");

const nameOf = (kind: (typeof COOKIE_KINDS)[number], state: string): string =>
  cookieName(`${kind}.${state}`);

export function forgetAttempt(response: ServerResponse, state: string): void {
  for (const kind of COOKIE_KINDS)
    setCookie(response, nameOf(kind, state), "", cookieOptions(0, COOKIE_PATH));
}

export function beginAttempt(
  response: ServerResponse,
  returnTo: string,
): Attempt {
  // Browsers send older cookies first.
  const earlier = Object.keys(cookiesOf(response.req)).flatMap(
    (name) => /\.state\.([0-9a-f]+)$/.exec(name)?.[1] ?? [],
  );
  for (const state of earlier.slice(0, 1 - KEPT_ATTEMPTS))
    forgetAttempt(response, state);
  const state = newState();
  setCookie(
    response,
    nameOf("state", state),
    returnTo,
    cookieOptions(ATTEMPT_SECONDS, COOKIE_PATH),
  );
  return { state, returnTo };
}

/** The attempt that this browser began with that state. */
export function findAttempt(
  request: IncomingMessage,
  state: unknown,
): Attempt | undefined {
  if (typeof state !== "string" || !/^[0-9a-f]+$/.test(state)) return undefined;
  const returnTo = cookiesOf(request)[nameOf("state", state)];
  return returnTo ? { state, returnTo } : undefined;
}

export function checkCookies({ state }: Attempt): Partial<CookiesOptions> {
  const options = cookieOptions(ATTEMPT_SECONDS, COOKIE_PATH);
  return {
    pkceCodeVerifier: { name: nameOf("pkce", state), options },
    nonce: { name: nameOf("nonce", state), options },
  };
}
