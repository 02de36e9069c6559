import { mkdtempSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { expect, test, type Page } from "@playwright/test";
import { cheapestSquad } from "#Modules/areas/dff/games/squads";
import { DEFAULT_SQUAD_RULES } from "#Modules/shared/dff/squadRules";
import { PUBLIC_DATA_DIR } from "#testing/publicData";
import {
  fill,
  filterBy,
  input,
  press,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { startSite, type Site } from "../support/site";

const FIXTURES = "/v1/admin/dffGameFixture";
const fileAt = (name: string) =>
  path.join(PUBLIC_DATA_DIR!, "fpl/2026-27", name);

async function drop(page: Page, ...names: string[]) {
  await press(page, "Import");
  await input(page, "Files").setInputFiles(names.map(fileAt));
}

async function setUp({ admin }: Site) {
  const season = await admin.one("/v1/admin/dffSeason/current");
  await admin.put(`/v1/admin/dffSeason/${season.id}`, {
    scoringPreset: "fpl2025",
  });
  const { id: prizeZoneId } = await admin.post("/v1/admin/prizeZone", {
    name: "India",
    countries: ["IN"],
    currency: "INR",
    paidContests: true,
    minWithdrawal: 100_00,
    maxWithdrawal: 1000_00,
    secondPersonThreshold: 1000_00,
  });
  const { id: gatewayId } = await admin.post("/v1/admin/gateway", {
    name: "Pay",
    currency: "INR",
    minDeposit: 1,
    maxDeposit: 1000_00,
  });
  await admin.post("/v1/admin/contest", {
    name: "Duel",
    prizeZoneId,
    entryFee: 100_00,
    minEntries: 2,
    maxEntries: 2,
    entriesPerUser: 1,
    guaranteed: false,
    repeating: false,
    prizeBands: [{ fromRank: 1, toRank: 1, amount: 180_00 }],
  });
  return { prizeZoneId, gatewayId };
}

async function enterEveryGame(
  site: Site,
  matches: any[],
  { prizeZoneId, gatewayId }: any,
) {
  const app = await site.addStaff("APP_SERVICE");
  for (const [index, name] of ["asha", "chen"].entries()) {
    const { id: userId } = await app.post("/v1/app/users", {
      name,
      email: `${name}@example.com`,
      prizeZoneId,
    });
    await app.post("/v1/app/payments", {
      userId,
      gatewayId,
      amount: 1000_00,
      reference: name,
      status: "succeeded",
    });
    for (const { gameId } of matches) {
      const { players } = await app.one(`/v1/app/games/${gameId}`);
      const playerIds = cheapestSquad(players, DEFAULT_SQUAD_RULES)!.map(
        ({ playerId }) => playerId,
      );
      const team = await app.post("/v1/app/teams", {
        userId,
        gameId,
        name,
        playerIds,
        captainId: playerIds[index],
        viceCaptainId: playerIds[10],
      });
      const contest = await site.admin.one(`/v1/admin/contest/game/${gameId}`);
      await app.post("/v1/app/entries", {
        teamId: team.id,
        gameContestId: contest.id,
      });
    }
  }
}

test("a real gameweek is opened, sold and settled from the provider's own files", async ({
  page,
}) => {
  test.skip(!PUBLIC_DATA_DIR, "Needs PUBLIC_DATA_DIR");
  test.slow();
  const folder = mkdtempSync(path.join(tmpdir(), "ffadmin-clock-"));
  const CLOCK_SHIFT_FILE = path.join(folder, "shift");
  const setClock = (time: string) =>
    writeFileSync(CLOCK_SHIFT_FILE, String(Date.parse(time) - Date.now()));
  setClock("2026-12-28T09:00:00Z");
  const site = await startSite({
    variables: {
      API_HOST: "console.example.com",
      CLOCK_SHIFT_FILE,
      NODE_OPTIONS: `--require "${path.resolve("e2e/support/shiftedClock.cjs")}"`,
    },
  });
  let clicks = 0;
  await page.exposeFunction("countClick", () => void clicks++);
  await page.addInitScript(
    'addEventListener("pointerdown", () => countClick(), true)',
  );
  try {
    const ids = await setUp(site);

    await site.open(page, "/dff/match-management");
    await drop(page, "openfootball-en.1.json", "bootstrap-static.json");

    await press(page, "Take the likeliest");
    await expect(rowWith(topDialog(page), "Arsenal").first()).toContainText(
      "21 Aug 2026, 20:00",
    );
    await submitDialog(page);
    await page.getByRole("link", { name: "Show its matches" }).click();
    await page.waitForURL(/leagues=/);

    // The gameweek's evenings, by the console's clock in India.
    await filterBy(page, { From: "2026-12-30" });
    await page.waitForURL(/startDate=/);
    await fill(page, { To: "2026-12-31" });
    await expect(page.getByRole("row")).toHaveCount(11);
    await page.getByRole("checkbox", { name: "Select all rows" }).click();
    await press(page, "Open match day");
    await fill(topDialog(page), { Contests: ["Duel"] });
    await press(page, "Open games");
    await expect(topDialog(page)).toContainText("10 of 10 done");
    await topDialog(page)
      .getByRole("button", { name: "Close" })
      .first()
      .click();

    const { items: matches } = await site.admin.get(
      `${FIXTURES}/list?match=assigned`,
    );
    await enterEveryGame(site, matches, ids);
    setClock("2027-01-02T18:00:00Z");
    await site.restart();

    await site.open(page, "/dff/match-management");
    await drop(page, "live-18.json", "fixtures.json");
    await submitDialog(page);
    await page.getByRole("link", { name: "10 games to settle" }).click();
    await expect(page.getByRole("row")).toHaveCount(11);
    await page.getByRole("checkbox", { name: "Select all rows" }).click();
    await press(page, "Settle selected");
    await press(page, "Settle and pay");
    await expect(topDialog(page)).toContainText("10 of 10 done");

    expect((await site.admin.get("/v1/admin/club/list")).total).toBe(20);
    expect((await site.admin.get(`${FIXTURES}/list`)).total).toBe(380);
    const [squads, live] = ["bootstrap-static.json", "live-18.json"].map(
      (name) => JSON.parse(readFileSync(fileAt(name), "utf8")).elements,
    );
    const names = new Map(
      squads.map((each: any) => [
        each.id,
        `${each.first_name} ${each.second_name}`,
      ]),
    );
    const scored: any[] = [];
    for (const { id } of matches)
      scored.push(
        ...(await site.admin.get(`${FIXTURES}/${id}/points?limit=999`)).items,
      );
    const played = scored.filter(({ statistics }) => statistics?.minutes > 0);
    expect(
      played.map(({ name, points }) => `${name} ${points}`).sort(),
    ).toEqual(
      live
        .filter(({ stats }: any) => stats.minutes > 0)
        .map(({ id, stats }: any) => `${names.get(id)} ${stats.total_points}`)
        .sort(),
    );
    expect([
      played.length,
      played.reduce((sum, { points }) => sum + points, 0),
    ]).toEqual([308, 952]);
    expect(await site.cli("verify")).toMatch(/sound/);
    // A person also clicks into each of the two date fields.
    test
      .info()
      .annotations.push({ type: "clicks", description: String(clicks + 2) });
    expect(clicks + 2).toBeLessThanOrEqual(20);
  } finally {
    await site.close();
    rmSync(folder, { recursive: true });
  }
});
