import { mkdirSync, readFileSync } from "node:fs";
import { expect, test, type Page } from "@playwright/test";
import Sqlite from "better-sqlite3";
import { encode } from "next-auth/jwt";
import { hashToken } from "#Modules/platform/auth/tokens";
import { freePort, runCli, startServer } from "../../scripts/tools/localServer";
import { logOutButton, untilSignedIn } from "../support/signIn";
import { ADMIN_EMAIL, startSite, type Site } from "../support/site";
import { startProvider } from "./oidcProvider";
import {
  changeSessions,
  cookieHeader,
  profileStatus,
  sessionCookies,
} from "./sessions";

let site: Site;
let refreshToken: string;
let external: Awaited<ReturnType<typeof startProvider>>;

test.beforeAll(async () => {
  const PORT = String(await freePort());
  external = await startProvider(`http://localhost:${PORT}`);
  // This one keeps to the letter of OpenID Connect, which ties offline_access to a prompt for consent.
  site = await startSite({
    variables: {
      ...external.variables,
      PORT,
      OIDC_PARAMETERS: "prompt=consent",
    },
  });
  external.provider.on(
    "refresh_token.saved",
    ({ jti }) => (refreshToken = jti),
  );
});

test.afterAll(async () => {
  external.close();
  await site.close();
});

async function logInAs(page: Page, email: string) {
  await page.getByLabel("Login").fill(email);
  await page.getByRole("button", { name: "Continue" }).click();
}

async function signInAsAdmin(page: Page) {
  await page.goto(site.origin);
  await logInAs(page, ADMIN_EMAIL.toUpperCase());
  await untilSignedIn(page);
}

test("staff sign in, refresh once and log out at the provider", async ({
  page,
}) => {
  await signInAsAdmin(page);
  await expect(page).toHaveURL(`${site.origin}/settings/core`);

  let refreshes = 0;
  external.provider.on("refresh_token.consumed", () => refreshes++);
  const headers = await cookieHeader(page.request);
  changeSessions(site, "providerExpiresAt");
  expect(
    await Promise.all(
      Array.from({ length: 10 }, () => profileStatus(site, headers)),
    ),
  ).toEqual(Array(10).fill(200));
  await page.reload();
  await untilSignedIn(page);
  expect(refreshes).toBe(1);
  expect(await sessionCookies(page.request)).toHaveLength(1);

  expect(await external.provider.RefreshToken.find(refreshToken)).toMatchObject(
    { isValid: true },
  );
  await logOutButton(page).click();
  await page.getByRole("button", { name: "Leave" }).click();
  await expect(page.getByLabel("Login")).toBeVisible();
  expect(
    await external.provider.RefreshToken.find(refreshToken),
  ).toBeUndefined();
  expect(await profileStatus(site, headers)).toBe(401);
});

test("a refresh that the provider refuses ends the session", async ({
  page,
}) => {
  await signInAsAdmin(page);
  await page.goto("about:blank");

  await (await external.provider.RefreshToken.find(refreshToken))!.destroy();
  changeSessions(site, "providerExpiresAt");
  expect((await page.request.get(`${site.origin}/v1/users/me`)).status()).toBe(
    401,
  );
  expect(await sessionCookies(page.request)).toEqual([]);
  expect(site.server.output()).not.toContain(refreshToken);
});

test("a stranger, an unverified email, a disabled account and the app's are refused", async ({
  page,
}) => {
  const accounts = [
    { email: "unverified@example.com", roleCode: "SUPPORT" },
    { email: "disabled@example.com", roleCode: "SUPPORT", active: false },
    { email: "app@example.com", roleCode: "APP_SERVICE" },
  ];
  for (const account of accounts)
    await site.admin.post("/v1/admin/staff", { name: "Someone", ...account });
  await page.goto(site.origin);
  for (const { email } of [{ email: "stranger@example.com" }, ...accounts]) {
    await logInAs(page, email);
    await expect(
      page.getByRole("heading", { name: "No access" }),
    ).toBeVisible();
    expect(await sessionCookies(page.request)).toEqual([]);
    await page.getByRole("link", { name: "Use another account" }).click();
  }
  await logInAs(page, ADMIN_EMAIL.toUpperCase());
  await untilSignedIn(page);
  const { items } = await site.admin.get(
    "/v1/admin/audit/list?search=signIn.refuse&sortType=asc",
  );
  expect(items.map(({ reason }: any) => reason)).toEqual([
    "No staff account has this email.",
    expect.stringContaining("OIDC_TRUST_EMAIL"),
    "The account is disabled.",
    "The customer app's account cannot sign in.",
  ]);
});

test("a 1.0.0 installation keeps its session, and signs in with the settings that it had", async ({
  page,
  context,
}) => {
  const dataDir = test.info().outputPath("data");
  mkdirSync(dataDir);
  await runCli(dataDir, [
    "restore",
    `${__dirname}/../production/releases/1.0.0.tar.gz`,
  ]);
  const PORT = String(await freePort());
  const origin = `http://localhost:${PORT}`;
  const { variables, close } = await startProvider(origin);

  // As 1.0.0 left it: the provider's tokens in a cookie of two parts, and their hashes in the database.
  const token = {
    sessionId: "earlier",
    accessToken: "access",
    refreshToken: "refresh",
    idToken: "i".repeat(4000),
  };
  const inAnHour = new Date(Date.now() + 3_600_000).toISOString();
  const sqlite = new Sqlite(`${dataDir}/console.db`);
  sqlite
    .prepare("insert into sessions values ('earlier', 1, ?, ?, ?, ?, ?, ?)")
    .run(
      variables.OIDC_ISSUER,
      hashToken("access"),
      hashToken("refresh"),
      inAnHour,
      new Date().toISOString(),
      inAnHour,
    );
  sqlite.close();
  const sealed = await encode({
    token,
    secret: readFileSync(`${dataDir}/session.secret`, "utf8"),
  });
  await context.addCookies(
    sealed.match(/.{1,3900}/g)!.map((value, part) => ({
      name: `next-auth.session-token.${part}`,
      value,
      url: origin,
    })),
  );

  const server = await startServer(dataDir, { ...variables, PORT });
  try {
    const profile = async () =>
      (await page.request.get(`${origin}/v1/users/me`)).status();
    expect(await profile()).toBe(200);
    changeSessions({ dataDir }, "providerExpiresAt");
    expect(await profile()).toBe(401);
    await page.goto(origin);
    await logInAs(page, ADMIN_EMAIL);
    await untilSignedIn(page);
    expect(await sessionCookies(page.request)).toHaveLength(1);
  } finally {
    close();
    await server.stop();
  }
});

test("local passwords are off", async () => {
  expect((await site.admin.send("POST", "/api/auth/local/token")).status).toBe(
    404,
  );
  expect((await site.admin.send("GET", "/auth/local/authorize")).status).toBe(
    307,
  );
  expect(
    (
      await site.admin.send("PUT", "/v1/admin/staff/2/password", {
        password: site.password,
      })
    ).error.code,
  ).toBe("passwordsOff");
  await expect(site.cli("reset-password", ADMIN_EMAIL)).rejects.toMatchObject({
    code: 1,
    stdout: "",
  });
});

test("a first start without ADMIN_EMAIL stops with one sentence", async () => {
  const dataDir = test.info().outputPath("data");
  mkdirSync(dataDir);
  await expect(
    runCli(dataDir, ["start"], {
      ...external.variables,
      SAMPLE_DATA: "false",
      PORT: String(await freePort()),
    }),
  ).rejects.toMatchObject({
    code: 1,
    stderr:
      "Set ADMIN_EMAIL to the first administrator's email at the external provider.\n",
  });
});

test("a scope without openid, or a parameter that the flow owns, is refused by name", async () => {
  for (const [name, value] of Object.entries({
    OIDC_SCOPE: "email",
    OIDC_PARAMETERS: "hd=example.com&state=fixed",
  })) {
    await expect(
      runCli(site.dataDir, ["verify"], {
        ...external.variables,
        [name]: value,
      }),
    ).rejects.toMatchObject({
      stderr: expect.stringContaining(`${name}: `),
    });
  }
});

test("a provider that is down gives a page that says so", async ({ page }) => {
  external.close();
  await page.goto(site.origin);
  await expect(
    page.getByRole("heading", { name: "The sign-in provider did not answer" }),
  ).toBeVisible();
});
