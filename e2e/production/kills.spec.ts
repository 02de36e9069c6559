import { once } from "node:events";
import { cpSync, readdirSync, writeFileSync } from "node:fs";
import path from "node:path";
import { setTimeout as delay } from "node:timers/promises";
import { expect } from "@playwright/test";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { withDatabase } from "#Modules/platform/database/connection";
import { databaseFile } from "#Modules/platform/runtime/environment";
import type { Random } from "#Modules/shared/basics/random";
import {
  freePort,
  spawnServer,
  startServer,
} from "../../scripts/tools/localServer";
import { startSite, type Site } from "../support/site";
import { foldersForFile, makeOlderDatabase, runSql } from "./folders";
import {
  DAILY_GAIN,
  USERS,
  WITH_COMMIT_HOOKS,
  prepareMatchDays,
} from "./matchDay";
import { KILLS, inShards } from "./shards";

const UPGRADE_KILLS = Math.max(1, Math.floor(KILLS / 5));
const newFolder = foldersForFile();

const feeOf = ({ id }: any) =>
  `ledger where kind = 'entryFee' and sourceId = ${id}`;

const adjustmentOf = ({ id }: any) =>
  `ledger where book = 'adjustments' and sourceId = ${id}`;

/** The rows that each acknowledged step must have left, once each. */
const TRACES: Record<string, (item: any) => string> = {
  deposit: ({ id }) => `ledger where kind = 'deposit' and sourceId = ${id}`,
  onHold: ({ id }) => `ledger where kind = 'onHold' and sourceId = ${id}`,
  "release stray": ({ id }) =>
    `ledger where kind = 'holdRelease' and sourceId = ${id}`,
  "refund stray": ({ id }) =>
    `ledger where toAccount = 'gateway' and book = 'payments' and sourceId = ${id}`,
  team: ({ id }) => `userTeams where id = ${id}`,
  entry: feeOf,
  credit: adjustmentOf,
  debit: adjustmentOf,
  bulk: ({ team }) => feeOf(team.entries[0]),
  withdrawal: ({ id }) => `ledger where kind = 'hold' and sourceId = ${id}`,
  approval: ({ id }) => `payouts where withdrawalId = ${id}`,
  settlement: ({ gameContestId }) =>
    `ledger where kind = 'margin' and gameContestId = ${gameContestId}`,
};

/** A kill follows one of a step's calls: by a random time, or at a moment of the next batched commit. */
const TARGETS: { step: string; calls?: number; moment?: string }[] = [
  { step: "deposit", moment: "after" },
  { step: "bulk", moment: "inside" },
  { step: "entry", calls: USERS },
  { step: "settlement" },
  { step: "debit", calls: USERS },
  { step: "team", moment: "before" },
  { step: "approval", calls: USERS },
  { step: "onHold" },
  { step: "deposit", calls: USERS },
  { step: "entry", moment: "inside" },
  { step: "bulk", moment: "after" },
  { step: "entry", moment: "after" },
];

const expectSoundBooks = (dataDir: string, traces: string[]) =>
  withDatabase(databaseFile(dataDir), async ({ db, sqlite }) => {
    expect(await db.transaction().execute(verifyLedger)).toEqual([]);
    const count = (trace: string) =>
      sqlite.prepare(`select count(*) from ${trace}`).pluck().get();
    expect(traces.filter((trace) => count(trace) !== 1)).toEqual([]);
  });

async function killDaily(site: Site, kills: number, random: Random) {
  const { matchDay } = await prepareMatchDays(site);
  // The first day loads the routes, so that later kills fall among writes.
  await matchDay(1).play();
  for (let day = 2; day <= 1 + kills; day++) {
    const { play, acknowledged } = matchDay(day);
    const { step, calls = 1, moment } = TARGETS[(day - 2) % TARGETS.length];
    const died = once(site.server.process, "close");
    let callsLeft = random.between(1, calls);
    await play((sent) => {
      if (sent !== step || --callsLeft !== 0) return;
      if (moment) writeFileSync(path.join(site.dataDir, "kill"), moment);
      else
        setTimeout(
          () => site.server.process.kill("SIGKILL"),
          random.between(0, 20),
        );
    }).catch((error) => {
      if (callsLeft > 0 || !(error instanceof TypeError)) throw error;
    });
    expect(await died).toEqual([null, "SIGKILL"]);
    expect(site.server.output()).not.toMatch(
      /"status":500|timed command failed/,
    );

    await site.restart();
    await expectSoundBooks(
      site.dataDir,
      [...acknowledged.values()].flatMap(({ step, items }) =>
        step in TRACES ? items.map(TRACES[step]) : [],
      ),
    );
    await play();
    expect(
      await runSql(
        site.dataDir,
        "select amount from balances where account = 'wallet'",
      ),
    ).toEqual(Array(USERS).fill(day * DAILY_GAIN));
    expect(
      await runSql(
        site.dataDir,
        "select count(*) from payouts union all select count(*) from userTeams",
      ),
    ).toEqual([day * USERS, 2 * day * USERS]);
  }
}

inShards(
  "a kill loses no acknowledged write, and a repeat finishes the rest",
  KILLS - UPGRADE_KILLS,
  async (kills, random) => {
    const site = await startSite(WITH_COMMIT_HOOKS);
    await killDaily(site, kills, random).finally(() => site.close());
  },
);

inShards(
  "a kill during an upgrade loses nothing, and the next start finishes it",
  UPGRADE_KILLS,
  async (kills, random) => {
    const older = newFolder();
    await makeOlderDatabase(older);
    for (let kill = 0; kill < kills; kill++) {
      const dataDir = newFolder();
      cpSync(older, dataDir, { recursive: true });
      const doomed = spawnServer(dataDir, { PORT: String(await freePort()) });
      expect(String(await once(doomed.stderr, "data"))).toContain(
        "Upgrading the database",
      );
      await delay(random.between(0, 80));
      doomed.kill("SIGKILL");
      await once(doomed, "exit");

      const server = await startServer(dataDir);
      await expectSoundBooks(dataDir, [
        "gateways",
        "gateways where name = 'Old bank'",
      ]).finally(() => server.stop("SIGKILL"));
      expect(readdirSync(path.join(dataDir, "backups"))).toEqual([
        expect.stringMatching(/\.tar\.gz$/),
      ]);
    }
  },
);
