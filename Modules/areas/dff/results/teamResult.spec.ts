import { expect, test } from "@jest/globals";
import { verdictOn } from "#components/dff/results/verdict";
import { cancelGame } from "#Modules/areas/dff/games/callOff";
import { addFixture, finishFixture } from "#testing/fixtures";
import { openContest, paying } from "#testing/results";
import { openWorkbench } from "#testing/workbench";
import { listPlayerPoints } from "./playerPoints";
import { settleGame } from "./settle";
import { explainTeam } from "./teamResult";

async function openExplained(terms = {}) {
  const scene = await openContest(terms);
  const explain = ({ teamId }: any) =>
    scene.bench.one(explainTeam, { id: teamId });
  const verdict = async (entry: any) =>
    verdictOn((await explain(entry)).entries[0]);
  return { ...scene, explain, verdict };
}

test("picks stay hidden until kick-off by the clock", async () => {
  const { bench, fixture, enter, explain, verdict } = await openExplained();
  const [entry] = await enter([1]);
  const hidden = await explain(entry);
  expect(hidden.picks).toBeNull();
  expect(JSON.stringify(hidden)).not.toMatch(/captain|playerIds/i);
  expect(await verdict(entry)).toBe("No points have been scored yet.");
  bench.now = fixture.kickoff;
  expect((await explain(entry)).picks).toHaveLength(11);
});

test("a losing team is told each player's points, its gap to the prizes and its ledger rows", async () => {
  const { bench, fixture, game, playerIds, enter, explain, verdict } =
    await openExplained();
  const [keeper, forward] = [playerIds[0]!, playerIds[10]!];
  const [loser] = await enter([1], {
    team: { captainId: keeper, viceCaptainId: forward },
  });
  const [winner] = await enter([1], {
    team: { captainId: forward, viceCaptainId: keeper },
  });
  await finishFixture(bench, fixture, {
    [keeper]: { goalsConceded: 2 },
    [forward]: { goals: 2 },
  });
  await bench.call(settleGame, { id: game.id });

  const team = await explain(loser);
  expect(team.points).toBe(17);
  expect(team.picks.slice(0, 3)).toMatchObject([
    {
      id: forward,
      role: "viceCaptain",
      points: 10,
      multiplier: 1.5,
      counted: 15,
    },
    { id: keeper, role: "captain", points: 1, multiplier: 2, counted: 2 },
    { role: null, statistics: null, counted: 0 },
  ]);
  expect(team.entries[0].ledger).toMatchObject([
    { kind: "entryFee", amount: -10_00 },
  ]);
  expect(await verdict(loser)).toBe(
    "It finished at rank 2 of 2. Only the first place is paid, and it is 4.5 points short of the last paid place, which has 21.5.",
  );
  expect((await explain(winner)).entries[0].ledger).toMatchObject([
    { kind: "entryFee" },
    { kind: "prize", amount: 16_00 },
  ]);
});

test("the verdict follows a tie, the settlement and a late correction", async () => {
  const { bench, game, enter, finish, promote, verdict } = await openExplained({
    guaranteed: true,
    prizeBands: paying(80_00, 1),
  });
  const [first, , tied, last] = await enter([1, 2, 2, 3]);
  await finish();
  expect(await verdict(first)).toBe(
    "It stands at rank 1 of 4, and would win ₹80.00.",
  );
  expect(await verdict(tied)).toContain(
    "tied with 1 other. The shared prize is too small",
  );
  await bench.call(settleGame, { id: game.id });
  expect(await verdict(first)).toBe(
    "It finished at rank 1 of 4, and won ₹80.00.",
  );
  await promote(3);
  expect(await verdict(first)).toContain("keeps the ₹80.00");
  expect(await verdict(last)).toContain("a top-up of ₹80.00 is due");
});

test("a refunded entry is told why", async () => {
  const short = await openExplained();
  const [alone] = await short.enter([1]);
  await short.finish();
  expect(await short.verdict(alone)).toContain("too few teams");
  expect((await short.explain(alone)).entries[0].ledger).toMatchObject([
    { amount: -10_00 },
    { amount: 10_00 },
  ]);

  const { bench, game, enter, verdict } = await openExplained();
  const [entry] = await enter([1]);
  await bench.call(cancelGame, { id: game.id, reason: "Fog" });
  expect(await verdict(entry)).toContain("called off");
});

test("a fixture without a game has player points by its season's table", async () => {
  const bench = await openWorkbench();
  const fixture = await addFixture(bench);
  const midfielder = fixture.away.players[7];
  await finishFixture(bench, fixture, {
    [midfielder.id]: { goals: 1, yellowCards: 1 },
  });
  const { items } = await bench.call(listPlayerPoints, { id: fixture.id });
  expect(items).toHaveLength(30);
  expect(items[0]).toMatchObject({
    name: midfielder.name,
    clubId: fixture.away.id,
    points: 7,
    breakdown: [
      { statistic: "minutes", count: 90, points: 2 },
      { statistic: "goals", count: 1, points: 5 },
      { statistic: "cleanSheets", count: 1, points: 1 },
      { statistic: "yellowCards", count: 1, points: -1 },
    ],
  });
});
