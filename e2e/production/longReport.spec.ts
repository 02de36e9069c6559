import { cpSync } from "node:fs";
import { setTimeout as delay } from "node:timers/promises";
import { expect, test } from "@playwright/test";
import { seededRandom } from "#Modules/shared/basics/random";
import { reportRows } from "../../bench/gatewayReport";
import { runCli, startServer } from "../../scripts/tools/localServer";
import { apiClient } from "../support/api";
import { foldersForFile, runSql } from "./folders";

const ROUNDS = Math.ceil(Number(process.env.KILLS ?? 5) / 10);
const BANK = "/v1/adminV2/rftBank";
const BY_HAND = [
  "gatewayFeeReturn",
  "feeTaxReturn",
  "gatewayDebit",
  "gatewayCredit",
];
const random = seededRandom(Number(process.env.SEED ?? 1));
const newFolder = foldersForFile();

test("a kill inside a gateway's report leaves sound books, and the restart books everything once", async () => {
  test.setTimeout(120_000 + ROUNDS * 60_000);
  const prepared = newFolder();
  await runCli(
    prepared,
    "seed --users 200 --payments 15000 --entries 100".split(" "),
  );
  await runSql(
    prepared,
    "update prizeZones set secondPersonThreshold = 1e12 returning id",
  );
  const token = await runCli(prepared, ["token", "admin@example.com"]);
  const report = [
    ...(await runSql(prepared, reportRows(20_000))),
    "txn_a,,,inr,-18.00,0,-18.00,tax,,,,",
    "txn_b,,,inr,900.00,0,900.00,payout_reversal,po_0,,,",
  ].join("\n");

  for (let round = 0; round < ROUNDS; round++) {
    const dataDir = newFolder();
    cpSync(prepared, dataDir, { recursive: true });
    const figure = async (query: string) =>
      (await runSql(dataDir, query))[0] as number;
    let server = await startServer(dataDir);
    const send = (address: string, body: unknown, key: string) =>
      apiClient(server.origin, token).send("POST", BANK + address, body, {
        "Idempotency-Key": key,
      });
    const importReport = (ending = "") =>
      send(`/gatewayReports${ending}?gatewayId=1`, report, "report");
    const bookByHand = () =>
      Promise.allSettled(
        BY_HAND.map((movement) =>
          send(
            "/gatewayBookings",
            { gatewayId: 1, movement, amount: 1_00, reason: "Invoice" },
            movement,
          ),
        ),
      );
    try {
      const { balance } = (await importReport("/preview")).data;
      const unanswered = expect(importReport()).rejects.toThrow();
      await expect
        .poll(() => figure("select total(done) from jobs"), {
          intervals: [5],
          timeout: 20_000,
        })
        .toBeGreaterThan(0);
      const racing = bookByHand();
      await delay(random.between(0, 30));
      await server.stop("SIGKILL");
      await Promise.all([unanswered, racing]);
      expect(
        await figure("select sum(total - done) from jobs"),
      ).toBeGreaterThan(0);
      await runCli(dataDir, ["verify"]);

      server = await startServer(dataDir);
      expect((await importReport()).status).toBe(200);
      await bookByHand();
      const { closing } = await apiClient(server.origin, token).one(
        `${BANK}/gatewayBookings/balances?gatewayId=1`,
      );
      expect(closing).toBe(balance + 2_00);
      expect((await importReport("/preview")).data.changesNothing).toBe(true);
      await runCli(dataDir, ["verify"]);
    } finally {
      await server.stop();
    }
  }
});
