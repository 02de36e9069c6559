import { expect, test } from "@playwright/test";
import { withDatabase } from "#Modules/platform/database/connection";
import { databaseFile } from "#Modules/platform/runtime/environment";
import { tablesHolding } from "#testing/everyTable";
import { BANK, siteWithCustomers } from "../accounts/customers";
import { downloaded } from "../support/exports";
import { fill, press, submitDialog, topDialog } from "../support/screens";

const { site, addCustomer } = siteWithCustomers();

test("exports, closes and erases a customer, whose exclusion lives on", async ({
  page,
}) => {
  const name = "Zubin Quixley";
  const destination = "zubinq@okbank";
  const details = {
    email: "zq@example.net",
    phone: "+919876543210",
    dateOfBirth: "1990-04-12",
    externalId: "crm-77041",
  };
  const { userId } = await addCustomer(name, {
    ...details,
    balance: 60_000_00,
  });
  const finance = await site.addStaff("FINANCE");
  const app = await site.addStaff("APP_SERVICE");
  await app.post(`/v1/app/users/${userId}/exclude`, {
    until: null,
    reason: "In the app",
  });

  await site.open(page, `/users/users-list/${userId}?tab=leaving`);
  const file = await downloaded(page, () => press(page, "Export their data"));
  expect(JSON.parse(file)).toMatchObject({
    user: details,
    payments: [{ amount: 60_000_00 }],
  });

  await press(page, "Close and pay out");
  await submitDialog(page, {
    Destination: destination,
    Reason: "Zubin is leaving",
  });
  await expect(
    page.getByRole("group", { name: "Request for a second person" }),
  ).toContainText(destination);
  const { id } = await finance.one("/v1/admin/confirmation/list");
  const { result } = await finance.post(
    `/v1/admin/confirmation/${id}/confirm`,
    {},
  );

  await site.open(page, `/users/users-list/${userId}?tab=leaving`);
  await press(page, "Erase");
  await fill(topDialog(page), { Reason: `${name} asked` });
  await press(topDialog(page), "Erase for good");
  await expect(topDialog(page)).toContainText("an unpaid payout");
  await finance.post(`${BANK}/bankFiles`, { currency: "INR" });
  await finance.post(`${BANK}/payouts/${result.items[0].payoutId}/pay`, {
    reference: "UTR 1",
  });
  await submitDialog(page);
  await expect(page.getByRole("heading", { level: 1 })).toHaveText(
    `Erased user ${userId}`,
  );

  const sought = ["Zubin", "quix", destination, ...Object.values(details)];
  expect(
    await withDatabase(databaseFile(site.dataDir), async ({ sqlite }) =>
      tablesHolding(sqlite, sought),
    ),
  ).toEqual(["bankFileContents"]);
  await site.cli("verify");
  expect(
    (await app.one(`/v1/app/users?externalId=${details.externalId}`)).status,
  ).toBe("erased");
  const again = await addCustomer("Z Quixley", { phone: details.phone });
  await expect(again.deposit(100_00, { status: "pending" })).rejects.toThrow(
    "userRestricted",
  );
});
