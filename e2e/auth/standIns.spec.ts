import { readFileSync } from "node:fs";
import path from "node:path";
import { setTimeout as delay } from "node:timers/promises";
import { expect, test } from "@playwright/test";
import Sqlite from "better-sqlite3";
import { freePort } from "../../scripts/tools/localServer";
import { pressInMenu, rowWith, submitDialog } from "../support/screens";
import { ADMIN_EMAIL, startSite, type Site } from "../support/site";
import { PROVIDER_SHAPES, type ProviderName } from "./providerShapes";
import {
  changeSessions,
  cookieHeader,
  profileStatus,
  signInAtStandIn,
} from "./sessions";
import { startStandIn, type StandIn } from "./standIn";

let site: Site;
let standIn: StandIn;

const lastRefusal = () =>
  site.admin.one("/v1/admin/audit/list?search=signIn.refuse");

const MORE_TESTS: Partial<Record<ProviderName, () => void>> = {
  Google() {
    test("a later sign-in, which gets no refresh token, lasts a working day", async ({
      request,
    }) => {
      await signInAtStandIn(request, site);
      await signInAtStandIn(request, site);
      const sqlite = new Sqlite(path.join(site.dataDir, "console.db"));
      const hours = sqlite
        .prepare(
          "select 24 * (julianday(providerExpiresAt) - julianday(createdAt)) from sessions order by createdAt desc",
        )
        .pluck()
        .get();
      sqlite.close();
      expect(hours).toBeCloseTo(12);
    });
  },

  Keycloak() {
    test("no offline token is asked for, and the one given is sealed", async ({
      request,
    }) => {
      await signInAtStandIn(request, site);
      expect(standIn.lastAuthorization.scope).toBe("openid email profile");
      const stored = readFileSync(
        path.join(site.dataDir, "console.db-wal"),
        "latin1",
      );
      expect(stored).not.toContain(
        [...standIn.refreshTokens.keys()].at(-1)!.slice(0, 36),
      );
    });

    test("faults are borne until expiry, a slow answer is waited for, and then one fault ends the session", async ({
      request,
    }) => {
      await signInAtStandIn(request, site);
      const cookie = await cookieHeader(request);
      standIn.requests.length = 0;

      standIn.beforeRefresh = async () => 503;
      changeSessions(site, "providerRefreshAt");
      expect(await profileStatus(site, cookie)).toBe(200);
      await expect
        .poll(() => site.server.output())
        .toContain("503 Service Unavailable");
      expect(await profileStatus(site, cookie)).toBe(200);

      standIn.beforeRefresh = () => delay(4000);
      changeSessions(site, "providerExpiresAt");
      expect(await profileStatus(site, cookie)).toBe(200);
      expect(standIn.requests.join()).not.toContain("openid-configuration");

      standIn.beforeRefresh = async () => 503;
      changeSessions(site, "providerExpiresAt");
      expect(await profileStatus(site, cookie)).toBe(401);
    });
  },

  "Entra ID"() {
    test("an account opens for its first identity alone, until it is unbound", async ({
      request,
      page,
    }) => {
      const { email } = await site.addStaff("SUPPORT");
      await signInAtStandIn(request, site, email);
      expect(
        (await signInAtStandIn(request, site, `${email}#successor`)).url(),
      ).toContain("reason=refused");
      expect(await lastRefusal()).toMatchObject({
        after: { email },
        reason: expect.stringContaining("bound to someone else"),
      });

      await site.open(page, "/users/staff");
      await pressInMenu(rowWith(page, email), "Unbind");
      await submitDialog(page);
      expect(await profileStatus(site, await cookieHeader(request))).toBe(401);
      expect(
        (await signInAtStandIn(request, site, `${email}#successor`)).url(),
      ).toContain("/profile-details");
      expect(
        (
          await signInAtStandIn(request, site, "renamed@example.com#successor")
        ).url(),
      ).toContain("/profile-details");
      await site.cli("unbind", email);
      expect((await signInAtStandIn(request, site, email)).url()).toContain(
        "/profile-details",
      );
    });

    test("whoever signs in on the provider's page after Back gets the browser", async ({
      request,
    }) => {
      const { id, email } = await site.addStaff("SUPPORT");
      const form = (await request.get(site.origin)).url();
      for (const login of [ADMIN_EMAIL, email])
        await request.get(`${form}&login=${login}`);
      const { data } = await (
        await request.get(`${site.origin}/v1/users/me`)
      ).json();
      expect(data.items).toMatchObject([{ id }]);
    });

    test("the provider's own refusal is audited in its words, and strangers' rows are bounded", async ({
      request,
    }) => {
      const state = new URL(
        (await request.get(site.origin)).url(),
      ).searchParams.get("state");
      await request.get(
        `${site.origin}/auth/redirect?state=${state}&error=access_denied&error_description=Not+assigned.`,
      );
      expect((await lastRefusal()).reason).toBe(
        "The provider answered access_denied. Not assigned.",
      );

      for (let count = 0; count < 35; count++)
        await request.get(`${site.origin}/auth/redirect`, { maxRedirects: 0 });
      const { items } = await site.admin.get(
        "/v1/admin/audit/list?search=signIn.refuse",
      );
      expect(items.filter(({ entityId }: any) => !entityId)).toHaveLength(30);
      expect(items[0].reason).toContain("server's log");
    });
  },
};

for (const name of Object.keys(PROVIDER_SHAPES) as ProviderName[]) {
  test.describe(name, () => {
    test.beforeAll(async () => {
      const PORT = String(await freePort());
      standIn = await startStandIn(name, `http://localhost:${PORT}`, {
        tokenCharacters: 6500,
      });
      site = await startSite({ variables: { ...standIn.variables, PORT } });
    });
    test.afterAll(async () => {
      standIn.close();
      await site.close();
    });

    test("in with small headers, through one refresh, and out", async ({
      request,
    }) => {
      const form = await request.get(site.origin);
      expect(standIn.lastAuthorization.prompt).not.toBe("consent");
      const atProvider = await request.get(
        `${form.url()}&login=${ADMIN_EMAIL}`,
        { maxRedirects: 0 },
      );
      const callback = await request.get(atProvider.headers().location!, {
        maxRedirects: 0,
      });
      expect(JSON.stringify(callback.headersArray()).length).toBeLessThan(4096);

      const cookie = await cookieHeader(request);
      changeSessions(site, "providerExpiresAt");
      const statuses = await Promise.all(
        Array.from({ length: 10 }, () => profileStatus(site, cookie)),
      );
      expect(statuses).toEqual(Array(10).fill(200));
      expect(standIn.refreshes).toBe(1);

      const loggedOut = await request.post(`${site.origin}/api/auth/logout`, {
        headers: { Origin: site.origin },
      });
      const afterwards = await request.get(
        (await loggedOut.json()).data.items[0].address.replace(
          /^\//,
          `${site.origin}/`,
        ),
      );
      expect(await afterwards.text()).toContain(
        name === "Google" ? "You have logged out" : 'aria-label="Login"',
      );
      expect(standIn.refreshTokens.size).toBe(
        PROVIDER_SHAPES[name].revokes ? 0 : 1,
      );
      expect(await profileStatus(site, cookie)).toBe(401);
    });

    MORE_TESTS[name]?.();
  });
}
