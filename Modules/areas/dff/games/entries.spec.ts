import { expect, test } from "@jest/globals";
import { addFixture, reportFixture } from "#testing/fixtures";
import { addTeam, offerContest, openGame, stageGame } from "#testing/games";
import { addZone } from "#testing/records";
import { refusalOf } from "#testing/workbench";
import { editGame } from "./editing";
import { enterContest } from "./entries";
import { manipulateGameContest } from "./manipulate";
import { listOfferedGames, readOfferedGame } from "./offer";

type Stage = Awaited<ReturnType<typeof stageGame>>;

test("an entry takes its fee and its seat", async () => {
  const { enter, wallet, pot, rows } = await stageGame();
  const entry = await enter();
  expect([await wallet(entry.userId), await pot()]).toEqual([90_00, 10_00]);
  expect(await rows("instances")).toMatchObject([
    { id: entry.instanceId, entryCount: 1 },
  ]);
});

const act = (action: string) => (stage: Stage) =>
  stage.bench.call(manipulateGameContest, {
    id: stage.contest.id,
    action,
    reason: "Rain",
  });

test.each<[string, (stage: Stage, user: any) => Promise<unknown>]>([
  ["userBlocked", ({ alter }, user) => alter("users", user, { blocked: true })],
  [
    "wrongZone",
    async ({ alter, bench }, user) =>
      alter("users", user, { prizeZoneId: (await addZone(bench)).id }),
  ],
  [
    "zoneInactive",
    ({ alter, zone }) => alter("prizeZones", zone, { status: "inactive" }),
  ],
  [
    "paidContestsOff",
    ({ alter, zone }) => alter("prizeZones", zone, { paidContests: false }),
  ],
  [
    "insufficientBalance",
    ({ alter, contest }) =>
      alter("gameContests", contest, { entryFee: 100_01 }),
  ],
  ["contestPaused", act("pause")],
  ["contestCancelled", act("cancel")],
  ["gameLocked", async ({ bench, fixture }) => (bench.now = fixture.kickoff)],
  [
    "fixturePostponed",
    ({ bench, fixture }) =>
      reportFixture(bench, fixture, { status: "postponed" }),
  ],
  [
    "fixtureNotScheduled",
    ({ bench, fixture }) =>
      reportFixture(bench, fixture, { status: "cancelled" }),
  ],
  [
    "noKickoff",
    ({ bench, fixture }) => reportFixture(bench, fixture, { kickoff: null }),
  ],
  [
    "leagueDisabled",
    ({ alter, fixture }) =>
      alter("leagues", fixture.league, { enabled: false }),
  ],
  [
    "seededFeed",
    ({ alter, fixture }) =>
      alter("leagues", fixture.league, { feed: "seeded" }),
  ],
  [
    "fixtureSimulated",
    ({ alter, fixture }) => alter("fixtures", fixture, { simulated: true }),
  ],
  [
    "noLegalSquad",
    ({ bench, game }) => bench.call(editGame, { id: game.id, budget: 87.9 }),
  ],
])(
  "%s refuses an entry, and takes neither fee nor seat",
  async (code, arrange) => {
    const stage = await stageGame();
    const user = await stage.newUser();
    const team = await addTeam(stage.bench, stage.game.id, user);
    await arrange(stage, user);
    const entering = stage.bench.call(enterContest, {
      teamId: team.id,
      gameContestId: stage.contest.id,
    });
    expect(await refusalOf(entering)).toMatchObject({ status: 409, code });
    expect(await stage.wallet(user.id)).toBe(100_00);
    expect(await stage.rows("instances")).toMatchObject([{ entryCount: 0 }]);
  },
);

test("a sample database takes entries on the seeded feed", async () => {
  const { alter, fixture, enter, pot } = await stageGame();
  await alter("leagues", fixture.league, { feed: "seeded" });
  await alter("preferences", { id: 1 }, { sample: true });
  await enter();
  expect(await pot()).toBe(10_00);
});

test("a free contest needs neither money nor the paid-contest switch", async () => {
  const { alter, zone, enter, newUser, rows } = await stageGame({
    entryFee: 0,
  });
  await alter("prizeZones", zone, { paidContests: false });
  await enter(await newUser({ balance: 0 }));
  expect(await rows("entries")).toHaveLength(1);
  expect(await rows("ledger")).toEqual([]);
});

test("a contest keeps to its seats, its entries per user and one entry per team", async () => {
  const { bench, contest, enter, newUser } = await stageGame({
    maxEntries: 3,
    entriesPerUser: 2,
  });
  const user = await newUser();
  const { teamId } = await enter(user);
  const again = bench.call(enterContest, { teamId, gameContestId: contest.id });
  expect((await refusalOf(again)).code).toBe("alreadyEntered");
  await enter(user);
  expect((await refusalOf(enter(user))).code).toBe("entryLimit");
  await enter();
  expect((await refusalOf(enter())).code).toBe("contestFull");
});

test("a team enters any contest of its own game, and none of another", async () => {
  const { bench, zone, game, enter, wallet } = await stageGame();
  const { teamId, userId } = await enter();
  const enterIn = async (chosen: any) =>
    bench.call(enterContest, {
      teamId,
      gameContestId: (await offerContest(bench, chosen, zone)).id,
    });
  await enterIn(game);
  const other = await openGame(bench, (await addFixture(bench)).id);
  expect((await refusalOf(enterIn(other))).code).toBe("wrongGame");
  expect(await wallet(userId)).toBe(80_00);
});

test("a team saved before a price rose is checked again when it enters", async () => {
  const { bench, game, contest, newUser } = await stageGame();
  const team = await addTeam(bench, game.id, await newUser());
  await bench.call(editGame, {
    id: game.id,
    prices: [{ playerId: team.captainId, price: 20.1 }],
  });
  const entering = bench.call(enterContest, {
    teamId: team.id,
    gameContestId: contest.id,
  });
  expect((await refusalOf(entering)).code).toBe("overBudget");
});

test("a repeating contest opens the next instance when one fills, and guarantees only its first", async () => {
  const { enter, rows } = await stageGame({
    maxEntries: 2,
    repeating: true,
    guaranteed: true,
  });
  for (let count = 0; count < 4; count++) await enter();
  expect(await rows("instances")).toMatchObject([
    { number: 1, entryCount: 2, guaranteed: true },
    { number: 2, entryCount: 2, guaranteed: false },
    { number: 3, entryCount: 0, guaranteed: false },
  ]);
});

test("the app is offered open games with their players and the contests that a zone allows", async () => {
  const { bench, zone, game, fixture, contest, alter } = await stageGame();
  const free = await offerContest(bench, game, zone, { entryFee: 0 });
  await offerContest(bench, game, await addZone(bench));
  const offer = () => bench.one(listOfferedGames, { prizeZoneId: zone.id });
  expect(await offer()).toMatchObject({
    id: game.id,
    takesEntries: true,
    contests: [{ id: contest.id }, { id: free.id }],
  });
  expect((await offer()).players).toHaveLength(30);
  await alter("prizeZones", zone, { paidContests: false });
  expect((await offer()).contests).toMatchObject([{ id: free.id }]);

  bench.now = fixture.kickoff;
  expect(await offer()).toBeUndefined();
  expect(await bench.one(readOfferedGame, game)).toMatchObject({
    status: "locked",
    takesEntries: false,
  });
});
