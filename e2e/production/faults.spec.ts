import { execFileSync } from "node:child_process";
import { rmSync, writeFileSync } from "node:fs";
import path from "node:path";
import { expect, test } from "@playwright/test";
import { withDatabase } from "#Modules/platform/database/connection";
import { databaseFile } from "#Modules/platform/runtime/environment";
import { LIMITS } from "#Modules/shared/api/limits";
import { openForBusiness, type Business } from "../reports/customers";
import { siteForFile } from "../support/site";
import { preloading, runSql } from "./folders";

const site = siteForFile({
  variables: preloading("crashingThread.cjs", "--max-old-space-size=160"),
});
let business: Business;

test.beforeAll(async () => void (business = await openForBusiness(site)));

const asAdmin = (address: string, init: object = {}) =>
  fetch(site.origin + address, {
    ...init,
    headers: { Authorization: `Bearer ${site.admin.token}` },
  });

/** During the fault a write gets its plain error and reads go on. Afterwards writes work again. */
async function expectToOutlast(
  code: string,
  duringFault: (work: () => Promise<void>) => Promise<void>,
) {
  const { id } = await business.addUser("Asha Rao");
  await duringFault(async () => {
    expect(await business.deposit(id, 5)).toMatchObject({
      status: 503,
      error: { code },
    });
    expect(await business.balanceOf(id)).toBe(0);
  });
  expect((await business.deposit(id, 7)).status).toBe(200);
  expect(await business.balanceOf(id)).toBe(7);
}

test("the server outlasts a full disk", async () => {
  test.skip(process.platform !== "linux", "It needs prlimit.");
  const limitFiles = (bytes: string) =>
    execFileSync("prlimit", [
      `--pid=${site.server.process.pid}`,
      `--fsize=${bytes}:`,
    ]);
  await expectToOutlast("disk", async (work) => {
    limitFiles("0");
    await work().finally(() => limitFiles("unlimited"));
  });
});

test("the server outlasts another program that holds the database", () =>
  expectToOutlast("busy", (work) =>
    withDatabase(databaseFile(site.dataDir), ({ sqlite }) => {
      sqlite.exec("BEGIN IMMEDIATE");
      return work();
    }),
  ));

test("the server outlasts a crash of its writer thread", () =>
  expectToOutlast("interrupted", async (work) => {
    const signal = path.join(site.dataDir, "crash");
    writeFileSync(signal, "");
    await work().finally(() => rmSync(signal));
  }));

test("dropped exports free their threads", async () => {
  const ROWS = 20_000;
  await runSql(
    site.dataDir,
    `
    with recursive numbers (n) as (select 1 union all select n + 1 from numbers where n < ${ROWS})
    insert into gateways (name, currency, minDeposit, maxDeposit) select hex(randomblob(500)), 'EUR', 1, 9 from numbers
    returning id`,
  );
  const address = "/v1/admin/gateway/list?format=csv&currency=EUR&sortBy=id";
  const holdEveryThread = () =>
    Promise.all(
      Array.from({ length: LIMITS.runningExports }, () => asAdmin(address)),
    );
  const drop = (downloads: Response[]) =>
    Promise.all(downloads.map(({ body }) => body!.cancel()));

  const stalled = await holdEveryThread();
  expect((await site.admin.send("GET", address)).error.code).toBe(
    "tooManyExports",
  );
  await drop(stalled);
  await expect(async () => {
    const downloads = await holdEveryThread();
    await drop(downloads);
    expect(downloads.every(({ ok }) => ok)).toBe(true);
  }).toPass();
  await expect
    .poll(
      async () =>
        (await site.admin.send("GET", address)).text.trim().split("\r\n")
          .length,
    )
    .toBe(ROWS + 1);
});

test("under a cap on memory, a body past a limit is refused", async () => {
  const post = (body: string) =>
    site.admin.send("POST", "/v1/admin/gateway", body);
  expect(await post(" ".repeat(LIMITS.jsonBytes + 1))).toMatchObject({
    status: 413,
    error: { code: "tooLarge" },
  });
  expect(await post("[".repeat(LIMITS.jsonBytes))).toMatchObject({
    status: 400,
    error: { code: "tooDeep" },
  });

  // This one gives no length, and goes on until it is answered.
  let answered = false;
  const body = new ReadableStream({
    pull: (stream) =>
      answered ? stream.close() : stream.enqueue(new Uint8Array(65_536)),
  });
  const { status } = await asAdmin("/v1/admin/gateway", {
    method: "POST",
    body,
    duplex: "half",
  });
  answered = true;
  expect(status).toBe(413);
  expect((await site.admin.one("/api/health")).status).toBe("ok");
});
