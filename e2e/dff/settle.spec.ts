import { expect, test, type Page } from "@playwright/test";
import {
  input,
  rowWith,
  submitDialog,
  toast,
  topDialog,
} from "../support/screens";
import { siteForFile } from "../support/site";
import { filesOf, playedMatch, takeEntries } from "./realMatch";

const site = siteForFile();

const button = (page: Page, name: string) =>
  page.getByRole("button", { name, exact: true });

async function upload(
  page: Page,
  content: object,
  values: Record<string, string>,
) {
  await button(page, "Import").click();
  await topDialog(page)
    .locator("input[type=file]")
    .setInputFiles({
      name: "feed.json",
      mimeType: "application/json",
      buffer: Buffer.from(JSON.stringify(content)),
    });
  await submitDialog(page, values);
  await expect(topDialog(page)).toContainText("imported");
  await page.keyboard.press("Escape");
}

test("with no sample, a league is imported, played from match files and settled", async ({
  page,
}) => {
  const files = filesOf("Coast");
  await site.open(page, "/dff/match-management");
  await upload(page, files.fixtures, { "Time zone": "Asia/Kolkata" });
  await upload(page, files.squads, {});
  const match = await takeEntries(site, "Coast");
  await upload(page, files.result, {});

  await site.open(
    page,
    `${match.page}?tab=money`,
    await site.addStaff("MATCH_MANAGER"),
  );
  await button(page, "Settle").click();
  await expect(
    rowWith(topDialog(page), "Coast Trio").getByRole("cell"),
  ).toHaveText([
    "Coast Trio",
    "3",
    "2",
    "0",
    "₹300.00",
    "₹0.00",
    "₹240.00",
    "₹60.00",
  ]);
  await expect(rowWith(topDialog(page), "Asha XI")).toContainText("₹150.00");
  await submitDialog(page);

  await expect(toast(page)).toContainText("Paid ₹240.00 to 2 entries.");
  await expect(rowWith(page, "Asha")).toContainText("+₹50.00");
  expect(await match.paid("prize")).toEqual(["Asha 15000", "Björn 9000"]);
  expect(
    await match.app.one(`/v1/app/leaderboards/${match.gameContestId}`),
  ).toMatchObject({ teamName: "Asha XI", rank: 1, prize: 150_00 });
  await button(page, "View settlement").click();
  await expect(topDialog(page)).toContainText("It paid ₹240.00 to 2 entries.");
});

test("settling twice, and by two staff at once, pays once", async () => {
  const match = await playedMatch(site, "Delta");
  const staff = [
    await site.addStaff("MATCH_MANAGER"),
    await site.addStaff("MATCH_MANAGER"),
  ];
  const answers = await Promise.all(
    [...staff, ...staff].map(({ send }) => send("POST", match.settleCall)),
  );
  expect(answers.map(({ status }) => status).sort()).toEqual([
    200, 409, 409, 409,
  ]);
  expect(await match.paid("prize")).toEqual(["Asha 15000", "Björn 9000"]);
});

test("a result that changes under an open preview must be accepted before it is paid", async ({
  page,
}) => {
  const match = await playedMatch(site, "Fjord");
  const listening = page.waitForResponse(/\/v1\/live/);
  await site.open(page, match.page, await site.addStaff("MATCH_MANAGER"));
  await listening;
  await button(page, "Settle").click();
  await expect(button(page, "Settle and pay")).toBeEnabled();
  await site.admin.post(match.correctCall, {
    players: [
      { playerId: match.idOf("Harbour MID 6"), statistics: { assists: 2 } },
    ],
    reason: "Both assists were missed",
  });
  await expect(rowWith(topDialog(page), "Chen XI")).toContainText("₹90.00");
  await expect(button(page, "Settle and pay")).toBeDisabled();
  await button(page, "Accept").click();
  await submitDialog(page);
  expect(await match.paid("prize")).toEqual(["Asha 15000", "Chen 9000"]);
});

test("a late correction is topped up once a second person confirms", async ({
  page,
}) => {
  const match = await playedMatch(site, "Glen");
  const colleague = await site.addStaff("MATCH_MANAGER");
  await colleague.post(match.settleCall);

  await site.open(page, `${match.page}?tab=points`);
  await button(page, "Edit Harbour MID 6").click();
  await submitDialog(page, {
    Assists: "2",
    Reason: "Both assists were missed",
  });
  await expect(rowWith(page, "Harbour MID 6")).toContainText("2 assists +6");
  await button(page, "Top up").click();
  await expect(rowWith(topDialog(page), "Chen XI")).toContainText("₹90.00");
  await expect(topDialog(page)).toContainText("a second person must confirm");
  await submitDialog(page);
  expect(await match.paid("topUp")).toEqual([]);

  await site.open(page, "/dashboard/confirmations", colleague);
  await rowWith(page, "Top up Harbour v Ridge")
    .getByRole("button", { name: "Confirm" })
    .click();
  await submitDialog(page);
  expect(await match.paid("topUp")).toEqual(["Chen 9000"]);
  expect(await match.paid("prize")).toEqual(["Asha 15000", "Björn 9000"]);
});

test("support follows a user's name to why they did not win", async ({
  page,
}) => {
  const match = await playedMatch(site, "Heath");
  await (await site.addStaff("MATCH_MANAGER")).post(match.settleCall);

  await site.open(
    page,
    "/users/users-list?search=chen heath",
    await site.addStaff("SUPPORT"),
  );
  await page.getByRole("link", { name: "Chen Heath" }).click();
  await rowWith(page, "Chen XI").getByRole("button", { name: "Team" }).click();
  const dialog = topDialog(page);
  await expect(dialog).toContainText(
    "It finished at rank 3 of 3. The top 2 are paid, and it is 3 points short",
  );
  await expect(rowWith(dialog, "Harbour MID 6")).toContainText(
    "Captain: 3 × 2",
  );
  await expect(rowWith(dialog, "Harbour FWD 11")).toContainText("2 goals +8");
  await expect(rowWith(dialog, "Entry fee")).toContainText("-₹100.00");

  await dialog.getByRole("link", { name: "Harbour 2–0 Ridge" }).click();
  await page.getByRole("tab", { name: "Leaderboards" }).click();
  await input(page, "User or team").fill("bjorn");
  await expect(
    page.getByRole("table", { name: "Leaderboard" }).locator("tbody tr"),
  ).toHaveText([/^Heath Trio2Björn XI.*₹90\.00/]);
});
