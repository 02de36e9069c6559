import { expect, test } from "@jest/globals";
import { editSeason } from "#Modules/areas/dff/seasons/seasons";
import { lineOf } from "#Modules/shared/dff/scoring";
import { addFixture, finishFixture } from "#testing/fixtures";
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

test.each([
  ["openfootball", "fpl2021", null, /has no statistics/],
  ["apiFootball", "fpl2021", null, /^$/],
  ["apiFootball", "fpl2025", null, /scores defensive contributions, which/],
  ["fpl", "fpl2025", null, /^$/],
  [
    "opta",
    "fpl2021",
    ["assists", "penaltiesMissed"],
    /scores saves and penalties saved, which/,
  ],
])(
  "opening a game of %s under %s, whose last report carried %j, says %s",
  async (feed, scoringPreset, carried: any, words) => {
    const bench = await openWorkbench();
    const { id, dffSeasonId, league } = await addFixture(bench);
    await bench.alter("leagues", league, { feed });
    await bench.call(editSeason, { id: dffSeasonId, scoringPreset });
    if (carried) {
      const earlier = await addFixture(bench, { league });
      const [{ id: playerId, clubId }] = earlier.home.players;
      const players = [
        { playerId, clubId, starter: true, statistics: lineOf(carried) },
      ];
      await finishFixture(bench, earlier, {}, { source: feed as any, players });
    }
    const [, warning = ""] = (await bench.one(createGame, { fixtureId: id }))
      .warnings;
    expect(warning).toMatch(words);
  },
);
