import { expect, test } from "@playwright/test";
import {
  fill,
  press,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { siteForFile } from "../support/site";
import { playedMatch } from "./realMatch";

const site = siteForFile();

test("a match day whose files lack scored statistics is waived, settled and confirmed in one step each", async ({
  page,
}) => {
  await site.open(page, "/dff/core");
  await press(rowWith(page, "Season 2025"), "Edit");
  await topDialog(page).getByRole("combobox", { name: "Preset" }).click();
  await page.getByRole("option", { name: "FPL 2025" }).click();
  await press(page, "Remove rule 1");
  await press(page, "Add rule");
  await fill(page.getByRole("group", { name: "Rule 2" }), {
    Statistic: "Tackles",
    Counted: "For every",
    "How many": "3",
  });
  await submitDialog(page);
  expect(
    (await site.admin.one("/v1/admin/dffSeason/current")).scoring,
  ).toMatchObject({
    goal: { GK: 10 },
    extraRules: [
      { positions: ["MID", "FWD"], counting: "once", count: 12, points: 2 },
      { statistic: "tackles", counting: "every", count: 3, points: 1 },
    ],
  });

  const matches = [
    await playedMatch(site, "Isle"),
    await playedMatch(site, "Jura"),
  ];
  const colleague = await site.addStaff("MATCH_MANAGER");
  const tickAll = () => page.getByLabel("Select all rows").check();
  await site.open(page, "/dff/match-management?type=toSettle");
  await tickAll();
  await press(page, "Settle selected");
  await expect(topDialog(page)).toContainText(
    "scores tackles and defensive contributions",
  );
  await press(page, "Waive the missing statistics");
  await submitDialog(page, { Reason: "Our files have none." });
  await press(topDialog(page), "Close");
  await expect(topDialog(page)).toContainText(
    "This pays ₹480.00 to 4 entries in 2 games.",
  );
  await submitDialog(page);
  await expect(
    topDialog(page).getByText("It waits for a second person."),
  ).toHaveCount(2);

  await site.open(page, matches[0].page, colleague);
  await expect(
    page.getByRole("group", { name: "Request for a second person" }),
  ).toContainText("paying ₹240.00 to 2 entries");
  await site.open(page, "/dashboard/confirmations", colleague);
  await tickAll();
  await press(page, "Confirm selected");
  await submitDialog(page);
  for (const { paid } of matches)
    expect(await paid("prize")).toEqual(["Asha 15000", "Björn 9000"]);
});
