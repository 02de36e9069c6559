import { expect, test } from "@playwright/test";
import { exported } from "../support/exports";
import {
  fill,
  input,
  press,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { siteForFile } from "../support/site";
import { openForBusiness } from "./customers";

const site = siteForFile();

test.describe.configure({ mode: "serial" });

test.beforeAll(async () => {
  const { app, addUser, deposit, depositOf } = await openForBusiness(site);
  const { id } = await addUser("Asha Rao");
  await deposit(id, 500_00);
  await app.post("/v1/app/payments", {
    ...depositOf(id, 7_00, "STALE"),
    status: "pending",
    createdAt: "2025-01-01T00:00:00Z",
  });
  await app.post("/v1/app/payments", {
    ...depositOf(id, 8_00),
    status: "pending",
  });
  await site.admin.post("/v1/adminV2/rftBank/gatewayBookings", {
    gatewayId: 1,
    movement: "gatewayFee",
    amount: 10_00,
    reason: "Invoice",
  });
});

test("finance adjusts a wallet, and a large adjustment waits for a colleague", async ({
  page,
}) => {
  await site.open(
    page,
    "/accounts/adjustments",
    await site.addStaff("FINANCE"),
  );
  await press(page, "Adjust wallet");
  await fill(topDialog(page), {
    User: "Asha",
    Direction: "Debit",
    Amount: "49.50",
    Category: "Correction",
  });
  await expect(topDialog(page)).toContainText("Afterwards₹450.50");
  await submitDialog(page, { Reason: "Paid twice" });
  await expect(rowWith(page, "Paid twice")).toContainText("-₹49.50");

  await press(page, "Adjust wallet");
  await submitDialog(page, {
    User: "Asha",
    Direction: "Credit",
    Amount: "1,000",
    Category: "Goodwill",
    Reason: "Outage",
  });
  await site.open(page, "/accounts/adjustments");
  await press(page, "Confirm");
  await submitDialog(page);
  await expect(rowWith(page, "Outage")).toContainText("+₹1,000.00");

  await site.open(page, "/accounts/statement/1");
  await press(page, "Adjust wallet");
  await submitDialog(page, {
    Direction: "Credit",
    In: "Coins",
    Amount: "25",
    Category: "Promotion",
    Reason: "Quiz",
  });
  await expect(rowWith(page, "Adjustment: promotion credit")).toContainText(
    "Quiz+25 RFTC",
  );
});

test("an accountant goes from the close to its rows, journal and balances, and back to the same month", async ({
  page,
}) => {
  const follow = (name: string) =>
    page.getByRole("main").getByRole("link", { name }).click();
  await site.open(page, "/accounts/month-close");
  const month = await input(page, "Month").inputValue();
  const gateways = page.getByRole("table", { name: "At the gateways" });
  await expect(rowWith(gateways, "Gateway fee")).toContainText("-₹10.00");
  await expect(rowWith(gateways, "should close at")).toContainText("₹490.00");
  await rowWith(gateways, "Opening").getByRole("link").click();
  await follow("Month close");
  await expect(input(page, "Month")).toHaveValue(month);

  await follow("Journal");
  await press(page, "Account codes");
  await submitDialog(page, {
    Wallets: "02100",
    "Show each gateway, bank account, income and cost": true,
    "Gateway fee": "6100",
  });
  await expect(rowWith(page, "6100")).toContainText("₹10.00");
  expect(await exported(page)).toContain("Deposit,02100,Wallets,,500.00,INR");

  await follow("Month close");
  await follow("Customer balances");
  await expect(rowWith(page, "Asha Rao")).toContainText("₹1,450.50");
  expect(await exported(page)).toContain("INR,1450.50,0.00,0.00,1450.50,25");

  await follow("Month close");
  await follow("Stale pending deposits");
  await expect(rowWith(page, "Asha Rao")).toHaveText([/STALE/]);
});
