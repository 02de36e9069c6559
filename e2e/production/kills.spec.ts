import { once } from "node:events";
import { readdirSync } from "node:fs";
import path from "node:path";
import { setTimeout as delay } from "node:timers/promises";
import { expect, test } from "@playwright/test";
import { seededRandom } from "#Modules/shared/basics/random";
import {
  freePort,
  runCli,
  spawnServer,
  startServer,
} from "../../scripts/tools/localServer";
import { siteForFile } from "../support/site";
import { foldersForFile, makeOlderDatabase, runSql } from "./folders";
import { DAILY_GAIN, USERS, prepareMatchDays } from "./matchDay";

const KILLS = Number(process.env.KILLS ?? 5);
const UPGRADE_KILLS = Math.ceil(KILLS / 5);
const random = seededRandom(Number(process.env.SEED ?? 1));
const site = siteForFile();
const newFolder = foldersForFile();

/** The one row that each acknowledged step must have left. */
const TRACES: Record<string, (item: any) => string> = {
  deposit: ({ id }) => `ledger where kind = 'deposit' and sourceId = ${id}`,
  entry: ({ id }) => `ledger where kind = 'entryFee' and sourceId = ${id}`,
  withdrawal: ({ id }) => `ledger where kind = 'hold' and sourceId = ${id}`,
  approval: ({ id }) => `payouts where withdrawalId = ${id}`,
  settlement: ({ gameContestId }) =>
    `ledger where kind = 'margin' and gameContestId = ${gameContestId}`,
};
const TARGETS = ["deposit", "entry", "approval", "settlement"];

test.describe.configure({ timeout: 60_000 + KILLS * 20_000 });

test("a kill loses no acknowledged write, and a repeat finishes the rest", async () => {
  const matchDay = await prepareMatchDays(site);
  // The first day loads the routes, so that later kills fall among writes.
  await matchDay(1).play();
  for (let day = 2; day <= 1 + KILLS - UPGRADE_KILLS; day++) {
    const { play, acknowledged } = matchDay(day);
    const target = TARGETS[day % TARGETS.length];
    let callsLeft = target === "settlement" ? 1 : random.between(1, USERS);
    let killed: Promise<void> | undefined;
    await play((step) => {
      if (step === target && --callsLeft === 0)
        killed = delay(random.between(0, 20)).then(() =>
          site.server.stop("SIGKILL"),
        );
    }).catch((error) => {
      if (!killed || !(error instanceof TypeError)) throw error;
    });
    await killed;
    expect(site.server.process.signalCode).toBe("SIGKILL");

    await site.restart();
    await site.cli("verify");
    const traces = [...acknowledged.values()].flatMap(
      ({ step, item }) => TRACES[step]?.(item) ?? [],
    );
    for (const trace of traces)
      expect(
        await runSql(site.dataDir, `select count(*) from ${trace}`),
        trace,
      ).toEqual([1]);

    await play();
    expect(
      await runSql(
        site.dataDir,
        "select amount from balances where account = 'wallet'",
      ),
    ).toEqual(Array(USERS).fill(day * DAILY_GAIN));
    expect(await runSql(site.dataDir, "select count(*) from payouts")).toEqual([
      day * USERS,
    ]);
  }
});

test("a kill during an upgrade loses nothing, and the next start finishes it", async () => {
  for (let kill = 0; kill < UPGRADE_KILLS; kill++) {
    const dataDir = newFolder();
    await makeOlderDatabase(dataDir);
    const doomed = spawnServer(dataDir, { PORT: String(await freePort()) });
    expect(String(await once(doomed.stderr, "data"))).toContain(
      "Upgrading the database",
    );
    await delay(random.between(0, 80));
    doomed.kill("SIGKILL");
    await once(doomed, "exit");

    const server = await startServer(dataDir);
    await runCli(dataDir, ["verify"]).finally(() => server.stop());
    expect(await runSql(dataDir, "select name from gateways")).toEqual([
      "Old bank",
    ]);
    expect(readdirSync(path.join(dataDir, "backups"))).toEqual([
      expect.stringMatching(/\.tar\.gz$/),
    ]);
  }
});
