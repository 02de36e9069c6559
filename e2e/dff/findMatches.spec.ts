import { expect, test } from "@playwright/test";
import { filterBy, input } from "../support/screens";
import { siteForFile } from "../support/site";

const site = siteForFile({ sample: true });
const LIST = "/v1/admin/dffGameFixture/list";

const shownIds = (page) =>
  page
    .locator("tbody a[href^='/dff/match-management/']")
    .evaluateAll((links) =>
      links.map((link) => Number(link.href.split("/").pop())),
    );

test("each match is in one tab, and each tab shows its count", async ({
  page,
}) => {
  const { items, counts } = await site.admin.get(`${LIST}?limit=9999`);
  await site.open(page, "/dff/match-management");
  for (const [type, label] of Object.entries({
    live: "Live",
    toSettle: "To settle",
    completed: "Completed",
    calledOff: "Called off",
    upcoming: "Upcoming",
  })) {
    const ofType = items
      .filter((match) => match.type === type)
      .map(({ id }) => id);
    expect(ofType.length, type).toBeGreaterThan(0);
    expect(counts[type]).toBe(ofType.length);
    await page
      .getByRole("tab", {
        name: `${label} ${ofType.length.toLocaleString("en")}`,
      })
      .click();
    await expect
      .poll(
        async () =>
          (await shownIds(page)).filter((id) => ofType.includes(id)).length,
      )
      .toBe(Math.min(50, ofType.length));
  }
});

test("filters and order live in the address, and the way back from a match keeps them", async ({
  page,
}) => {
  const { items } = await site.admin.get(`${LIST}?type=completed&limit=9999`);
  const { hTeamName, leagueName, leagueId } = items.find(
    ({ gameId }) => gameId,
  );
  const expected = items
    .filter(
      (match) =>
        match.gameId &&
        match.leagueId === leagueId &&
        [match.hTeamName, match.aTeamName].includes(hTeamName),
    )
    .map(({ id }) => id);

  await site.open(page, "/dff/match-management");
  await page.getByRole("tab", { name: "Completed" }).click();
  await filterBy(page, {
    Leagues: leagueName,
    Assigned: "Assigned",
    Team: hTeamName.toUpperCase(),
  });
  await expect.poll(() => shownIds(page)).toEqual(expected.toReversed());
  await page.getByRole("button", { name: "Kick-off" }).click();
  await expect(page).toHaveURL(/sortType=asc/);
  await page.reload();
  await expect(input(page, "Team")).toHaveValue(hTeamName.toUpperCase());
  expect(await shownIds(page)).toEqual(expected);

  const view = page.url();
  await page.locator("tbody a").first().click();
  await page.getByRole("main").getByRole("link", { name: "Matches" }).click();
  await expect(page).toHaveURL(view);
});

test("the list call filters by season and by the console's days", async () => {
  const { items } = await site.admin.get(`${LIST}?limit=9999`);
  const dayOf = ({ kickoff, date }) =>
    kickoff
      ? new Date(kickoff).toLocaleDateString("sv", { timeZone: "Asia/Kolkata" })
      : date;
  const [startDate, endDate] = [dayOf(items[20]), dayOf(items[60])];
  const { dffSeasonId } = items[20];
  const found = await site.admin.get(
    `${LIST}?limit=9999&dffSeasonId=${dffSeasonId}&startDate=${startDate}&endDate=${endDate}`,
  );
  expect(found.items).toEqual(
    items.filter(
      (match) =>
        match.dffSeasonId === dffSeasonId &&
        dayOf(match) >= startDate &&
        dayOf(match) <= endDate,
    ),
  );
  const clubs = await site.admin.get("/v1/admin/dffGameFixture/teamList");
  expect(clubs.total).toBe(
    new Set(items.flatMap((match) => [match.hTeamRef, match.aTeamRef])).size,
  );
});

test("a row shows its shoot-out and what needs attention", async ({ page }) => {
  const { items } = await site.admin.get(`${LIST}?limit=9999`);
  const shootOut = items.find(({ penaltyScore }) => penaltyScore);
  const postponed = items.find(
    ({ status, entries }) => status === "postponed" && entries > 0,
  );
  await site.open(
    page,
    `/dff/match-management?type=all&ids=${shootOut.id},${postponed.id}`,
  );
  await expect(
    page.getByText(
      `${shootOut.penaltyScore.homeTeamScore}–${shootOut.penaltyScore.awayTeamScore} pens`,
    ),
  ).toBeVisible();
  await expect(page.locator("tr[data-tint=warning]")).toContainText(
    "Wait, or call the game off",
  );
});

test("a live row changes in place", async ({ page }) => {
  const { id } = await site.admin.one(`${LIST}?type=upcoming&match=unassigned`);
  const connected = page.waitForResponse("**/v1/live");
  await site.open(page, `/dff/match-management?type=all&ids=${id}`);
  await connected;
  await site.admin.post("/v1/admin/simulate", { fixtureId: id, seconds: 4 });
  await expect(page.locator("tbody")).toContainText(/Live \d+′/);
  await expect(page.locator("tbody")).toContainText("Finished");
});

test("a missing match has a way back, and raises no toast", async ({
  page,
}) => {
  await site.open(page, "/dff/match-management/999999");
  await expect(page.getByRole("heading", { name: "Not Found" })).toBeVisible();
  await expect(
    page.locator(".MuiSnackbar-root").getByText("Not Found"),
  ).toBeHidden();
  await page.getByRole("main").getByRole("link", { name: "Matches" }).click();
  await expect(page).toHaveURL(/match-management$/);
});
