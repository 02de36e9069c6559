import { expect, test } from "@jest/globals";
import { MATCH_TYPES } from "#Modules/shared/dff/match";
import { addFixture } from "#testing/fixtures";
import { stageGame } from "#testing/games";
import { openWorkbench, type Workbench } from "#testing/workbench";
import { listMatches } from "./list";

async function expectOnlyIn(bench: Workbench, tab: string) {
  for (const type of MATCH_TYPES) {
    const { items, counts } = await bench.call(listMatches, { type });
    const count = Number(type === tab);
    expect([type, items.length, counts[type]]).toEqual([type, count, count]);
  }
}

async function expectFlags(bench: Workbench, flags: string[]) {
  const { items, flagged } = await bench.call(listMatches);
  expect([items[0].attention, flagged.all]).toEqual([flags, flags.length]);
  expect(
    (await bench.call(listMatches, { attention: true })).items,
  ).toHaveLength(flags.length);
}

test.each([
  ["scheduled", "upcoming"],
  ["live", "live"],
  ["finished", "completed"],
  ["awarded", "completed"],
  ["postponed", "calledOff"],
  ["abandoned", "calledOff"],
  ["cancelled", "calledOff"],
])("a %s match with no game is under %s, unflagged", async (status, tab) => {
  const bench = await openWorkbench();
  await addFixture(bench, { status });
  await expectOnlyIn(bench, tab);
  await expectFlags(bench, []);
});

test.each([
  ["finished", "inReview", "toSettle"],
  ["finished", "settled", "completed"],
  ["awarded", "locked", "calledOff"],
  ["scheduled", "cancelled", "calledOff"],
])(
  "a %s match whose game is %s is under %s",
  async (status, gameStatus, tab) => {
    const { bench, fixture, game } = await stageGame();
    await bench.alter("fixtures", fixture, { status });
    await bench.alter("games", game, { status: gameStatus });
    await expectOnlyIn(bench, tab);
  },
);

test.each<[object, string[]]>([
  [{ status: "postponed" }, ["Wait, or call the game off"]],
  [{ status: "abandoned" }, ["Wait, or call the game off"]],
  [{ status: "cancelled" }, ["Call the game off"]],
  [{ status: "awarded" }, ["Call the game off"]],
  [{ kickoff: null }, ["No kick-off time"]],
  [{ kickoff: "2025-08-01T06:00:00.000Z" }, []],
  [{ kickoff: "2025-08-01T05:59:00.000Z" }, ["The result is overdue"]],
  [
    { status: "live", kickoff: null, date: "2025-07-30" },
    ["The result is overdue"],
  ],
  [{ status: "finished" }, ["No full-time statistics"]],
  [{ status: "finished", statisticsFinal: true }, []],
])(
  "a match with %j is flagged %j until its game is decided",
  async (values, flags) => {
    const { bench, fixture, game } = await stageGame();
    await bench.alter("fixtures", fixture, values);
    await expectFlags(bench, flags);
    await bench.alter("games", game, { status: "cancelled" });
    await expectFlags(bench, []);
  },
);

test("a game with an unknown player is flagged", async () => {
  const { bench } = await stageGame();
  await bench.db
    .updateTable("gamePlayers")
    .set({ unconfirmed: true })
    .execute();
  await expectFlags(bench, ["Unknown player"]);
});

test("an open game with no contest left is flagged", async () => {
  const { bench, contest } = await stageGame();
  await bench.alter("gameContests", contest, { status: "cancelled" });
  await expectFlags(bench, ["No contest"]);
});

test("upcoming matches of earlier days are told from today's", async () => {
  const bench = await openWorkbench();
  await addFixture(bench, { kickoff: "2025-07-30T10:00:00.000Z" });
  await addFixture(bench, { kickoff: null, date: "2025-07-31" });
  const today = await addFixture(bench, {
    kickoff: "2025-08-01T09:00:00.000Z",
  });
  expect(
    await bench.call(listMatches, { type: "upcoming", past: false }),
  ).toMatchObject({
    items: [{ id: today.id }],
    total: 1,
    counts: { upcoming: 3 },
    noResult: { count: 2 },
  });
});
