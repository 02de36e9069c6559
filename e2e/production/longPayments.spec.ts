import { cpSync } from "node:fs";
import { setTimeout as delay } from "node:timers/promises";
import { expect } from "@playwright/test";
import { addCrowdedGame } from "../../bench/crowd";
import { runCli, startServer } from "../../scripts/tools/localServer";
import { apiClient } from "../support/api";
import { foldersForFile, runSql } from "./folders";
import { KILLS, inShards } from "./shards";

const ROUNDS = Math.ceil(KILLS / 10);
const ENTRIES = 24_000;
const newFolder = foldersForFile();

const ENDINGS = [
  { call: "settle", body: {}, kind: "prize" },
  { call: "cancel", body: { reason: "Fog" }, kind: "refund" },
];

inShards(
  "a kill inside a long payment leaves sound books, and the restart pays everyone once",
  ROUNDS * ENDINGS.length,
  async (kills, random) => {
    const prepared = newFolder();
    await runCli(
      prepared,
      "seed --users 2000 --payments 6000 --entries 100".split(" "),
    );
    const { gameId, fixtureId } = await addCrowdedGame(prepared, ENTRIES);
    const token = await runCli(prepared, ["token", "admin@example.com"]);

    for (let kill = 0; kill < kills; kill++) {
      const { call, body, kind } = ENDINGS[kill % ENDINGS.length];
      const dataDir = newFolder();
      cpSync(prepared, dataDir, { recursive: true });
      const figure = async (query: string) =>
        (await runSql(dataDir, query))[0] as number;
      let server = await startServer(dataDir);
      const end = () =>
        apiClient(server.origin, token).send(
          "POST",
          `/v1/admin/game/${call}/${gameId}`,
          body,
          { "Idempotency-Key": "once" },
        );
      try {
        await apiClient(server.origin, token).post("/v1/admin/simulate", {
          fixtureId,
          seconds: 0,
        });
        const unanswered = expect(end()).rejects.toThrow();
        await expect
          .poll(() => figure("select total(done) from jobs"), {
            intervals: [5],
            timeout: 20_000,
          })
          .toBeGreaterThan(random.between(0, 3000));
        await delay(random.between(0, 30));
        await server.stop("SIGKILL");
        await unanswered;
        expect(
          await figure("select sum(total - done) from jobs"),
        ).toBeGreaterThan(0);
        const owed = await figure("select sum(total) from jobs");
        await runCli(dataDir, ["verify"]);

        server = await startServer(dataDir);
        // A repeat of the call waits for the rest. Without one, the timer takes it up.
        if (call === "settle") expect((await end()).status).toBe(200);
        else
          await expect
            .poll(() => figure("select count(*) from jobs"), {
              timeout: 30_000,
            })
            .toBe(0);
        expect(
          await figure(
            `select count(*) from ledger join gameContests on gameContests.id = gameContestId where gameId = ${gameId} and kind = '${kind}'`,
          ),
        ).toBe(owed);
        await runCli(dataDir, ["verify"]);
      } finally {
        await server.stop();
      }
    }
  },
);
