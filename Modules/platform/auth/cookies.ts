import type { IncomingMessage, ServerResponse } from "node:http";
import { parse, serialize, type SerializeOptions } from "cookie";
import { LRUCache } from "lru-cache";
import { encode, getToken, type GetTokenParams, type JWT } from "next-auth/jwt";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import { refusal } from "#Modules/shared/api/refusal";
import { SESSION_IDLE_MS, type SessionCookie } from "./sessions";

export const SESSION_COOKIE_SECONDS = SESSION_IDLE_MS / 1000;

const isSecure = (): boolean =>
  runtime().environment.origin.startsWith("https:");

export const cookieName = (name: string): string =>
  `${isSecure() ? "__Secure-" : ""}next-auth.${name}`;

const sessionCookieName = (): string => cookieName("session-token");

export function cookieOptions(
  maxAge: number,
  path: string = "/",
): Pick<
  SerializeOptions,
  "httpOnly" | "sameSite" | "secure" | "path" | "maxAge"
> {
  return { httpOnly: true, sameSite: "lax", secure: isSecure(), path, maxAge };
}

export const cookiesOf = (
  request: IncomingMessage,
): Record<string, string | undefined> => parse(request.headers.cookie ?? "");

export function setCookie(
  response: ServerResponse,
  name: string,
  value: string,
  options: SerializeOptions,
): void {
  response.appendHeader("Set-Cookie", serialize(name, value, options));
}

/** A browser adds the cookie to a request that any site makes, but says which site that is. */
export function requireOwnOrigin({ method, headers }: IncomingMessage): void {
  const { origin } = runtime().environment;
  if (method !== "GET" && headers.origin !== origin) {
    throw refusal(
      403,
      "foreignOrigin",
      `A change by cookie must come from ${origin}. Other programs send a bearer token.`,
    );
  }
}

export async function readSessionCookie(
  request: IncomingMessage,
): Promise<SessionCookie | undefined> {
  const header = request.headers.cookie;
  if (!header) return undefined;
  // Decrypting costs more than the rest of a quick request.
  const decrypted = singleton(
    "sessionCookies",
    () => new LRUCache<string, SessionCookie>({ max: 2000 }),
  );
  if (!decrypted.has(header)) {
    const content = await getToken({
      req: {
        cookies: cookiesOf(request),
        headers: {},
      } as GetTokenParams["req"],
      cookieName: sessionCookieName(),
      secret: runtime().environment.secret,
    });
    if (content?.sessionId)
      decrypted.set(header, content as JWT & SessionCookie);
  }
  return decrypted.get(header);
}

export async function writeSessionCookie(
  response: ServerResponse,
  token: SessionCookie,
): Promise<void> {
  const sealed = await encode({
    token: { ...token },
    secret: runtime().environment.secret,
    maxAge: SESSION_COOKIE_SECONDS,
  });
  setCookie(
    response,
    sessionCookieName(),
    sealed,
    cookieOptions(SESSION_COOKIE_SECONDS),
  );
}

export function clearSessionCookie(response: ServerResponse): undefined {
  setCookie(response, sessionCookieName(), "", cookieOptions(0));
}
