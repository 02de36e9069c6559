import { readFileSync } from "node:fs";
import path from "node:path";
import type { APIRequestContext, APIResponse } from "@playwright/test";
import Sqlite from "better-sqlite3";
import { decode } from "next-auth/jwt";
import { ADMIN_EMAIL, type Site } from "../support/site";

export function changeSessions(
  { dataDir }: Pick<Site, "dataDir">,
  column:
    | "accessExpiresAt"
    | "expiresAt"
    | "refreshHash"
    | "providerRefreshAt"
    | "providerExpiresAt",
) {
  const sqlite = new Sqlite(path.join(dataDir, "console.db"));
  // Sorts before any time, and matches no hash.
  sqlite.exec(`update sessions set ${column} = '0' || id`);
  sqlite.close();
}

/** Signs in by redirects and one form post, with no script. */
export async function signInByHttp(
  request: APIRequestContext,
  site: Pick<Site, "origin" | "password">,
  email = ADMIN_EMAIL,
  password: string = site.password,
) {
  const form = await request.get(site.origin);
  return request.post(form.url(), { form: { email, password } });
}

/** Answers the step that a sign-in page asks for after the password. */
export async function answerStep(
  request: APIRequestContext,
  page: APIResponse,
  answers: Record<string, string>,
) {
  const hidden = (await page.text()).matchAll(
    /<input type="hidden" name="(\w+)" value="(\w+)"/g,
  );
  const form = {
    ...Object.fromEntries([...hidden].map((match) => match.slice(1))),
    ...answers,
  };
  return request.post(page.url(), { form });
}

/** Signs in with a password that someone else set, and chooses the site's usual one. */
export async function signInFirstTime(
  request: APIRequestContext,
  site: Site,
  email: string,
  given: string,
) {
  const { password } = site;
  return answerStep(request, await signInByHttp(request, site, email, given), {
    password,
    repeated: password,
  });
}

/** Signs in at a stand-in's page, with no script. */
export async function signInAtStandIn(
  request: APIRequestContext,
  { origin }: Site,
  login = ADMIN_EMAIL,
) {
  const form = await request.get(`${origin}/auth/start?anotherAccount=true`);
  return request.get(`${form.url()}&login=${encodeURIComponent(login)}`);
}

export async function sessionCookies(request: APIRequestContext) {
  const { cookies } = await request.storageState();
  return cookies
    .filter(({ name }) => name.includes("session-token"))
    .sort((one, other) => one.name.localeCompare(other.name));
}

export async function cookieHeader(request: APIRequestContext) {
  return {
    Cookie: (await sessionCookies(request))
      .map(({ name, value }) => `${name}=${value}`)
      .join("; "),
  };
}

export async function tokensIn(
  request: APIRequestContext,
  { dataDir }: Site,
): Promise<any> {
  const token = (await sessionCookies(request))
    .map(({ value }) => value)
    .join("");
  return decode({
    token,
    secret: readFileSync(path.join(dataDir, "session.secret"), "utf8"),
  });
}

export async function profileStatus(
  { origin }: Site,
  headers: Record<string, string>,
) {
  return (await fetch(`${origin}/v1/users/me`, { headers })).status;
}
