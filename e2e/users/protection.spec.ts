import { expect, test } from "@playwright/test";
import { siteWithCustomers } from "../accounts/customers";
import { press, rowWith, submitDialog } from "../support/screens";

const { site, addCustomer } = siteWithCustomers();

test("limits a customer, excludes him, and deals with his money and his second account", async ({
  page,
}) => {
  const phone = "+919876543210";
  const ravi = await addCustomer("Ravi Nair", { phone, balance: 300_00 });
  const begin = (customer = ravi) =>
    customer.deposit(200_00, { status: "pending" });
  const colleague = await site.addStaff("SUPER_ADMIN");

  await site.open(page, "/settings/core/prize-zone-details/1");
  await press(page, "Edit prize zone");
  await submitDialog(page, {
    "Minimum age": "21",
    "Deposit limit per day": "1,000",
  });
  const dateOfBirth = `${new Date().getFullYear() - 19}-01-01`;
  await expect(
    begin(await addCustomer("Young Das", { dateOfBirth })),
  ).rejects.toThrow("underAge");

  await site.open(page, `/users/users-list/${ravi.userId}?tab=protection`);
  await press(page, "Set limits");
  await submitDialog(page, { "Per day": "400" });
  await expect(rowWith(page, "Per day")).toContainText(
    "₹1,000.00₹400.00₹400.00₹300.00",
  );
  await expect(begin()).rejects.toThrow("depositLimit");
  await press(page, "Exclude");
  await submitDialog(page, { "For good": true, Reason: "He asked by phone" });
  await expect(
    page.getByText("Self-excluded for good. They cannot"),
  ).toBeVisible();
  await expect(begin()).rejects.toThrow("userExcluded");
  expect((await ravi.withdraw(100_00)).status).toBe(200);

  const meera = await addCustomer("Meera Nair", { phone, balance: 70_00 });
  await ravi.deposit(50_00);
  await site.open(page, "/accounts/user-withdrawal-requests");
  await expect(rowWith(page, "Ravi Nair")).toContainText(
    "Likely duplicate: Meera Nair",
  );

  await site.open(page, `/users/users-list/${meera.userId}`);
  await expect(
    page.getByRole("alert").filter({ hasText: "Restricted" }),
  ).toContainText("with the same phone");
  await press(page, "Clear as another person");
  await submitDialog(page, { Reason: "His sister, by her passport" });
  await expect(begin(meera)).rejects.toThrow("userRestricted");
  const { id } = await colleague.one("/v1/admin/confirmation/list");
  await colleague.post(`/v1/admin/confirmation/${id}/confirm`, {});

  await site.open(page, "/accounts/payment?status=onHold");
  for (const [name, action] of [
    ["Ravi Nair", "Return"],
    ["Meera Nair", "Release"],
  ]) {
    await press(rowWith(page, name), action);
    await submitDialog(page, { Reason: "Checked" });
    await expect(rowWith(page, name)).toHaveCount(0);
  }
  expect([await ravi.wallet(), await meera.wallet()]).toMatchObject([
    { available: 200_00 },
    { available: 70_00 },
  ]);
  await site.cli("verify");
});
