import AxeBuilder from "@axe-core/playwright";
import { expect, test } from "@playwright/test";
import { downloaded } from "../support/exports";
import {
  pressInMenu,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { BANK, siteWithCustomers } from "./customers";

const { site, addCustomer } = siteWithCustomers();
const QUEUE = "/accounts/user-withdrawal-requests";

test("clears the queue, oldest first, and learns what happened to each request", async ({
  page,
}) => {
  const asha = await addCustomer("Asha Rao", { balance: 900_00 });
  const ben = await addCustomer("Ben Das", {
    balance: 900_00,
    kycStatus: "pending",
  });
  const chitra = await addCustomer("Chitra Nair", { balance: 900_00 });
  await asha.withdraw(300_00, "family@quickbank");
  await ben.withdraw(200_00, "Family@QuickBank");
  await chitra.withdraw(100_00);

  // Acting on the only row of the second page leads back to the first.
  await site.open(page, `${QUEUE}?limit=2&pageNo=2`);
  await rowWith(page, "Chitra Nair")
    .getByRole("button", { name: "Approve" })
    .click();
  await submitDialog(page);
  await expect(rowWith(page, "Shared destination")).toHaveText([
    /Asha Rao₹300\.00₹600\.00₹900\.00.*KYC verified.*Shared destination: Ben Das.*Unplayed deposits/,
    /Ben Das.*KYC pending/,
  ]);

  await page.getByLabel("Select all rows").check();
  const { violations } = await new AxeBuilder({ page })
    .include("main")
    .withTags(["wcag2a", "wcag2aa"])
    .analyze();
  expect(violations).toEqual([]);
  await page.getByRole("button", { name: "Approve (2)" }).click();
  await submitDialog(page);
  await expect(rowWith(topDialog(page), "Asha Rao")).toContainText("Done");
  await expect(rowWith(topDialog(page), "Ben Das")).toContainText(
    "It must be verified",
  );
  await page.keyboard.press("Escape");

  await rowWith(page, "Ben Das")
    .getByRole("button", { name: "Reject" })
    .click();
  await submitDialog(page, { Reason: "Finish your KYC first" });
  await expect(page.getByText("The queue is clear")).toBeVisible();
  expect(await ben.wallet()).toMatchObject({ available: 900_00, held: 0 });
});

test("pays out through a bank file, then marks payouts paid, failed and reversed", async ({
  page,
}) => {
  const dev = await addCustomer("Dev Iyer", { balance: 900_00 });
  for (const amount of [410_00, 220_00]) {
    const { data } = await dev.withdraw(amount, "SMPL 5010 2233");
    await site.admin.post(
      `${BANK}/withdrawals/${data.items[0].id}/approve`,
      {},
    );
  }
  const address = `/accounts/payout?userId=${dev.userId}`;
  await site.open(page, address);
  await page.getByRole("button", { name: "Make bank file" }).click();
  await expect(topDialog(page)).toContainText("Plain list in INR");
  const file = `${BANK}/bankFiles/1/download`;
  const text = await downloaded(page, () => submitDialog(page));
  expect(text).toContain("Dev Iyer,SMPL 5010 2233,410.00,INR");

  const payout = (amount: string) =>
    rowWith(page, "Dev Iyer").filter({ hasText: amount });
  await expect(payout("₹410.00")).toContainText("Sent");
  await payout("₹410.00").getByRole("button", { name: "Mark paid" }).click();
  await submitDialog(page, { "Bank reference": "UTR-1" });
  await pressInMenu(payout("₹220.00"), "Mark failed");
  await submitDialog(page, { Reason: "Account closed" });
  expect(await dev.wallet()).toMatchObject({ available: 490_00, held: 0 });
  await pressInMenu(payout("₹410.00"), "Reverse");
  await submitDialog(page, { Reason: "Returned by the bank" });
  await expect(payout("₹410.00")).toContainText("Reversed");
  await site.admin.put(`/v1/admin/user/${dev.userId}`, { name: "Dev Iyer Jr" });
  for (const address of [file, file.replace("/download", "?format=csv")])
    expect((await site.admin.send("GET", address)).text).toBe(text);
  await pressInMenu(page, "Bank files");
  await topDialog(page).getByRole("button", { name: "Download" }).click();
  await expect(topDialog(page)).toContainText("it would pay people twice");

  const support = await site.addStaff("SUPPORT");
  await site.open(page, address, support);
  await expect(payout("₹410.00")).toContainText("••••2233");
  expect(await page.content()).not.toContain("SMPL 5010");
  expect((await support.send("GET", file)).status).toBe(403);
});

test("a payout shows its waiting or declined request, and a colleague decides it there", async ({
  page,
}) => {
  const gita = await addCustomer("Gita Bose", { balance: 30_000_00 });
  const clerk = await site.addStaff("FINANCE");
  const { data } = await gita.withdraw(20_000_00);
  await clerk.post(`${BANK}/withdrawals/${data.items[0].id}/approve`);
  const row = rowWith(page, "Gita Bose");
  await site.open(page, QUEUE);
  await row.getByRole("button", { name: "Confirm" }).click();
  await submitDialog(page);

  const { id } = await clerk.one(`${BANK}/payouts/list?userId=${gita.userId}`);
  await clerk.post(`${BANK}/payouts/${id}/fail`, { reason: "Do not send" });
  await site.open(page, `/accounts/payout?userId=${gita.userId}`);
  await expect(row).toContainText(
    /Stopped.*Request to fail waits.*Do not send/,
  );
  await expect(page.getByLabel("Select all rows")).toBeDisabled();
  await page.getByRole("button", { name: `Open payout ${id}` }).click();
  await topDialog(page).getByRole("button", { name: "Decline" }).click();
  await submitDialog(page, { Reason: "The account is hers" });
  await page.keyboard.press("Escape");
  await expect(row).toContainText(/Pending.*declined.*The account is hers/);
});

test("calls that race have one effect", async () => {
  const statusesOf = async (calls: Promise<{ status: number }>[]) =>
    (await Promise.all(calls)).map(({ status }) => status).sort();
  const staff = [site.admin, await site.addStaff("FINANCE")];
  const esha = await addCustomer("Esha Roy");
  const deposit = await esha.deposit(500_00);
  expect(
    (await esha.withdraw(1_00, undefined, { "Idempotency-Key": "" })).error
      .code,
  ).toBe("idempotencyKeyRequired");
  const repeated = () =>
    esha.withdraw(50_00, undefined, { "Idempotency-Key": "once" });
  expect(await statusesOf([repeated(), repeated()])).toEqual([200, 200]);
  expect(
    await statusesOf([esha.withdraw(400_00), esha.withdraw(400_00)]),
  ).toEqual([200, 409]);

  const { id } = await site.admin.one(
    `${BANK}/withdrawals/list?userId=${esha.userId}`,
  );
  for (const path of [
    `withdrawals/${id}/approve`,
    `payments/${deposit.id}/refund`,
  ]) {
    const calls = staff.map((each) =>
      each.send("POST", `${BANK}/${path}`, { reason: "At once" }),
    );
    expect(await statusesOf(calls)).toEqual([200, 409]);
  }
  expect(await esha.wallet()).toMatchObject({ available: 0, held: 400_00 });
});
