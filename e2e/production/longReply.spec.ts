import { setTimeout as delay } from "node:timers/promises";
import { expect, test } from "@playwright/test";
import { seededRandom } from "#Modules/shared/basics/random";
import {
  RUPEE_ACCOUNT,
  addPendingPayouts,
  debitsFor,
} from "../../bench/pendingPayouts";
import { inventStatement } from "../../sample/bankStatement";
import { BANK } from "../accounts/customers";
import { siteForFile } from "../support/site";
import { runSql } from "./folders";

const ROUNDS = Math.ceil(Number(process.env.KILLS ?? 5) / 10);
const random = seededRandom(Number(process.env.SEED ?? 1));
const site = siteForFile({ sample: true });
const figure = async (query: string) =>
  (await runSql(site.dataDir, query))[0] as number;

test("a kill inside a bank's reply leaves sound books, and the restart gives each payout its outcome once", async () => {
  test.setTimeout(60_000 + ROUNDS * 30_000);
  const { admin } = site;
  const { id: bankAccountId } = await admin.post(
    `${BANK}/bankAccounts`,
    RUPEE_ACCOUNT,
  );
  for (let round = 0; round < ROUNDS; round++) {
    await site.server.stop();
    await addPendingPayouts(site.dataDir, 6000);
    await site.restart();
    const file = await admin.post(`${BANK}/bankFiles`, { bankAccountId });
    const debits = debitsFor(
      (await admin.send("GET", `${BANK}/bankFiles/${file.id}/download`)).text,
    );
    const credits = debits.slice(-1000).map((debit, index) => ({
      ...debit,
      amount: -debit.amount,
      ...(index % 2
        ? { returnCode: "AC04" }
        : { undoneBecause: "No such account" }),
    }));
    const statement = inventStatement([...debits, ...credits], "2025-08-01");
    const send = () =>
      admin.send("POST", `${BANK}/bankReplies`, statement, {
        "Idempotency-Key": `reply ${round}`,
      });

    const unanswered = expect(send()).rejects.toThrow();
    await expect
      .poll(() => figure("select total(done) from jobs"), {
        intervals: [5],
        timeout: 20_000,
      })
      .toBeGreaterThan(0);
    await delay(random.between(0, 30));
    await site.server.stop("SIGKILL");
    await unanswered;
    expect(await figure("select sum(total - done) from jobs")).toBeGreaterThan(
      0,
    );
    await site.cli("verify");

    await site.restart();
    expect((await send()).status).toBe(200);
    expect(
      await runSql(
        site.dataDir,
        `select status || ' ' || count(*) from payouts where bankFileId = ${file.id} group by status`,
      ),
    ).toEqual(["failed 500", `paid ${file.count - 1000}`, "reversed 500"]);
    await site.cli("verify");
  }
});
