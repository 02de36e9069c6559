import { randomBytes } from "node:crypto";
import { truncateSync, writeFileSync } from "node:fs";
import path from "node:path";
import { expect, test, type Page } from "@playwright/test";
import sharp from "sharp";
import { LIMITS } from "#Modules/shared/api/limits";
import { matchFile, wonBy } from "#testing/feedFiles";
import { freePort } from "../../scripts/tools/localServer";
import { changeSessions } from "../auth/sessions";
import { startStandIn, type StandIn } from "../auth/standIn";
import { openForBusiness } from "../reports/customers";
import { exported } from "../support/exports";
import {
  press,
  rowWith,
  submitDialog,
  toast,
  topDialog,
} from "../support/screens";
import { logOutButton, signIn, untilSignedIn } from "../support/signIn";
import { ADMIN_EMAIL, siteForFile } from "../support/site";
import { foldersForFile } from "./folders";
import { NGINX, startNginx } from "./nginx";

test.skip(!NGINX, "nginx is not installed.");
test.use({ ignoreHTTPSErrors: true });

const newFolder = foldersForFile();

/** A site that staff open at `proxy.origin`. `settingsFor` is given that address. */
function behindNginx(settingsFor?: (origin: string) => Promise<object>) {
  const proxy = {} as Awaited<ReturnType<typeof startNginx>>;
  const variables = {};
  test.beforeAll(async () => {
    const PORT = String(await freePort());
    Object.assign(proxy, await startNginx(newFolder(), PORT));
    Object.assign(variables, await settingsFor?.(proxy.origin), {
      PORT,
      NEXTAUTH_URL: proxy.origin,
    });
  });
  test.afterAll(() => proxy.stop());
  return { proxy, site: siteForFile({ variables }) };
}

async function expectSecureCookies(page: Page) {
  const all = await page.context().cookies();
  const own = all.filter(({ domain }) => domain === "localhost");
  expect(own.map(({ name }) => name)).toContain(
    "__Secure-next-auth.session-token",
  );
  expect(own.filter(({ secure, httpOnly }) => !secure || !httpOnly)).toEqual(
    [],
  );
}

/** Chooses a file of that content, or of that many zeros. */
function chooseFile(page: Page, content: Buffer | number) {
  const file = path.join(newFolder(), "upload");
  writeFileSync(file, typeof content === "number" ? "" : content);
  if (typeof content === "number") truncateSync(file, content);
  return topDialog(page).locator("input[type=file]").setInputFiles(file);
}

test.describe("with the local provider", () => {
  const { site, proxy } = behindNginx();

  test("staff sign in and out over HTTPS", async ({ page }) => {
    await signIn(page, { origin: proxy.origin, password: site.password });
    await expectSecureCookies(page);
    await logOutButton(page).click();
    await expect(page.getByRole("button", { name: "Sign in" })).toBeVisible();
  });

  test("the proxy passes on the largest body that the console takes", async ({
    request,
  }) => {
    const answer = await request.post(
      `${proxy.origin}/v1/admin/player/import`,
      {
        headers: {
          Authorization: `Bearer ${site.admin.token}`,
          "Content-Type": "multipart/form-data",
        },
        data: Buffer.alloc(LIMITS.uploadBytes),
      },
    );
    expect(await answer.text()).toContain("is not whole multipart/form-data");
  });
});

test.describe("with 6,500 characters of a provider's tokens", () => {
  let standIn: StandIn;
  const { site, proxy } = behindNginx(async (origin) => {
    standIn = await startStandIn("Keycloak", origin, { tokenCharacters: 6500 });
    return standIn.variables;
  });
  const sendMatch = (match = {}) =>
    site.admin.post("/v1/admin/dffGameFixture/matchFile", matchFile(match));

  async function open(page: Page, address: string) {
    await page.goto(proxy.origin + address);
    await untilSignedIn(page);
  }

  test.beforeAll(() => sendMatch());
  test.afterAll(() => standIn.close());
  test.beforeEach(async ({ page }) => {
    await page.goto(proxy.origin);
    await page.getByLabel("Login").fill(ADMIN_EMAIL);
    await press(page, "Continue");
    await untilSignedIn(page);
  });

  test("staff stay signed in through a refresh, see a goal, upload a crest and export", async ({
    page,
  }) => {
    await expectSecureCookies(page);
    changeSessions(site, "accessExpiresAt");
    changeSessions(site, "providerRefreshAt");
    await page.goto("about:blank");

    const streaming = page.waitForResponse(/\/v1\/live/);
    await open(page, "/dff/match-management");
    await streaming;
    await expect.poll(() => standIn.refreshes).toBe(1);
    await sendMatch({ ...wonBy(), status: "live" });
    await expect(toast(page)).toContainText("Northfield 1–0 Eastbrook");

    // Noise does not compress, so this passes nginx's default limit of 1 MB.
    const raw = { width: 1000, height: 1000, channels: 3 } as const;
    const crest = await sharp(randomBytes(3_000_000), { raw }).png().toBuffer();
    await open(page, "/assets/clubs");
    const club = rowWith(page, "Northfield");
    await press(club, "Image");
    await chooseFile(page, crest);
    await submitDialog(page);
    await expect(club.locator("img")).toHaveJSProperty("naturalWidth", 256);

    const { addUser, deposit } = await openForBusiness(site);
    await deposit((await addUser("Asha Rao")).id, 123_45);
    await open(page, "/accounts/payment");
    expect(await exported(page)).toMatch(/Asha Rao.*123\.45/);
  });

  test("an upload that is too large is told the limit, unsent if it is the console's", async ({
    page,
  }) => {
    const sent: string[] = [];
    page.on("request", (request) => {
      if (request.method() !== "GET") sent.push(request.url());
    });
    await open(page, "/assets/players");
    await press(page, "Import squad list");
    await chooseFile(page, LIMITS.uploadBytes + 1);
    await expect(topDialog(page)).toContainText("the limit of 50 MB");

    await open(page, "/assets/clubs");
    await press(rowWith(page, "Eastbrook"), "Image");
    await chooseFile(page, LIMITS.fileBytes + 1);
    await press(page, "Upload");
    await expect(topDialog(page)).toContainText("the limit of 20 MB");
    expect(sent).toEqual([]);

    await proxy.restartWithout("client_max_body_size");
    await chooseFile(page, 5_000_000);
    await press(page, "Upload");
    await expect(topDialog(page)).toContainText("the limit of the proxy");
  });
});
