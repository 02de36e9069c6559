import { readdirSync } from "node:fs";
import path from "node:path";
import { expect, test } from "@playwright/test";
import ExcelJS from "exceljs";
import { LIMITS } from "#Modules/shared/api/limits";
import { runSql } from "./production/folders";
import { openForBusiness } from "./reports/customers";
import { chooseExport } from "./support/exports";
import { siteForFile } from "./support/site";

const site = siteForFile();

test("the Export button saves an Excel file that keeps a reference's every digit", async ({
  page,
}) => {
  const business = await openForBusiness(site);
  const user = await business.addUser("=1+1");
  await business.deposit(user.id, 500_50, "000401234567");
  await site.open(page, "/accounts/payment");
  const saving = page.waitForEvent("download");
  await chooseExport(page, "Excel");
  const file = await saving;
  expect(file.suggestedFilename()).toMatch(/^payments-[\d-]{10}\.xlsx$/);
  const { worksheets } = await new ExcelJS.Workbook().xlsx.readFile(
    await file.path(),
  );
  const [headings, row] = worksheets[0].getRows(1, 2)!;
  const cell = (heading: string) =>
    row.getCell((headings.values as string[]).indexOf(heading));
  expect([
    cell("User").text,
    cell("Reference").text,
    cell("Amount").value,
  ]).toEqual(["=1+1", "000401234567", 500.5]);
});

test("stalled downloads hold no snapshot, and the export that they crowd out shows its refusal", async ({
  page,
}) => {
  const ROWS = 20_000;
  await runSql(
    site.dataDir,
    `with recursive numbers (n) as (select 1 union all select n + 1 from numbers where n < ${ROWS})
    insert into gateways (name, currency, minDeposit, maxDeposit) select hex(randomblob(500)), 'EUR', 1, 9 from numbers
    returning id`,
  );
  const stalled = await Promise.all(
    Array.from({ length: LIMITS.runningExports }, () =>
      fetch(
        `${site.origin}/v1/admin/gateway/list?format=csv&currency=EUR&sortBy=id`,
        {
          headers: { Authorization: `Bearer ${site.admin.token}` },
        },
      ),
    ),
  );
  // It answers 1 while any reader still needs the write-ahead log.
  await expect
    .poll(() => runSql(site.dataDir, "pragma wal_checkpoint(truncate)"), {
      timeout: 30_000,
    })
    .toEqual([0]);

  const saved: string[] = [];
  page.on("download", (file) => saved.push(file.suggestedFilename()));
  await site.open(page, "/users/users-list");
  await chooseExport(page, "CSV");
  await expect(page.getByText("Nothing was downloaded.")).toContainText(
    "exports are running",
  );
  expect(saved).toEqual([]);

  const [resumed, ...dropped] = stalled;
  expect((await resumed.text()).trim().split("\r\n").length).toBe(ROWS + 1);
  await Promise.all(dropped.map(({ body }) => body!.cancel()));
  await expect
    .poll(() => readdirSync(path.join(site.dataDir, "spool")))
    .toEqual([]);
});

test("an Excel export of a missing record is refused, and sends no file", async () => {
  const { status } = await site.admin.send(
    "GET",
    "/v1/admin/ledger/statement/999?format=xlsx",
  );
  expect(status).toBe(404);
});
