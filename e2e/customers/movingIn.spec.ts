import { expect, test } from "@playwright/test";
import { customerSheet } from "#testing/customerSheets";
import { workbookOf, worksheetRow } from "#testing/uploads";
import {
  fill,
  press,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { siteForFile } from "../support/site";

const site = siteForFile();
let zone: any, finance: any, app: any;

test.beforeAll(async () => {
  zone = await site.admin.post("/v1/admin/prizeZone", {
    name: "India",
    countries: ["IN"],
    currency: "INR",
    paidContests: true,
    minWithdrawal: 1_00,
    maxWithdrawal: 1000_00,
    secondPersonThreshold: 5000_00,
  });
  finance = await site.addStaff("FINANCE");
  app = await site.addStaff("APP_SERVICE");
});

test("a workbook of customers moves in once finance confirms its total, and a repeat adds nothing", async ({
  page,
}) => {
  const rows = [
    [
      "Id",
      "Name",
      "Email",
      "Phone",
      "Joined",
      "KYC",
      "Excluded until",
      "Balance",
    ],
    [
      "0071",
      "Asha Rao",
      "asha@example.org",
      "98765 43210",
      "14/03/2021",
      "Verified",
      "",
      "₹1,250.50",
    ],
    [
      "0072",
      "Ravi Das",
      "ravi@example.org",
      "",
      "02/04/2022",
      "Pending",
      "Permanent",
      "40",
    ],
  ];
  async function choose() {
    await site.open(page, "/users/users-list");
    await press(page, "Import customers");
    await fill(topDialog(page), { "Prize zone": "India" });
    await topDialog(page)
      .locator("input[type=file]")
      .setInputFiles({
        name: "customers.xlsx",
        mimeType: "application/octet-stream",
        buffer: workbookOf({
          Customers: rows.map((row) => worksheetRow(...row)).join(""),
        }),
      });
  }

  await choose();
  await expect(topDialog(page)).toContainText(
    /New customers2.*Total₹1,290.50.*second person.*1 self-exclusion/,
  );
  await submitDialog(page);
  await expect(page.getByText("No users yet")).toBeVisible();

  await site.open(page, "/users/users-list", finance);
  const request = page.getByRole("group", {
    name: "Request for a second person",
  });
  await expect(request).toContainText("totalling ₹1,290.50");
  await press(request, "Confirm");
  await submitDialog(page);
  await expect(rowWith(page, "Ravi Das")).toContainText("Excluded2 Apr 2022");
  await rowWith(page, "Asha Rao").getByRole("link").click();
  await expect(rowWith(page, "Opening balance")).toContainText("+₹1,250.50");

  await choose();
  await expect(topDialog(page)).toContainText(
    /New customers0Already here2.*Total₹0.00/,
  );
  await submitDialog(page);
  expect(await app.one("/v1/app/users?externalId=0071")).toMatchObject({
    name: "Asha Rao",
    wallet: { available: 1250_50 },
  });
});

test("a long import lets other writes pass, and finishes after a kill", async () => {
  const count = 12_000;
  const { confirmationId } = await site.admin.post(
    `/v1/admin/user/import?prizeZoneId=${zone.id}`,
    customerSheet(count),
  );
  const confirming = finance
    .post(`/v1/admin/confirmation/${confirmationId}/confirm`)
    .catch(() => "cut off");
  const job = () => site.admin.one("/v1/admin/job");
  await expect
    .poll(async () => (await job())?.done ?? 0, { intervals: [10] })
    .toBeGreaterThan(0);
  await app.post("/v1/app/users", {
    name: "Between Slices",
    email: "between@example.org",
    prizeZoneId: zone.id,
  });
  await site.restart("SIGKILL");
  expect(await confirming).toBe("cut off");

  await expect.poll(job, { timeout: 30_000 }).toBeUndefined();
  expect(
    (await site.admin.get("/v1/admin/ledger/list?search=mover")).totals,
  ).toEqual([
    { currency: "INR", count, amount: (100 * count * (count + 1)) / 2 },
  ]);
  await site.cli("verify");
});
