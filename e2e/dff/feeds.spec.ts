import { readFileSync } from "node:fs";
import path from "node:path";
import AxeBuilder from "@axe-core/playwright";
import { expect, test, type Page } from "@playwright/test";
import { leagueFile, matchFile, meeting, wonBy } from "#testing/feedFiles";
import { PUBLIC_DATA_DIR } from "#testing/publicData";
import {
  fill,
  input,
  press,
  rowWith,
  submitDialog,
  toast,
  topDialog,
} from "../support/screens";
import { siteForFile } from "../support/site";

const site = siteForFile();
const FIXTURES = "/v1/admin/dffGameFixture";

const showTab = (page: Page, name: string) =>
  page.getByRole("tab", { name }).click();
const score = (page: Page) => page.getByRole("region", { name: "Score" });

async function upload(
  page: Page,
  text: string,
  choices: Record<string, string>,
) {
  await fill(topDialog(page), choices);
  if (
    await topDialog(page).getByRole("button", { name: "matches.json" }).count()
  )
    await topDialog(page)
      .getByRole("button", { name: "matches.json" })
      .press("Delete");
  await input(page, "Files").setInputFiles({
    name: "matches.json",
    mimeType: "application/json",
    buffer: Buffer.from(text),
  });
}

async function importLeague(page: Page, text: string) {
  await site.open(page, "/dff/match-management");
  await press(page, "Import");
  await upload(page, text, { "Time zone": "Europe/London" });
}

async function addMatch(league: string, match = {}): Promise<number> {
  const { leagueId } = await site.admin.post(
    `${FIXTURES}/matchFile`,
    matchFile(match, { league }),
  );
  return (await site.admin.one(`${FIXTURES}/list?leagues=${leagueId}`)).id;
}

/** Two free entries, named for their captains, who are Northfield 10 and Northfield 11. */
async function enterRivals(fixtureId: number) {
  const { admin } = site;
  const app = await site.addStaff("APP_SERVICE");
  const { id: prizeZoneId } = await admin.post("/v1/admin/prizeZone", {
    name: "India",
    countries: ["IN"],
    currency: "INR",
    minWithdrawal: 100,
    maxWithdrawal: 1000,
    secondPersonThreshold: 1000,
  });
  const contest = await admin.post("/v1/admin/contest", {
    name: "Friendly",
    prizeZoneId,
    entryFee: 0,
    minEntries: 2,
    maxEntries: 2,
    entriesPerUser: 2,
    guaranteed: true,
    repeating: false,
    prizePool: 100,
    prizeBands: [{ fromRank: 1, toRank: 1, amount: 100 }],
  });
  const { id: gameId } = await admin.post("/v1/admin/game/create", {
    fixtureId,
  });
  const { id: gameContestId } = await admin.put(
    `/v1/admin/contest/game/${gameId}/${contest.id}`,
  );
  const { id: userId } = await app.post("/v1/app/users", {
    name: "Asha",
    email: "asha@example.com",
    phone: "+919876543210",
    prizeZoneId,
    kycStatus: "verified",
  });
  const { items } = await admin.get(`${FIXTURES}/${fixtureId}/lineups`);
  const picks = items.filter(({ name }: any) =>
    /Northfield (1|2|3|6|10|11)$|Eastbrook [23678]$/.test(name),
  );
  const playerIds = picks.map(({ playerId }: any) => playerId);
  for (const { name, playerId: captainId } of picks.slice(-2)) {
    const team = await app.post("/v1/app/teams", {
      gameId,
      userId,
      name: `${name} leads`,
      playerIds,
      captainId,
      viceCaptainId: playerIds[0],
    });
    await app.post("/v1/app/entries", { teamId: team.id, gameContestId });
  }
}

test("a bad league file is named, and a sound one is listed with its notes", async ({
  page,
}) => {
  await importLeague(
    page,
    leagueFile([meeting("Saltby", "Kingsfen", { date: "soon" })]),
  );
  await expect(topDialog(page)).toContainText(
    "Match 1 (Saltby v Kingsfen): date:",
  );
  await upload(
    page,
    leagueFile([
      meeting("Saltby", "Kingsfen", { score: [2, 1] }),
      meeting("Saltby", "W12"),
    ]),
    {},
  );
  await submitDialog(page);
  await expect(topDialog(page)).toContainText("Fixtures added1");
  await expect(topDialog(page)).toContainText(
    "Match 2 (Saltby v W12) is left out",
  );
  await page.getByRole("link", { name: "Show its matches" }).click();
  await expect(rowWith(page, "Saltby")).toContainText(/2\s*–\s*1/);
});

test("a real season comes in whole, and a second import changes nothing", async ({
  page,
}) => {
  test.skip(!PUBLIC_DATA_DIR, "Needs PUBLIC_DATA_DIR");
  const text = readFileSync(
    path.join(PUBLIC_DATA_DIR!, "openfootball/football.json/2024-25/en.1.json"),
    "utf8",
  );
  await importLeague(page, text);
  await submitDialog(page);
  await expect(topDialog(page)).toContainText(/imported.*Fixtures added380/);
  const again = await site.admin.post(`${FIXTURES}/import`, text);
  expect(again).toMatchObject({ created: 0, updated: 0 });
  const items: any[] = (
    await site.admin.get(`${FIXTURES}/list?limit=999&leagues=${again.leagueId}`)
  ).items;
  expect(new Set(items.map(({ hTeamRef }) => hTeamRef)).size).toBe(20);
  expect(
    items.reduce((sum, each) => sum + each.hTeamScore + each.aTeamScore, 0),
  ).toBe(1115);
});

test("a match file fills the pitch and the timeline, and Sync sends the three toasts", async ({
  page,
}) => {
  await site.open(page, "/dff/match-management");
  await press(page, "Import");
  await upload(page, matchFile(wonBy(), { league: "Filed League" }), {});
  await submitDialog(page);
  await page.getByRole("link", { name: "Show its matches" }).click();
  await expect(page).toHaveURL(/leagues=/);
  await site.open(
    page,
    `/dff/match-management/${await addMatch("Filed League", wonBy())}`,
  );
  await expect(
    page.getByRole("group", { name: "Northfield lineup" }),
  ).toContainText("Northfield 10");
  expect(
    (await new AxeBuilder({ page }).include("[role=tabpanel]").analyze())
      .violations,
  ).toEqual([]);
  await showTab(page, "Timeline");
  await expect(page.getByRole("list", { name: "Incidents" })).toContainText(
    "45+2′",
  );
  await press(page, "Sync");
  for (const message of [
    "Northfield 1–0 Eastbrook",
    "Player Update Pulled!",
    "Fixture Pulled!",
  ]) {
    await expect(toast(page)).toContainText(message);
    await toast(page).getByRole("button").click();
  }
});

test("a simulation shows its progress, outlasts a restart and can be reset", async ({
  page,
}) => {
  const id = await addMatch("Practice League");
  await site.open(page, `/dff/match-management/${id}`);
  await press(page, "Simulate");
  await submitDialog(page, { Seconds: "6", Seed: "3" });
  await expect(
    page.getByRole("progressbar", { name: "Simulation" }),
  ).toBeVisible();
  await expect(toast(page)).toContainText(/Northfield \d–\d Eastbrook/);

  await site.restart("SIGKILL");
  await expect
    .poll(async () => (await site.admin.one(`${FIXTURES}/${id}`)).status, {
      timeout: 20_000,
    })
    .toBe("finished");
  await site.open(page, `/dff/match-management/${id}`);
  await expect(
    page.getByText("This result is invented, from seed 3."),
  ).toBeVisible();
  await press(page, "Reset");
  await submitDialog(page);
  await expect(score(page)).toContainText("Scheduled");
});

test("points and ranks follow a matched player, a correction and its withdrawal", async ({
  page,
}) => {
  const id = await addMatch("Disputed League");
  await enterRivals(id);
  await addMatch(
    "Disputed League",
    wonBy({ name: "N. Eleven", position: "FWD" }),
  );
  await site.open(page, `/dff/match-management/${id}?tab=leaderboards`);
  const leader = rowWith(page, "leads").first();
  await press(page, "Match to a known player");
  await submitDialog(page, { "Known player": "Northfield 11" });
  await expect(leader).toContainText("Northfield 11 leads");

  await press(page, "Correct");
  await submitDialog(page, {
    "Home goals": "3",
    "Northfield 10: minutes": "30",
    "Northfield 10: goals": "2",
    Reason: "Two were missed",
  });
  await expect(score(page)).toContainText(/3\s*–\s*0/);
  await expect(leader).toContainText("Northfield 10 leads");
  await expect(
    leader.getByRole("cell", { name: "24", exact: true }),
  ).toBeVisible();

  await page.getByRole("link", { name: "Compare" }).click();
  await expect(rowWith(page, "Score")).toContainText("3–01–0Two were missed");
  await press(page, "Withdraw all");
  await submitDialog(page, { Reason: "The feed was right" });
  await showTab(page, "Leaderboards");
  await expect(leader).toContainText("Northfield 11 leads");
});
