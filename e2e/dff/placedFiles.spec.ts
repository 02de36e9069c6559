import AxeBuilder from "@axe-core/playwright";
import { mkdirSync, writeFileSync } from "node:fs";
import path from "node:path";
import { expect, test } from "@playwright/test";
import { fill, press, submitDialog, topDialog } from "../support/screens";
import { siteForFile } from "../support/site";
import { filesOf, takeEntries } from "./realMatch";

const site = siteForFile();

test("a placed file that would lock a game is answered from the match's page", async ({
  page,
}) => {
  const { fixtures, squads } = filesOf("Coast");
  const listed = (values: object) => ({
    ...fixtures,
    matches: [{ ...fixtures.matches[0], round: "Matchday 1", ...values }],
  });
  for (const file of [listed({}), squads])
    await site.admin.post(
      "/v1/admin/dffGameFixture/import?timeZone=Asia/Kolkata",
      file,
    );
  const match = await takeEntries(site, "Coast");
  await site.open(page, match.page);
  mkdirSync(path.join(site.dataDir, "feeds"), { recursive: true });
  writeFileSync(
    path.join(site.dataDir, "feeds/coast.json"),
    JSON.stringify(listed({ date: "2025-08-02" })),
  );

  await press(page, "Answer");
  await expect(topDialog(page)).toContainText(/Games with entries.*3 entries/);
  expect(
    (await new AxeBuilder({ page }).include("[role=dialog]").analyze())
      .violations,
  ).toEqual([]);

  await fill(topDialog(page), {
    "Answer for Harbour v Ridge": "The file is right",
  });
  await submitDialog(page);
  await page.keyboard.press("Escape");
  await expect(page.getByRole("main")).toContainText("Game locked");
  await expect(page.getByText("waits for an answer")).toHaveCount(0);
});
