import { expect, test } from "@jest/globals";
import { correctMatch } from "#Modules/areas/dff/fixtures/corrections";
import { readFeedState } from "#Modules/areas/dff/fixtures/feedState";
import {
  waiveStatistics,
  withdrawWaivers,
} from "#Modules/areas/dff/fixtures/waivers";
import {
  SCORING_PRESETS,
  STANDARD_STATISTICS,
  lineOf,
} from "#Modules/shared/dff/scoring";
import { openContest } from "#testing/results";
import { codeOf } from "#testing/workbench";
import { readLeaderboard } from "./leaderboard";
import { previewSettlement, settleGame } from "./settle";
import { listUnknownStatistics } from "./unknownStatistics";

const WITHOUT_SAVES = ["assists", "penaltiesSaved", "penaltiesMissed"] as const;

/** A goalless match from a source that carries these statistics. Each club's second goalkeeper stays on the bench. */
async function playedWith(carried: any, scoring = SCORING_PRESETS.fpl2021) {
  const { bench, game, contest, fixture, enter, finish } = await openContest();
  const { home, away } = fixture;
  await bench.alter("games", game, { scoring });
  await enter([1, 2]);
  const players = [home, away].flatMap((club) =>
    club.players.map(({ id, clubId }, index) => ({
      playerId: id,
      clubId,
      starter: index !== 1,
      statistics: lineOf(carried, { minutes: index === 1 ? 0 : 90 }),
    })),
  );
  await finish({ players });
  const { id } = game;
  return {
    bench,
    id,
    fixture,
    keepers: [home.players[0].id, away.players[0].id],
    saves: { id, statistics: ["saves"], reason: "The feed has none." },
    blockers: async () =>
      (await bench.call(previewSettlement, { id })).blockers.map(
        ({ code }) => code,
      ),
    bestScore: async () =>
      (await bench.one(readLeaderboard, { contestId: contest.id })).points,
    typeSaves: (playerId: number, saves: number) =>
      bench.call(correctMatch, {
        id: fixture.id,
        reason: "Counted",
        players: [{ playerId, statistics: { saves } }],
      }),
  };
}

test("settling waits until an unknown statistic is typed for all whom it bears on, even as 0", async () => {
  const { bench, id, fixture, keepers, blockers, typeSaves } =
    await playedWith(WITHOUT_SAVES);
  const { items } = await bench.call(listUnknownStatistics, { id });
  expect(items).toMatchObject([
    { statistic: "saves", players: [{ position: "GK" }, { position: "GK" }] },
  ]);
  await typeSaves(keepers[0], 3);
  expect(await codeOf(bench.call(settleGame, { id }))).toBe(
    "statisticsUnknown",
  );
  await typeSaves(keepers[1], 0);
  expect(await blockers()).toEqual([]);
  expect((await bench.one(readFeedState, fixture)).differences).toMatchObject([
    { value: 3, feedValue: null, differs: false },
    { value: 0, feedValue: null, differs: false },
  ]);
});

test("only a statistic that the table scores can block", async () => {
  const noPoints = { ...SCORING_PRESETS.fpl2021, saves: 0 };
  expect(await (await playedWith(WITHOUT_SAVES, noPoints)).blockers()).toEqual(
    [],
  );
  expect(
    await (
      await playedWith(STANDARD_STATISTICS, SCORING_PRESETS.fpl2025)
    ).blockers(),
  ).toEqual(["statisticsUnknown"]);
});

test("a waived statistic scores for nobody until the waiver is withdrawn", async () => {
  const { bench, keepers, saves, blockers, bestScore, typeSaves } =
    await playedWith(WITHOUT_SAVES);
  const without = await bestScore();
  await typeSaves(keepers[0], 6);
  await bench.call(waiveStatistics, saves);
  expect([await blockers(), await bestScore()]).toEqual([[], without]);
  await bench.call(withdrawWaivers, saves);
  expect([await blockers(), await bestScore()]).toEqual([
    ["statisticsUnknown"],
    without + 2,
  ]);
});

test("whoever waives needs a second person, and a known statistic cannot be waived", async () => {
  const { bench, id, saves } = await playedWith(WITHOUT_SAVES);
  await bench.addStaff("MATCH_MANAGER");
  expect(
    await codeOf(
      bench.call(waiveStatistics, { ...saves, statistics: ["assists"] }),
    ),
  ).toBe("nothingToWaive");
  await bench.call(waiveStatistics, saves);
  expect((await bench.call(settleGame, { id })).httpStatus).toBe(202);
});
