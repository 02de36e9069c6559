import { expect, test } from "@playwright/test";
import {
  fill,
  filterBy,
  input,
  press,
  pressInMenu,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { siteWithCustomers } from "./customers";

const { site, addCustomer } = siteWithCustomers();

test.use({ timezoneId: "America/New_York" });

test("finds a missing deposit by phone, resolves it, and refunds it", async ({
  page,
}) => {
  await addCustomer("Someone Else", { balance: 100_00 });
  const asha = await addCustomer("Asha Rao", { phone: "+919876543210" });
  const { id } = await asha.deposit(500_00, { status: "pending" });
  await site.open(page, "/accounts/payment");
  await page.getByRole("searchbox").fill("98765 43210");
  await expect(rowWith(page, "Someone Else")).toHaveCount(0);
  await page.getByRole("button", { name: `Open deposit ${id}` }).click();
  await expect(page).toHaveURL(new RegExp(`open=${id}`));

  await topDialog(page).getByRole("button", { name: "Resolve" }).click();
  await submitDialog(page, {
    Outcome: "Succeeded",
    Reason: "The gateway has it",
  });
  await expect(rowWith(topDialog(page), "The gateway has it")).toContainText(
    "Succeeded",
  );
  expect((await asha.wallet()).available).toBe(500_00);

  const refund = () =>
    topDialog(page).getByRole("button", { name: "Refund" }).click();
  await refund();
  await submitDialog(page, { Amount: "150", Reason: "Paid too much" });
  await expect(topDialog(page)).toContainText("Refunded₹150.00");

  // The customer moves money while the dialog is open, so it asks again.
  await refund();
  await expect(topDialog(page)).toContainText("Wallet now₹350.00");
  await fill(topDialog(page), { Reason: "Chargeback" });
  await asha.withdraw(200_00);
  await refund();
  await expect(topDialog(page)).toContainText(
    "1 withdrawal request for ₹200.00 will be rejected",
  );
  await expect(topDialog(page)).toContainText("nothing was changed");
  await submitDialog(page);
  await expect(rowWith(topDialog(page), "Deposit refund")).toContainText([
    "₹150.00",
    "₹350.00",
  ]);
  expect(await asha.wallet()).toMatchObject({ available: 0, held: 0 });
});

test("records a deposit; a doubtful amount gets a message, and the wheel changes nothing", async ({
  page,
}) => {
  const vikram = await addCustomer("Vikram Sen");
  await site.open(page, "/accounts/payment");
  await page.getByRole("button", { name: "Record deposit" }).click();
  await fill(topDialog(page), {
    User: "Vikram",
    Gateway: "Quick UPI",
    Amount: "12,5",
    Reference: "BANK-77",
    Reason: "Never reported",
  });
  await topDialog(page).getByRole("button", { name: "Record" }).click();
  const amount = input(topDialog(page), "Amount");
  await expect(amount).toHaveAccessibleDescription(/Use a point for decimals/);

  await amount.fill(" 1,000.50 ");
  await amount.hover();
  await page.mouse.wheel(0, 200);
  await submitDialog(page);
  await expect(rowWith(page, "BANK-77")).toContainText("₹1,000.50");
  expect((await vikram.wallet()).available).toBe(1000_50);

  await pressInMenu(rowWith(page, "BANK-77"), "Void");
  await submitDialog(page, { Reason: "It was 100.50" });
  await expect(rowWith(page, "BANK-77")).toContainText("Voided");
});

test("the address holds a view, whose days are the console's whatever the browser's zone", async ({
  page,
}) => {
  const noor = await addCustomer("Noor Ali");
  for (const amount of [40_00, 60_00])
    await noor.deposit(amount, { createdAt: "2025-08-02T00:10:00+05:30" });
  await site.open(
    page,
    "/accounts/payment?startDate=2025-08-02&endDate=2025-08-02",
  );
  await expect(page.getByRole("group", { name: "Totals" })).toContainText(
    "₹100.00",
  );
  await filterBy(page, { Currency: "INR", Minimum: "₹50" });
  await expect(page).toHaveURL(/minAmount=5000/);

  await page.reload();
  await expect(rowWith(page, "Noor Ali")).toHaveText(
    /2 Aug 2025, 00:10.*₹60\.00/,
  );
  await expect(
    page.getByRole("group", { name: "Filters that apply" }).getByRole("button"),
  ).toHaveText([
    "From 2 Aug 2025",
    "To 2 Aug 2025",
    "Currency: INR",
    "Minimum ₹50.00",
  ]);
  await press(page, "Chart");
  await expect(
    page.getByRole("img", { name: "Sums by day in INR" }),
  ).toBeVisible();
});

test("a slow answer to an older search leaves the newer result in place", async ({
  page,
}) => {
  await addCustomer("Slow Tortoise", { balance: 10_00 });
  await addCustomer("Swift Hare", { balance: 10_00 });
  await site.open(page, "/accounts/payment");
  const olderSearch = /list\?search=tortoise/;
  const held = new Promise<any>(
    (resolve) => void page.route(olderSearch, resolve),
  );
  await page.getByRole("searchbox").fill("tortoise");
  const older = await held;
  await page.getByRole("searchbox").fill("hare");
  await expect(rowWith(page, "Slow Tortoise")).toHaveCount(0);

  const [answer] = await Promise.all([
    page.waitForResponse(olderSearch),
    older.continue(),
  ]);
  await answer.finished();
  await page.evaluate(() => new Promise(requestAnimationFrame));
  await expect(rowWith(page, /Tortoise|Hare/)).toHaveText(/Swift Hare/);
});
