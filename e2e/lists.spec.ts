import { expect, test } from "@playwright/test";
import {
  fill,
  filterBy,
  input,
  press,
  pressInMenu,
  rowWith,
  submitDialog,
  toast,
  topDialog,
} from "./support/screens";
import { siteForFile } from "./support/site";

const site = siteForFile({ sample: true });
const DEPOSITS = "/accounts/payment";
const WHOLLY = { ratio: 0.99 };

test("a laptop shows ten rows at once, and the headings stay as the rest scroll by", async ({
  page,
}) => {
  await page.setViewportSize({ width: 1366, height: 768 });
  const rows = page.locator("tbody tr");
  for (const address of [
    "/accounts/user-withdrawal-requests",
    "/dff/match-management",
    DEPOSITS,
  ]) {
    await site.open(page, address);
    await expect(rows.nth(9), address).toBeInViewport(WHOLLY);
  }
  await rows.last().scrollIntoViewIfNeeded();
  await expect(
    page.getByRole("columnheader", { name: "Amount" }),
  ).toBeInViewport(WHOLLY);
});

test("Back closes an open row, and closing it leaves no step behind", async ({
  page,
}) => {
  await site.open(page, "/accounts/payout");
  await site.open(page, `${DEPOSITS}?pageNo=2`);
  const opener = page.getByRole("button", { name: "Open deposit" }).last();
  for (const close of [
    () => page.goBack(),
    () => press(topDialog(page), "Close"),
  ]) {
    await opener.click();
    await expect(topDialog(page)).toContainText("Ledger lines");
    await close();
    await expect(page).toHaveURL(/payment\?pageNo=2$/);
    await expect(opener).toBeInViewport();
  }
  await page.goBack();
  await expect(page).toHaveURL(/payout$/);
});

test("a row's menu opens a form and not the row, and gets the focus back", async ({
  page,
}) => {
  await site.open(page, `${DEPOSITS}?status=succeeded`);
  const row = rowWith(page, "Succeeded").first();
  await pressInMenu(row, "Refund");
  await expect(input(topDialog(page), "Amount")).toBeFocused();
  await page.keyboard.press("Escape");
  await expect(row.getByRole("button", { name: "More actions" })).toBeFocused();
});

test("a period shows its days as chips, and removing one lifts its filter", async ({
  page,
}) => {
  await site.open(page, "/dff/match-management");
  await fill(page, { Period: "Next 7 days" });
  await page.getByRole("button", { name: /^To \d/ }).press("Delete");
  await expect(page).toHaveURL(/\?startDate=[\d-]+$/);
  await press(page, "Clear filters");
  await expect(page).toHaveURL(/management$/);
});

test("on a phone a row shows who, how much, its status and its action, and a toast leaves the menu free", async ({
  page,
}) => {
  await page.setViewportSize({ width: 390, height: 844 });
  await site.open(page, DEPOSITS);
  await filterBy(page, { Status: "Pending" });
  await press(page, "Filters");
  await expect(
    page.getByRole("button", { name: "Status: Pending" }),
  ).toBeVisible();
  await expect(rowWith(page, "Succeeded")).toHaveCount(0);
  const row = rowWith(page, "Pending").first();
  for (const place of ["lead", "amount", "status", "actions"])
    await expect(row.locator(`[data-place=${place}]`)).toBeInViewport(WHOLLY);
  await press(row, "Resolve");
  await submitDialog(page, { Outcome: "Failed", Reason: "Never paid" });
  const menu = (await page
    .getByRole("button", { name: "Menu" })
    .boundingBox())!;
  expect((await toast(page).boundingBox())!.y).toBeGreaterThan(
    menu.y + menu.height,
  );

  const { id, hTeamName, aTeamName } = await site.admin.one(
    "/v1/admin/dffGameFixture/list",
  );
  await site.open(page, `/dff/match-management?type=all&ids=${id}`);
  for (const club of [hTeamName, aTeamName])
    await expect(page.getByRole("table").getByText(club)).toBeInViewport(
      WHOLLY,
    );
});
