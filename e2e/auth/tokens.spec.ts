import { readFileSync, readdirSync } from "node:fs";
import path from "node:path";
import { expect, test } from "@playwright/test";
import { apiClient } from "../support/api";
import { siteForFile } from "../support/site";
import {
  changeSessions,
  cookieHeader,
  profileStatus,
  sessionCookies,
  signInByHttp,
  tokensIn,
} from "./sessions";

const site = siteForFile();
const bearer = (token: string) => ({ Authorization: `Bearer ${token}` });

test.beforeEach(
  async ({ request }) => void (await signInByHttp(request, site)),
);

test("ten requests with an expired token share one refresh, whose result is saved", async ({
  request,
}) => {
  const [headers, old] = [
    await cookieHeader(request),
    await tokensIn(request, site),
  ];
  changeSessions(site, "accessExpiresAt");
  const statuses = await Promise.all(
    Array.from({ length: 10 }, () => profileStatus(site, headers)),
  );
  expect(statuses).toEqual(Array(10).fill(200));

  // An eleventh, arriving late, gets the tokens that are still the current ones.
  await request.get(`${site.origin}/v1/users/me`);
  const { accessToken, refreshToken } = await tokensIn(request, site);
  expect(refreshToken).not.toBe(old.refreshToken);
  expect(await profileStatus(site, bearer(accessToken))).toBe(200);
  expect(await profileStatus(site, bearer(old.accessToken))).toBe(401);
  expect(
    (await request.get(`${site.origin}/v1/users/me`)).headers(),
  ).not.toHaveProperty("set-cookie");
});

test("a refresh whose answer was lost costs nothing, but a cookie that has been replaced ends the session", async ({
  request,
}) => {
  const old = await cookieHeader(request);
  changeSessions(site, "accessExpiresAt");
  await profileStatus(site, old);
  // A restart forgets the minute for which late requests share a refresh.
  await site.restart();
  for (let visit = 0; visit < 2; visit++)
    expect((await request.get(`${site.origin}/v1/users/me`)).status()).toBe(
      200,
    );
  await site.restart();
  expect(await profileStatus(site, old)).toBe(401);
  expect(await profileStatus(site, await cookieHeader(request))).toBe(401);
});

test("a failed refresh answers 401 and clears the cookie", async ({
  request,
}) => {
  changeSessions(site, "accessExpiresAt");
  changeSessions(site, "refreshHash");
  expect((await request.get(`${site.origin}/v1/users/me`)).status()).toBe(401);
  expect(await sessionCookies(request)).toEqual([]);
});

test("a refresh token is spent once, at the refresh call or the token endpoint", async ({
  request,
}) => {
  const { id } = await site.admin.one("/v1/users/me");
  const refresh = ({ accessToken, refreshToken }: any, userId = id) =>
    apiClient(site.origin, "").send(
      "POST",
      "/v1/auth/idToken/refresh",
      { refreshToken },
      { "x-user-id": String(userId), "x-access-token": accessToken },
    );
  const first = await tokensIn(request, site);
  expect((await refresh(first, id + 1)).status).toBe(401);
  const [second] = (await refresh(first)).data.items;
  expect((await refresh(first)).status).toBe(401);
  expect(await profileStatus(site, bearer(second.refreshToken))).toBe(401);

  const exchange = async () => {
    const form = {
      grant_type: "refresh_token",
      refresh_token: second.refreshToken,
    };
    return (
      await request.post(`${site.origin}/api/auth/local/token`, {
        form,
        headers: { "x-access-token": second.accessToken },
      })
    ).json();
  };
  expect(
    await profileStatus(site, bearer((await exchange()).access_token)),
  ).toBe(200);
  expect(await exchange()).toEqual({ error: "invalid_grant" });
});

test("a change by cookie needs the console's own origin", async ({
  request,
}) => {
  const change = async (headers: Record<string, string>) =>
    (
      await request.put(`${site.origin}/v1/users/me`, {
        headers,
        data: { colourMode: "dark" },
      })
    ).status();
  expect(await change({})).toBe(403);
  expect(await change({ Origin: "https://elsewhere.example" })).toBe(403);
  expect((await request.post(`${site.origin}/api/auth/logout`)).status()).toBe(
    403,
  );
  expect(await change({ Origin: site.origin })).toBe(200);
});

test("a token is issued once per key, and no secret reaches the database or the log", async ({
  request,
}) => {
  const { id } = await site.addStaff("SUPPORT");
  const issue = () =>
    site.admin.send(
      "POST",
      `/v1/admin/staff/${id}/tokens`,
      {},
      { "Idempotency-Key": "once" },
    );
  const [{ token }] = (await issue()).data.items;
  expect((await issue()).error.code).toBe("tokenAlreadyIssued");

  const { accessToken, refreshToken } = await tokensIn(request, site);
  const files = readdirSync(site.dataDir).filter((name) =>
    name.startsWith("console.db"),
  );
  const kept =
    site.server.output() +
    files.map((name) => readFileSync(path.join(site.dataDir, name), "latin1"));
  expect(
    [site.password, token, accessToken, refreshToken].filter((secret) =>
      kept.includes(secret),
    ),
  ).toEqual([]);
});

test("a live stream outlasts a refresh, and closes when the role changes", async ({
  playwright,
}) => {
  const request = await playwright.request.newContext();
  const { id, email } = await site.addStaff("SUPPORT");
  await signInByHttp(request, site, email);
  const stream = await fetch(`${site.origin}/v1/live`, {
    headers: await cookieHeader(request),
  });
  let open = true;
  const closed = stream.text().then(() => (open = false));
  changeSessions(site, "accessExpiresAt");
  await request.get(`${site.origin}/v1/users/me`);
  await site.admin.put(`/v1/admin/staff/${id}`, { name: "Renamed" });
  await site.admin.get("/v1/admin/staff/list");
  expect(open).toBe(true);

  await site.admin.put(`/v1/admin/staff/${id}`, { roleCode: "FINANCE" });
  await closed;
  expect((await request.get(`${site.origin}/v1/live`)).status()).toBe(403);
});
