import { expect, test, type Page } from "@playwright/test";
import {
  fill,
  input,
  pressInMenu,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { siteForFile } from "../support/site";
import { stageOn } from "./stage";

const site = siteForFile({ sample: true });
let stage: Awaited<ReturnType<typeof stageOn>>;
test.beforeAll(async () => void (stage = await stageOn(site)));

const MATCHES = "/dff/match-management";
// By keyboard, because a live match's toast may lie over the button.
const press = (scope: Pick<Page, "getByRole">, name: string) =>
  scope.getByRole("button", { name, exact: true }).press("Enter");

test("a match day opens in one action, after a look at the money that it guarantees", async ({
  page,
}) => {
  await stage.addContest({ name: "Sure Thing", guaranteed: true });
  await site.open(page, `${MATCHES}?type=upcoming&match=unassigned&limit=3`);
  await page.getByRole("checkbox", { name: "Select all rows" }).check();
  await press(page, "Open match day");
  await fill(topDialog(page), { "Squad budget": "50" });
  await expect(topDialog(page)).toContainText("The cheapest legal squad costs");
  await fill(topDialog(page), {
    "Squad budget": "97.5",
    Contests: ["Sure Thing", "Terrace Pool"],
  });
  await expect(rowWith(topDialog(page), "INR")).toContainText("₹300.00");
  await expect(topDialog(page).getByRole("alert")).toHaveCount(0);
  await submitDialog(page);
  await expect(topDialog(page)).toContainText("3 of 3 done");

  const { items } = await site.admin.get(
    "/v1/admin/dffGameFixture/list?type=upcoming&match=assigned",
  );
  expect(items.filter(({ budget }: any) => budget === 97.5)).toMatchObject(
    Array(3).fill({ contests: 2, gameStatus: "open" }),
  );
});

test("a game is repriced, unassigned and opened again on its match's page", async ({
  page,
}) => {
  const game = await stage.openGame();
  const player = game.players.find(
    (one: any) =>
      game.players.filter(({ name }: any) => name === one.name).length === 1,
  );
  const label = `${player.position} ${player.name}`;
  await site.open(page, `${MATCHES}/${game.fixtureId}`);
  await press(page, "Budget and prices");
  await fill(topDialog(page), { "Squad budget": "60", [label]: "12.25" });
  await press(page, "Save");
  await expect(input(page, label)).toHaveAccessibleDescription(
    "Use at most one decimal place.",
  );
  await submitDialog(page, { [label]: "12.5" });
  await expect(page.getByText("This game takes no entries")).toContainText(
    "the budget is 60",
  );
  const { players } = await site.admin.one(
    `/v1/admin/game?fixtureId=${game.fixtureId}`,
  );
  expect(players[0]).toEqual({ ...player, price: 12.5 });

  await pressInMenu(page, "Unassign");
  await submitDialog(page);
  await expect(page.getByText("Not assigned", { exact: true })).toBeVisible();
  await press(page, "Open game");
  await submitDialog(page);
  await expect(page.getByText("100 credits")).toBeVisible();
});

test("a game contest is attached, edited, paused, resumed and cancelled", async ({
  page,
}) => {
  const game = await stage.openGame();
  await stage.addContest({ name: "Late Addition" });
  const user = await stage.addUser();
  const team = await stage.addTeam(game, user);
  const row = rowWith(page, "Late Addition");
  await site.open(page, `${MATCHES}/${game.fixtureId}?tab=contests`);
  await press(page, "Attach contest");
  await submitDialog(page, { Contest: "Late Addition" });
  await press(row, "Edit");
  await expect(input(page, "Entry fee")).toHaveValue("60.00");
  await submitDialog(page, { "Entry fee": "35" });
  await expect(row).toContainText("₹35.00");

  const contest = await site.admin.one(`/v1/admin/contest/game/${game.id}`);
  await press(row, "Pause");
  await submitDialog(page);
  expect(await stage.enter(team, contest)).toBe("contestPaused");
  await press(row, "Resume");
  await submitDialog(page);
  expect(await stage.enter(team, contest)).toBe("entered");
  await press(row, "Late Addition");
  await expect(rowWith(topDialog(page), "1 of 5")).toContainText(
    "Needs 1 more",
  );
  await press(topDialog(page), "Close");

  await pressInMenu(row, "Cancel");
  await expect(rowWith(topDialog(page), "Late Addition")).toContainText(
    "₹35.00",
  );
  await submitDialog(page, { Reason: "Wrong fee" });
  await expect(row).toContainText("Cancelled");
  expect(await stage.balanceOf(user)).toBe(100_00);
});

test("a game with entries is frozen, and is called off with a reason after a preview of its refunds", async ({
  page,
}) => {
  const game = await stage.openGame({ name: "Washed Out" });
  const users = [await stage.addUser(), await stage.addUser()];
  for (const user of users)
    await stage.enter(await stage.addTeam(game, user), game.contests[0]);
  await site.open(page, `${MATCHES}/${game.fixtureId}?tab=teams`);
  await expect(page.getByText("Picks stay hidden")).toBeVisible();
  await press(page, "Budget and prices");
  await expect(topDialog(page)).toContainText(
    "froze at the game's first entry",
  );
  await press(topDialog(page), "Close");
  await press(page, "More actions");
  await expect(page.getByRole("menu")).not.toContainText("Unassign");

  await page.getByRole("menuitem", { name: "Call off" }).click();
  await expect(rowWith(topDialog(page), "Washed Out")).toContainText("₹120.00");
  await press(page, "Call off and refund");
  await expect(input(page, "Reason")).toHaveAccessibleDescription(
    "This is required.",
  );
  await submitDialog(page, { Reason: "Waterlogged pitch" });
  await expect(page.getByRole("region", { name: "Score" })).toContainText(
    /cancelled|called off/i,
  );
  expect(await Promise.all(users.map(stage.balanceOf))).toEqual([
    100_00, 100_00,
  ]);
});

test("user teams come in one call, show a page at a time, and open from a search", async ({
  page,
}) => {
  const match = await site.admin.one(
    "/v1/admin/dffGameFixture/list?type=toSettle&sortBy=entries&sortType=desc",
  );
  const calls: string[] = [];
  page.on("request", (request) => {
    if (request.url().includes("userTeams/list"))
      calls.push(new URL(request.url()).search);
  });
  await site.open(page, `${MATCHES}/${match.id}?tab=teams`);
  await expect(
    page.getByRole("table", { name: "User teams" }).locator("tbody tr"),
  ).toHaveCount(50);
  await press(page, "Go to last page");
  await expect(page.getByText("351–400 of 400")).toBeVisible();
  expect([...new Set(calls)]).toEqual([
    `?gameId=${match.gameId}&limit=9999&pageNo=1`,
  ]);

  const team = await site.admin.one(
    `/v1/admin/userTeams/list?gameId=${match.gameId}`,
  );
  await fill(page, { "Search by team or user": team.userName });
  await press(rowWith(page, team.userName), team.name);
  await expect(topDialog(page)).toContainText(team.captainName);
});
