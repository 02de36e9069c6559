import { randomUUID } from "node:crypto";
import {
  copyFileSync,
  existsSync,
  mkdirSync,
  mkdtempSync,
  renameSync,
  rmSync,
} from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { expect, test, type Page } from "@playwright/test";
import { withDatabase } from "#Modules/platform/database/connection";
import { databaseFile } from "#Modules/platform/runtime/environment";
import {
  runCli,
  startServer,
  type Variables,
} from "../../scripts/tools/localServer";
import { apiClient, type Api } from "./api";
import { lengthenNames } from "./longNames";

export const ADMIN_EMAIL = "admin@example.com";

/** The sample's database file, seeded by whichever test needs it first. Each run starts with an empty output folder. */
async function seededSample() {
  const { outputDir } = test.info().project;
  const file = path.join(outputDir, "sample.db");
  if (!existsSync(file)) {
    const dataDir = path.join(outputDir, `seeding-${process.pid}`);
    mkdirSync(dataDir, { recursive: true });
    await runCli(dataDir, ["seed"]);
    renameSync(databaseFile(dataDir), file);
  }
  return file;
}

/** The production build on a database of its own, empty unless `sample`. */
export async function startSite({
  sample = false,
  variables = {} as Variables,
} = {}) {
  const dataDir = mkdtempSync(path.join(tmpdir(), "ffadmin-"));
  if (sample) copyFileSync(await seededSample(), databaseFile(dataDir));
  const password = randomUUID();
  const settings = {
    SAMPLE_DATA: "false",
    ADMIN_EMAIL,
    ADMIN_PASSWORD: password,
    ...variables,
  };
  const server = await startServer(dataDir, settings);
  const { origin } = server;
  const cli = (...words: string[]) => runCli(dataDir, words, settings);
  const admin = apiClient(origin, await cli("token", ADMIN_EMAIL));
  let staffCount = 0;

  const site = {
    origin,
    dataDir,
    server,
    cli,
    admin,
    /** The admin's, and that of every account from `addStaff`. */
    password,

    /** A new account with that role, and its API client. */
    async addStaff(roleCode: string) {
      const email = `staff${++staffCount}@example.com`;
      const account = { name: `Staff ${staffCount}`, email, roleCode };
      const { id } = await admin.post(
        "/v1/admin/staff",
        roleCode === "APP_SERVICE" ? account : { ...account, password },
      );
      // As if they had chosen it, so that signing in takes one step.
      await withDatabase(databaseFile(dataDir), ({ db }) =>
        db
          .updateTable("passwords")
          .set({ setByAnother: false })
          .where("staffId", "=", id)
          .execute(),
      );
      const { token } = await admin.post(`/v1/admin/staff/${id}/tokens`, {
        name: "Tests",
      });
      return { ...account, id, ...apiClient(origin, token) };
    },

    /** Opens a page with an account's bearer token, and waits until it responds to input. */
    async open(page: Page, address: string, { token }: Api = admin) {
      await page.setExtraHTTPHeaders({ Authorization: `Bearer ${token}` });
      await page.goto(origin + address);
      await untilInteractive(page);
    },

    async restart(signal?: NodeJS.Signals) {
      await site.server.stop(signal);
      site.server = await startServer(dataDir, {
        ...settings,
        PORT: new URL(origin).port,
      });
    },

    async close() {
      await site.server.stop();
      rmSync(dataDir, { recursive: true });
    },
  };
  return site;
}

export type Site = Awaited<ReturnType<typeof startSite>>;

// Next.js adds its route announcer once the page has hydrated.
export const untilInteractive = (page: Page) =>
  page.locator("next-route-announcer").waitFor({ state: "attached" });

/** One site for all the tests of a file. They fail if it answers any request with a 500. */
export function siteForFile(options?: Parameters<typeof startSite>[0]) {
  const site = {} as Site;
  test.beforeAll(
    async () => void Object.setPrototypeOf(site, await startSite(options)),
  );
  test.afterAll(() => closeAndCheckLog(site));
  return site;
}

async function closeAndCheckLog(site: Site) {
  await site.close();
  expect(site.server.output()).not.toMatch(/"status":500|timed command failed/);
}

/** For tests that change nothing. They share one site, with the sample under long names. */
export const readingTest = test.extend<object, { sample: Site }>({
  sample: [
    async ({}, provide) => {
      const site = await startSite({ sample: true });
      await lengthenNames(site.dataDir);
      await provide(site);
      await closeAndCheckLog(site);
    },
    { scope: "worker" },
  ],
});
