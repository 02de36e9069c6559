import { expect, test } from "@jest/globals";
import { DEFAULT_SQUAD_RULES } from "#Modules/shared/dff/squadRules";
import { addFixture, finishFixture } from "#testing/fixtures";
import { addContest, addTeam, openGame, stageGame } from "#testing/games";
import { addZone } from "#testing/records";
import { refusalOf } from "#testing/workbench";
import { editGame, unassignGame } from "./editing";
import { followSeason, followSquads } from "./follow";
import { openMatchDay, previewMatchDay } from "./opening";

test("a match day opens what its preview promised, and says why it left a fixture out", async () => {
  const { bench, zone, fixture, rows } = await stageGame();
  const abroad = await addZone(bench, { currency: "GBP" });
  const contests = [
    await addContest(bench, zone, { guaranteed: true, repeating: true }),
    await addContest(bench, zone, { guaranteed: true, entryFee: 0 }),
    await addContest(bench, zone),
    await addContest(bench, abroad, { guaranteed: true }),
  ];
  const fixtures = [
    fixture,
    await addFixture(bench),
    await addFixture(bench, { kickoff: null }),
  ];
  const day = {
    ids: fixtures.map(({ id }) => id),
    contestIds: contests.map(({ id }) => id),
    budget: 80,
  };

  expect(
    await bench.call(previewMatchDay, { ...day, budget: "80" }),
  ).toMatchObject({
    games: 2,
    items: [
      {
        currency: "INR",
        contests: 4,
        guaranteed: 320_00,
        feesWhenFull: 200_00,
      },
      { currency: "GBP", contests: 2, guaranteed: 160_00 },
    ],
    fixtures: [
      { opens: false },
      { opens: true, problem: expect.stringContaining("costs 88 credits") },
      { opens: true, problem: expect.stringContaining("no kick-off") },
    ],
  });
  expect((await bench.call(openMatchDay, day)).items).toMatchObject([
    { outcome: "refused", error: { code: "alreadyAssigned" } },
    { outcome: "done" },
    { outcome: "done" },
  ]);
  expect(await rows("games")).toMatchObject([
    { budget: 100 },
    { budget: 80 },
    { budget: 80 },
  ]);
  expect(await rows("gameContests")).toHaveLength(9);
});

test("a game opens only for a match that is still to be played, between active clubs of an enabled league", async () => {
  const { bench, alter } = await stageGame();
  const codeFor = async ({ id }: any) =>
    (await refusalOf(openGame(bench, id))).code;
  expect(await codeFor({ id: 999 })).toBe("notFound");
  expect(await codeFor(await addFixture(bench, { status: "finished" }))).toBe(
    "fixtureNotScheduled",
  );
  expect(await codeFor(await addFixture(bench, { kickoff: bench.now }))).toBe(
    "kickoffPassed",
  );
  const fixture = await addFixture(bench);
  await alter("leagues", fixture.league, { enabled: false });
  expect(await codeFor(fixture)).toBe("leagueDisabled");
  await alter("clubs", fixture.away, { active: false });
  expect(await codeFor(fixture)).toBe("clubInactive");
});

test("budget and prices change until the first entry, and not from a stale form", async () => {
  const { bench, fixture, game, enter, rows } = await stageGame();
  const edit = (values: object) =>
    bench.one(editGame, { id: game.id, ...values });
  const prices = (price: number, playerId = fixture.home.players[0].id) => ({
    prices: [{ playerId, price }],
  });
  await edit({ ...prices(9.5), version: 1 });
  expect((await rows("gamePlayers"))[0].price).toBe(9.5);
  expect((await refusalOf(edit({ budget: 95, version: 1 }))).code).toBe(
    "stale",
  );
  expect((await refusalOf(edit(prices(9, 999)))).fields).toHaveProperty([
    "prices.0.playerId",
  ]);
  expect((await edit({ budget: 95.5 })).budget).toBe(95.5);
  await enter();
  expect((await refusalOf(edit({ budget: 96 }))).code).toBe("gameFrozen");
  expect((await refusalOf(edit(prices(9)))).code).toBe("gameFrozen");
});

test("a game's players follow the squads until the first entry, and then only gain newcomers", async () => {
  const { bench, fixture, game, enter, rows, alter } = await stageGame();
  const [repriced, dearer, retired] = fixture.home.players;
  const pricesOf = async (...players: any[]) => {
    await bench.write((context) => followSquads(context, [fixture.home.id]));
    const offered = await rows("gamePlayers");
    return players.map(
      ({ id }) => offered.find(({ playerId }) => playerId === id)?.price,
    );
  };
  await bench.call(editGame, {
    id: game.id,
    prices: [{ playerId: repriced.id, price: 7 }],
  });
  await alter("players", repriced, { price: 11 });
  await alter("players", dearer, { price: 10 });
  await alter("players", retired, { active: false });
  expect(await pricesOf(repriced, dearer, retired)).toEqual([7, 10, undefined]);

  await enter();
  await alter("players", repriced, { active: false });
  await alter("players", dearer, { price: 12 });
  const signing = await bench.insert("players", {
    clubId: fixture.home.id,
    name: "Signing",
    position: "FWD",
  });
  expect(await pricesOf(repriced, dearer, signing)).toEqual([7, 10, 8.5]);
});

test.each([false, true])(
  "a player whom the feed brings waits for staff if the game has entries: %s",
  async (entered) => {
    const { bench, fixture, enter, rows } = await stageGame();
    if (entered) await enter();
    const stranger = await bench.insert("players", {
      clubId: fixture.away.id,
      name: "Stranger",
      position: "MID",
    });
    fixture.away.players.push(stranger);
    await finishFixture(bench, fixture, { [stranger.id]: {} });
    expect((await rows("gamePlayers")).at(-1)).toMatchObject({
      playerId: stranger.id,
      unconfirmed: entered,
    });
  },
);

test("a season's new rules reach games without entries, and spare a budget that staff chose", async () => {
  const { bench, fixture, enter, rows, alter } = await stageGame();
  await enter();
  await openGame(bench, (await addFixture(bench)).id);
  await openGame(bench, (await addFixture(bench)).id, { budget: 90 });
  const squadRules = { ...DEFAULT_SQUAD_RULES, budget: 110, maxPerClub: 8 };
  await alter("dffSeasons", { id: fixture.dffSeasonId }, { squadRules });
  await bench.write((context) => followSeason(context, fixture.dffSeasonId));
  expect(await rows("games")).toMatchObject([
    { budget: 100, squadRules: DEFAULT_SQUAD_RULES },
    { budget: 110, squadRules },
    { budget: 90, squadRules },
  ]);
});

test("unassigning removes a game with its contests and saved teams, and frees the fixture", async () => {
  const { bench, fixture, game, newUser, rows } = await stageGame();
  await addTeam(bench, game.id, await newUser());
  await bench.call(unassignGame, game);
  for (const table of [
    "games",
    "gamePlayers",
    "gameContests",
    "instances",
    "userTeams",
  ])
    expect(await rows(table)).toEqual([]);
  expect((await openGame(bench, fixture.id)).id).not.toBe(game.id);
});

test("a game with entries cannot be unassigned", async () => {
  const { bench, game, enter } = await stageGame();
  await enter();
  expect(await refusalOf(bench.call(unassignGame, game))).toMatchObject({
    status: 409,
    code: "gameHasEntries",
    current: { id: game.id, status: "open" },
  });
});

test("an inactive player with a line waits for staff, since he may be a picked one's double", async () => {
  const { bench, fixture, enter, alter, rows } = await stageGame();
  const double = fixture.home.players.at(-1);
  await alter("players", double, { active: false });
  await bench.write((context) => followSquads(context, [double.clubId]));
  await enter();
  await finishFixture(bench, fixture, { [double.id]: { goals: 1 } });
  expect(
    (await rows("gamePlayers")).filter(({ unconfirmed }) => unconfirmed),
  ).toMatchObject([{ playerId: double.id }]);
});
