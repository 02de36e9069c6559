import { expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { simulateMatch } from "#Modules/areas/dff/fixtures/simulate";
import { explainTeam } from "#Modules/areas/dff/results/teamResult";
import { DAY, HOUR, MINUTE, shiftTime } from "#Modules/shared/basics/time";
import { finishFixture, reportFixture } from "#testing/fixtures";
import { addTeam, offerContest, stageGame } from "#testing/games";
import { refusalOf } from "#testing/workbench";
import { enterContest } from "./entries";
import { followFixture, lockDueGames } from "./follow";
import { manipulateGameContest } from "./manipulate";
import { listUserTeams } from "./teamList";
import { editTeam } from "./teams";

test("a game and its contests lock at kick-off, and wait in review at full time", async () => {
  const { bench, fixture, game, contest, reread } = await stageGame();
  const statuses = async () => [
    (await reread("games", game)).status,
    (await reread("gameContests", contest)).status,
  ];
  bench.now = shiftTime(fixture.kickoff, -1);
  await bench.tick();
  expect(await statuses()).toEqual(["open", "open"]);
  bench.now = fixture.kickoff;
  await bench.tick();
  expect(await statuses()).toEqual(["locked", "locked"]);
  await finishFixture(bench, fixture);
  expect(await statuses()).toEqual(["inReview", "inReview"]);
  await reportFixture(bench, fixture, { status: "live" });
  expect(await statuses()).toEqual(["locked", "locked"]);
});

test("a moved kick-off moves the lock, either way", async () => {
  const { bench, fixture, enter } = await stageGame();
  await reportFixture(bench, fixture, {
    kickoff: shiftTime(fixture.kickoff, DAY),
  });
  bench.now = shiftTime(fixture.kickoff, HOUR);
  await enter();
  await reportFixture(bench, fixture, {
    kickoff: shiftTime(bench.now, MINUTE),
  });
  bench.now = shiftTime(bench.now, MINUTE);
  expect((await refusalOf(enter())).code).toBe("gameLocked");
});

test.each([
  { kickoff: "2025-09-01T10:00:00.000Z" },
  { kickoff: null },
  { status: "postponed" as const },
])(
  "a lock that passed before the timer ran does not reopen on %j",
  async (news) => {
    const { bench, fixture, game, enter, reread } = await stageGame();
    bench.now = shiftTime(fixture.kickoff, 1);
    await reportFixture(bench, fixture, news);
    expect((await refusalOf(enter())).code).toBe("gameLocked");
    expect(await reread("games", game)).toMatchObject({
      status: "locked",
      lockedAt: fixture.kickoff,
    });
  },
);

test("a postponed game does not lock, and takes entries again once it is scheduled", async () => {
  const { bench, fixture, enter, pot } = await stageGame();
  await enter();
  await reportFixture(bench, fixture, { status: "postponed" });
  bench.now = shiftTime(fixture.kickoff, DAY);
  await bench.call(lockDueGames);
  await reportFixture(bench, fixture, {
    status: "scheduled",
    kickoff: shiftTime(bench.now, DAY),
  });
  await enter();
  expect(await pot()).toBe(20_00);
});

test("the lock refunds an instance below its least entries once, unless it is guaranteed", async () => {
  const { bench, zone, fixture, game, enter, wallet, rows } = await stageGame({
    maxEntries: 2,
    repeating: true,
  });
  const guaranteed = await offerContest(bench, game, zone, {
    guaranteed: true,
  });
  const entries = [
    await enter(),
    await enter(),
    await enter(),
    await enter(undefined, guaranteed),
  ];
  bench.now = fixture.kickoff;
  await bench.call(lockDueGames);
  await finishFixture(bench, fixture);
  expect(
    await Promise.all(entries.map(({ userId }) => wallet(userId))),
  ).toEqual([90_00, 90_00, 100_00, 90_00]);
  expect(await rows("outbox")).toMatchObject([
    {
      userId: entries[2].userId,
      body: expect.stringContaining("Too few teams"),
    },
  ]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("entries made or repicked after the true start are refunded; a renamed team stays", async () => {
  const { bench, fixture, enter, wallet, rows, reread } = await stageGame();
  const entries = [await enter(), await enter(), await enter()];
  const startedAt = shiftTime(bench.now, HOUR);
  bench.now = shiftTime(startedAt, MINUTE);
  const team = await reread("userTeams", { id: entries[2].teamId });
  await bench.call(editTeam, { id: entries[1].teamId, name: "Renamed" });
  await bench.call(editTeam, { id: team.id, captainId: team.playerIds[5] });
  entries.push(await enter());

  await reportFixture(bench, fixture, { status: "live", startedAt });
  await finishFixture(bench, fixture);
  expect(
    await Promise.all(entries.map(({ userId }) => wallet(userId))),
  ).toEqual([90_00, 90_00, 100_00, 100_00]);
  expect(await rows("instances")).toMatchObject([
    { entryCount: 2, cancelled: false },
  ]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("a true start reported after the lock cancels an instance that its refunds leave too small", async () => {
  const { bench, fixture, enter, pot, rows } = await stageGame();
  await enter();
  bench.now = shiftTime(fixture.kickoff, -MINUTE);
  await enter();
  bench.now = fixture.kickoff;
  await bench.call(lockDueGames);
  expect(await pot()).toBe(20_00);
  await reportFixture(bench, fixture, {
    status: "live",
    startedAt: shiftTime(fixture.kickoff, -HOUR),
  });
  expect(await pot()).toBe(0);
  expect(await rows("instances")).toMatchObject([
    { entryCount: 0, cancelled: true },
  ]);
});

test("a match played on an earlier day, at no stated time, refunds the entries made after that day", async () => {
  const { bench, fixture, enter, wallet } = await stageGame({ minEntries: 1 });
  const early = await enter();
  bench.now = shiftTime(fixture.kickoff, -HOUR);
  const late = await enter();
  await finishFixture(
    bench,
    fixture,
    {},
    { date: "2025-08-01", kickoff: null },
  );
  expect([await wallet(early.userId), await wallet(late.userId)]).toEqual([
    90_00, 100_00,
  ]);
});

async function stageSimulation() {
  const stage = await stageGame();
  const simulate = async (simulated: boolean) => {
    await stage.alter("fixtures", stage.fixture, {
      simulated,
      status: simulated ? "finished" : "scheduled",
    });
    await stage.bench.write((context) =>
      followFixture(context, stage.fixture.id),
    );
  };
  return { ...stage, simulate };
}

test("resetting a simulation lifts its lock, and each contest is as it was", async () => {
  const { bench, zone, game, contest, enter, simulate, rows, pot } =
    await stageSimulation();
  const paused = await offerContest(bench, game, zone);
  await bench.call(manipulateGameContest, { id: paused.id, action: "pause" });
  const { teamId } = await enter();
  await simulate(true);
  expect((await refusalOf(enter())).code).toBe("gameLocked");
  await simulate(false);
  expect(await rows("gameContests")).toMatchObject([
    { status: "open" },
    { status: "paused" },
  ]);
  // The lock refunded this lone entry, so its team may enter again.
  await bench.call(enterContest, { teamId, gameContestId: contest.id });
  expect(await pot()).toBe(10_00);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("resetting a simulation after the real kick-off leaves the game locked", async () => {
  const { bench, fixture, game, simulate, reread } = await stageSimulation();
  await simulate(true);
  bench.now = shiftTime(fixture.kickoff, MINUTE);
  await simulate(false);
  expect(await reread("games", game)).toMatchObject({
    status: "locked",
    lockedAt: fixture.kickoff,
  });
});

test("a kick-off moved during a simulation is the one that counts at its reset", async () => {
  const { bench, fixture, game, alter, simulate, reread } =
    await stageSimulation();
  const kickoff = shiftTime(fixture.kickoff, DAY);
  await simulate(true);
  await alter("fixtures", fixture, { kickoff });
  await simulate(true);
  bench.now = shiftTime(fixture.kickoff, MINUTE);
  await simulate(false);
  expect(await reread("games", game)).toMatchObject({
    status: "open",
    locksAt: kickoff,
  });
});

test("simulating a real game does not show staff the teams that users have saved", async () => {
  const { bench, fixture, game, newUser } = await stageGame();
  const { id } = await addTeam(bench, game.id, await newUser());
  await bench.call(simulateMatch, { fixtureId: fixture.id, seconds: 0 });
  expect(
    (await bench.one(listUserTeams, { gameId: game.id })).playerIds,
  ).toBeNull();
  expect(await bench.one(explainTeam, { id })).toMatchObject({
    picks: null,
    points: 0,
  });
});
