import { expect, test } from "@playwright/test";
import { formatMoney } from "#Modules/shared/money/amounts";
import { exported } from "../support/exports";
import { rowWith, submitDialog, toast, topDialog } from "../support/screens";
import { signIn } from "../support/signIn";
import { siteForFile, untilInteractive } from "../support/site";

// As at a first start, the server invents the sample itself.
const site = siteForFile({ variables: { SAMPLE_DATA: "true" } });

/** The paid contest with the most entries among those that kick off in an hour or more. */
async function busiestContest() {
  const { items } = await site.admin.get(
    "/v1/admin/dffGameFixture/list?type=upcoming&match=assigned",
  );
  const offers = [];
  for (const match of items) {
    if (Date.parse(match.kickoff) < Date.now() + 3_600_000) continue;
    const contests = await site.admin.get(
      `/v1/admin/contest/game/${match.gameId}`,
    );
    for (const contest of contests.items)
      if (contest.entryFee > 0) offers.push({ match, contest });
  }
  return offers
    .filter(
      ({ contest }) =>
        contest.guaranteed || contest.entries >= contest.minEntries,
    )
    .sort((one, other) => other.contest.entries - one.contest.entries)[0]!;
}

test("a match is simulated, watched and settled, and its prizes are in the books", async ({
  page,
}) => {
  const { match, contest } = await busiestContest();
  await signIn(page, site);
  await page.goto(
    `${site.origin}/dff/match-management/${match.id}?tab=leaderboards&gameContestId=${contest.id}`,
  );
  await untilInteractive(page);
  const leaderPoints = page
    .getByRole("table", { name: "Leaderboard" })
    .locator("td > b")
    .first();
  await expect(leaderPoints).toHaveText("0");

  await test.step("the score arrives in toasts, and the leaderboard moves", async () => {
    await page.getByRole("button", { name: "Simulate" }).click();
    await submitDialog(page, { Seconds: "5", Seed: "7" });
    await expect(toast(page)).toContainText(
      new RegExp(`${match.hTeamName} \\d+–\\d+ ${match.aTeamName}`),
    );
    await expect(leaderPoints).not.toHaveText("0");
    await page.getByRole("tab", { name: "Player points" }).click();
    await expect(rowWith(page, "90 minutes +2").first()).toBeVisible({
      timeout: 15_000,
    });
  });

  await page.getByRole("button", { name: "Settle", exact: true }).click();
  const { items } = await site.admin.get(
    `/v1/admin/game/settle/${match.gameId}`,
  );
  const {
    prizes,
    currency,
    topWinners: [winner],
  } = items.find((item: any) => item.gameContestId === contest.id);
  await expect(topDialog(page)).toContainText(formatMoney(prizes, currency));
  await submitDialog(page);

  await test.step("Dff Transactions shows the fees and prizes, and exports them", async () => {
    await page.getByRole("tab", { name: "Money" }).click();
    await page.getByRole("searchbox", { name: "User" }).fill(winner.userName);
    await page.waitForURL(/search=/);
    await page
      .locator(`a[href*="transactions"][href$="userId=${winner.userId}"]`)
      .click();
    await expect(rowWith(page, "Entry fee").first()).toBeVisible();
    await expect(
      rowWith(page, `+${formatMoney(winner.amount, currency)}`)
        .filter({ hasText: "Prize" })
        .first(),
    ).toBeVisible();

    await page.goto(
      `${site.origin}/accounts/user-dff-transactions?gameId=${match.gameId}&kind=prize`,
    );
    const lines = (await exported(page)).trim().split("\r\n");
    expect(lines).toHaveLength(
      items.reduce((count: number, item: any) => count + item.winners, 1),
    );
  });

  expect(await site.cli("verify")).toMatch(/sound/);
});
