import { existsSync, readdirSync } from "node:fs";
import path from "node:path";
import { expect, test } from "@playwright/test";
import { version } from "../../package.json";
import { runCli, startServer } from "../../scripts/tools/localServer";
import { apiClient } from "../support/api";
import { ADMIN_EMAIL, startSite } from "../support/site";
import { foldersForFile } from "./folders";
import { DAILY_GAIN, prepareMatchDays } from "./matchDay";

const RELEASES = path.join(__dirname, "releases");
const BALANCES: Record<string, number> = {
  "1.0.0.tar.gz": 97_00,
  "2.0.0.tar.gz": 87_20,
};
const newFolder = foldersForFile();

// As with a snapshot, the first run of a new version writes its file, which is then committed.
test.beforeAll(async () => {
  const file = path.join(RELEASES, `${version}.tar.gz`);
  if (existsSync(file)) return;
  const site = await startSite();
  try {
    const { matchDay } = await prepareMatchDays(site);
    await matchDay(1).play();
    await site.cli("backup", file);
  } finally {
    await site.close();
  }
});

test("the database of every release so far opens with its money intact", async () => {
  for (const name of readdirSync(RELEASES)) {
    const dataDir = newFolder();
    await runCli(dataDir, ["restore", path.join(RELEASES, name)]);
    await runCli(dataDir, ["verify"]);
    const token = await runCli(dataDir, ["token", ADMIN_EMAIL]);
    const server = await startServer(dataDir);
    const statement = await apiClient(server.origin, token)
      .get("/v1/admin/ledger/statement/1")
      .finally(() => server.stop());
    expect(statement.balances, name).toMatchObject([
      { closing: BALANCES[name] ?? DAILY_GAIN },
    ]);
  }
});
