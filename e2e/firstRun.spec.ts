import { expect, test } from "@playwright/test";
import { apiClient } from "./support/api";
import { input, press, rowWith, submitDialog } from "./support/screens";
import { signIn } from "./support/signIn";
import { siteForFile } from "./support/site";

// An empty setting counts as unset, which leaves the sample to Production's own default.
const site = siteForFile({
  variables: { API_HOST: "console.example.com", SAMPLE_DATA: "" },
});

const CHECKLIST = {
  "prize zone": {
    Name: "India",
    Countries: ["India"],
    Currency: "INR",
    "Minimum withdrawal": "100",
    "Maximum withdrawal": "50,000",
    "Second-person threshold": "250",
    "Allow paid contests": true,
  },
  gateway: {
    Name: "Quick UPI",
    Currency: "INR",
    "Minimum deposit": "10",
    "Maximum deposit": "1,00,000",
  },
  league: { Name: "Coast League", "Time zone": "Europe/London" },
  contest: {
    Name: "Opening day",
    "Prize zone": "India",
    "Entry fee": "10",
    "Maximum entries": "100",
    "Band 1 prize": "800",
  },
};

test("a new operator goes from an empty Production console to a paid-out withdrawal", async ({
  page,
}) => {
  const follow = (name: string) =>
    page.getByRole("link", { name, exact: true }).click();

  await signIn(page, site);
  for (const [done, [noun, values]] of Object.entries(CHECKLIST).entries()) {
    await expect(page.getByText(`${done} of 4 done`)).toBeVisible();
    await follow(`Add a ${noun}`);
    await press(page, `Add ${noun}`);
    await submitDialog(page, values);
    await page.goBack();
  }
  await expect(
    page.getByRole("button", { name: "Edit settings" }),
  ).toBeVisible();
  await expect(page.getByText("Getting started")).toHaveCount(0);

  await follow("Users");
  await follow("Staff & Roles");
  await press(page, "Add staff");
  await submitDialog(page, {
    Name: "Mobile app",
    Email: "app@example.com",
    Role: "Customer app",
  });
  await rowWith(page, "Mobile app")
    .getByRole("button", { name: "0 tokens" })
    .click();
  await press(page, "Issue token");
  await submitDialog(page, { Name: "Backend" });
  const app = apiClient(site.origin, await input(page, "Token").inputValue());
  await page.keyboard.press("Escape");
  await expect(input(page, "Token")).toHaveCount(0);
  await page.keyboard.press("Escape");

  const { id: userId } = await app.post("/v1/app/users", {
    name: "Asha Rao",
    email: "asha@example.com",
    phone: "98765 43210",
    prizeZoneId: (await app.one("/v1/app/prizeZones")).id,
    kycStatus: "verified",
  });
  await app.post("/v1/app/payments", {
    userId,
    gatewayId: (await app.one("/v1/app/gateways")).id,
    amount: 1000_00,
    reference: "UPI-1",
    status: "succeeded",
  });
  await app.post("/v1/app/withdrawals", {
    userId,
    amount: 400_00,
    destination: "asha@quickbank",
  });

  // It is above the threshold, but a lone administrator needs no second person.
  await follow("Accounts");
  await follow("Withdrawal Requests");
  await rowWith(page, "Asha Rao")
    .getByRole("button", { name: "Approve" })
    .click();
  await submitDialog(page);
  await follow("Fiat Payouts");
  await rowWith(page, "Asha Rao")
    .getByRole("button", { name: "Mark paid" })
    .click();
  await submitDialog(page, { "Bank reference": "UTR-1" });

  await expect(rowWith(page, "Asha Rao")).toContainText("Paid");
  expect(await app.one(`/v1/app/users/${userId}/wallet`)).toEqual({
    currency: "INR",
    available: 600_00,
    held: 0,
  });
  await site.cli("verify");
});
