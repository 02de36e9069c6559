import { expect, test } from "@playwright/test";
import {
  fill,
  input,
  rowWith,
  submitDialog,
  topDialog,
} from "./support/screens";
import { siteForFile } from "./support/site";

const site = siteForFile({ sample: true });

test("a form shows each error at its field, keeps what was typed, and saves", async ({
  page,
}) => {
  await site.open(page, "/settings/gateways");
  await page.getByRole("button", { name: "Add gateway" }).click();
  await fill(topDialog(page), {
    Name: "Wallet pay",
    Currency: "INR",
    "Minimum deposit": "₹500",
    "Maximum deposit": "100",
  });
  await page.getByRole("button", { name: "Save" }).click();
  await expect(input(page, "Maximum deposit")).toHaveAccessibleDescription(
    "The maximum is below the minimum.",
  );
  await submitDialog(page, { "Maximum deposit": "1,00,000" });
  await expect(rowWith(page, "Wallet pay")).toContainText("₹1,00,000.00");
});

test("a list exports every matching row", async () => {
  const { text } = await site.admin.send(
    "GET",
    "/v1/admin/gateway/list?format=csv&search=sample&limit=1",
  );
  expect(text.trim().split("\r\n")).toHaveLength(5);
});
