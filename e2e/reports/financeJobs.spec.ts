import AxeBuilder from "@axe-core/playwright";
import { expect, test, type Page } from "@playwright/test";
import { fill, rowWith, submitDialog, topDialog } from "../support/screens";
import { exported } from "../support/exports";
import { siteForFile } from "../support/site";
import { openForBusiness, type Business } from "./customers";

const site = siteForFile();
let business: Business;
let asha: any;

test.beforeAll(async () => {
  business = await openForBusiness(site);
  asha = await business.addUser("Asha Rao");
  await business.deposit(asha.id, 500_00, "UPI-1");
  await business.withdraw(asha.id, 49_50);
  await business.deposit(asha.id, 20_00, "UPI-2");
});

async function expectAccessible(page: Page) {
  const { violations } = await new AxeBuilder({ page })
    .include("main")
    .analyze();
  expect(violations.map(({ id }) => id)).toEqual([]);
}

test("a statement explains a balance for any period", async ({ page }) => {
  await site.open(page, `/accounts/statement/${asha.id}`);
  const balance = page.getByRole("group", { name: "INR balance" });
  await expect(balance).toContainText(
    "Opening balance₹0.00In+₹520.00Out-₹49.50Closing balance₹470.50",
  );
  await expect(rowWith(page, "Withdrawal requested")).toContainText(
    "-₹49.50₹450.50",
  );
  await expectAccessible(page);
  expect(await exported(page)).toMatch(
    /Opening balance.*,0\.00\r\n.*UPI-1,INR,500\.00,500\.00\r\n/,
  );

  await fill(page, { From: "2999-01-01" });
  await expect(balance).toContainText("Opening balance₹470.50");
  await expect(rowWith(page, "Deposit")).toHaveCount(0);

  await site.open(page, "/accounts/statement/999");
  await expect(page.getByRole("heading", { name: "Not Found" })).toBeVisible();
});

test("a month adds up, and a figure leads to its rows", async ({ page }) => {
  await site.open(page, "/accounts/month-close");
  const wallets = page.getByRole("table", { name: "Wallets" });
  await expect(wallets.locator("tbody tr")).toHaveText([
    "Opening₹0.00",
    "Deposit2₹520.00",
    "Withdrawal requested1-₹49.50",
    "Closing₹470.50",
  ]);
  await expect(rowWith(page, /^Total/)).toHaveText("Total₹0.00₹0.00₹0.00");
  await expectAccessible(page);
  expect(await exported(page)).toContain("INR,Wallets,Closing,,470.50");

  await wallets.getByRole("link", { name: "₹520.00" }).click();
  await expect(page.getByRole("group", { name: "Totals" })).toHaveText(
    "INR, 2 rows₹520.00",
  );
  await expect(rowWith(page, "Asha Rao")).toContainText(["UPI-2", "UPI-1"]);

  await page
    .getByRole("main")
    .getByRole("link", { name: "Month close" })
    .click();
  await page.getByRole("button", { name: "Earlier month" }).click();
  await expect(page.getByText("No money had moved")).toBeVisible();
});

test("one Accounts screen opens a statement, but not the whole ledger", async () => {
  await site.admin.post("/v1/admin/role", {
    code: "DEPOSITS",
    name: "Deposits",
    permissions: ["dff.accounts.payments"],
  });
  const clerk = await site.addStaff("DEPOSITS");
  const statusOf = async (call: string) =>
    (await clerk.send("GET", `/v1/admin/ledger/${call}`)).status;
  expect(
    await Promise.all(
      [`statement/${asha.id}`, "list", "monthClose"].map(statusOf),
    ),
  ).toEqual([200, 403, 403]);
});

test("the second person sees what waits, and confirms or declines it", async ({
  page,
}) => {
  const clerk = await site.addStaff("FINANCE");
  const ravi = await business.addUser("Ravi Menon");
  await business.deposit(ravi.id, 20_000_00);
  await site.open(page, "/settings/gateways");
  for (const amount of [2000_00, 3000_00, 4000_00, 5000_00]) {
    const { id } = await business.withdraw(ravi.id, amount);
    await clerk.post(`/v1/adminV2/rftBank/withdrawals/${id}/approve`);
  }
  await page.getByRole("link", { name: "Confirmations: 4 waiting" }).click();
  await expect(rowWith(page, "Ravi Menon")).toHaveCount(4);
  await expectAccessible(page);

  await rowWith(page, "₹2,000.00")
    .getByRole("button", { name: "Decline" })
    .click();
  await submitDialog(page, { Reason: "Asked twice." });
  for (const amount of ["₹3,000.00", "₹4,000.00"])
    await rowWith(page, amount).getByRole("checkbox").check();
  await page.getByRole("button", { name: "Confirm selected" }).click();
  await submitDialog(page);
  await expect(topDialog(page)).toContainText("2 of 2 done");
  await page.keyboard.press("Escape");
  await expect(
    page.getByRole("link", { name: "Confirmations: 1 waiting" }),
  ).toBeVisible();
  expect(
    (await site.admin.get("/v1/adminV2/rftBank/payouts/list")).totals,
  ).toMatchObject([{ count: 2, amount: 7000_00 }]);

  await site.open(page, "/dashboard/confirmations", clerk);
  await expect(rowWith(page, "₹5,000.00").getByRole("button")).toHaveText([
    "Withdraw",
  ]);
  await page.getByRole("button", { name: "Withdraw" }).click();
  await submitDialog(page);
  await expect(page.getByText("Nothing waits")).toBeVisible();
  await page.getByRole("tab", { name: "Declined" }).click();
  await expect(rowWith(page, "₹2,000.00")).toContainText("Asked twice.");
});
