import { expect, test } from "@jest/globals";
import { addFixture } from "#testing/fixtures";
import { openWorkbench } from "#testing/workbench";
import { createGame, previewMatchDay } from "./opening";

test("a budget that pays for the dearest eleven gets a warning, and a suggestion that does not", async () => {
  const bench = await openWorkbench();
  const { id, home } = await addFixture(bench);
  const slackAt = async (budget?: number) =>
    (await bench.call(previewMatchDay, { ids: [id], budget })).fixtures[0]
      .slackBudget;
  expect(await slackAt()).toMatchObject({ dearest: 88, suggested: null });

  // No more than seven may come from the dear club.
  for (const player of home.players)
    await bench.alter("players", player, { price: 9.5 });
  expect(await slackAt()).toEqual({
    budget: 100,
    cheapest: 94,
    dearest: 98.5,
    suggested: 97,
  });
  expect(await slackAt(98.5)).not.toBeNull();
  expect(await slackAt(98.4)).toBeNull();
  expect(
    await bench.one(createGame, { fixtureId: id, useSuggestedBudget: true }),
  ).toMatchObject({ budget: 97, warnings: [] });
});

test("opening a game says what its source lacks", async () => {
  const bench = await openWorkbench();
  const { id, league } = await addFixture(bench);
  await bench.alter("leagues", league, { feed: "openfootball" });
  expect(
    (await bench.one(createGame, { fixtureId: id })).warnings,
  ).toContainEqual(expect.stringContaining("has no statistics"));
});
