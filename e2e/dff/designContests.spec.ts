import { expect, test } from "@playwright/test";
import {
  fill,
  input,
  press,
  pressInMenu,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { siteForFile } from "../support/site";

const site = siteForFile({ sample: true });

test.beforeEach(({ page }) => site.open(page, "/dff/core"));

const figure = (page, label) => page.locator(`dt:text-is("${label}") + dd`);

test("a contest is typed, checked as one types, cloned, edited and retired", async ({
  page,
}) => {
  await press(page, "Add contest");
  await fill(topDialog(page), {
    Name: "Derby day",
    "Prize zone": "India",
    "Entry fee": "10",
    "Maximum entries": "100",
    "Band 1 prize": "300",
  });
  await press(page, "Add band");
  await fill(topDialog(page), {
    "Band 2 last rank": "11",
    "Band 2 prize": "400",
  });
  await expect(topDialog(page)).toContainText(
    "Band 2 pays more than the band before it.",
  );
  await fill(topDialog(page), { "Band 2 prize": "55" });
  await expect(figure(page, "Pool")).toHaveText("₹850.00");
  await expect(figure(page, "Margin")).toHaveText("₹150.00 (15.0%)");
  await expect(figure(page, "Break-even")).toHaveText("85 entries");
  await submitDialog(page);

  await press(rowWith(page, "Derby day"), "Clone");
  await submitDialog(page, { Name: "Cup night" });
  await press(rowWith(page, "Cup night"), "Edit");
  await press(page, "Remove band 1");
  await submitDialog(page);
  await expect(rowWith(page, "Cup night")).toContainText("₹605.00");

  await pressInMenu(rowWith(page, "Derby day"), "Retire");
  await submitDialog(page);
  await expect(rowWith(page, "Derby day")).toContainText("Retired");
});

test("a prize table comes in one click, over its curve, and stays editable", async ({
  page,
}) => {
  await press(page, "Add contest");
  await fill(topDialog(page), {
    Name: "Generated",
    "Prize zone": "India",
    "Entry fee": "49",
    "Maximum entries": "1,234",
  });
  await press(page, "Top half");
  await expect(figure(page, "Winners")).toHaveText("617");
  await expect(figure(page, "Margin")).toContainText("(15.");
  await expect(
    page.getByRole("img", { name: "over the ideal curve" }),
  ).toBeVisible();

  await press(page, "Own numbers");
  await fill(topDialog(page), { Pool: "50,000", "Top prize": "60,000" });
  await press(page, "Generate");
  await expect(input(page, "Top prize")).toHaveAccessibleDescription(
    /Set the top prize to between/,
  );
  await submitDialog(page, { "Top prize": "5000" });
  await expect(input(page, "Band 1 prize")).toHaveValue("5000.00");
  await submitDialog(page, { "Band 1 prize": "6000" });
  await expect(rowWith(page, "Generated")).toContainText("₹51,000.00");
});

test("a free contest's preset asks for the pool", async ({ page }) => {
  await press(page, "Add contest");
  await fill(topDialog(page), {
    "Prize zone": "Euro area",
    "Entry fee": "0",
    "Maximum entries": "50",
  });
  await press(page, "Winner takes all");
  await submitDialog(page, { Pool: "25" });
  await expect(figure(page, "Pool")).toHaveText("€25.00");
  await expect(figure(page, "Break-even")).toHaveText("Never");
});

test("a season is added, edited, made current and tried", async ({ page }) => {
  await press(page, "Add season");
  await submitDialog(page, { Year: "2040", Name: "Far season" });
  await press(rowWith(page, "Far season"), "Edit");
  await submitDialog(page, { "Goal, FWD": "9" });
  await pressInMenu(rowWith(page, "Far season"), "Make current");
  await submitDialog(page);
  await expect(
    rowWith(page, "Far season").getByText("Current", { exact: true }),
  ).toBeVisible();
  await fill(page, { Season: "Far season", Position: "FWD", Goals: "2" });
  await expect(
    page.getByText("20 points · Minutes +2 · Goals +18"),
  ).toBeVisible();
});
