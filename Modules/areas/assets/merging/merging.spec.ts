import { expect, test } from "@jest/globals";
import { createPlayer } from "#Modules/areas/assets/players";
import { offeredPlayers } from "#Modules/areas/dff/games/players";
import { settleGame } from "#Modules/areas/dff/results/settle";
import { DAY, HOUR, shiftTime } from "#Modules/shared/basics/time";
import {
  addClub,
  addFixture,
  addLeague,
  finishFixture,
  reportFixture,
} from "#testing/fixtures";
import {
  addTeam,
  enterTeam,
  offerContest,
  openGame,
  stageGame,
} from "#testing/games";
import { codeOf } from "#testing/workbench";
import { mergeClubs, removeClub } from "./clubs";
import { mergeFixtures, removeFixture } from "./fixtures";
import { mergePlayers, removePlayer } from "./players";

/** A game with one entry, whose captain is there twice: as `picked` and as `twin`. */
async function withTwin() {
  const stage = await stageGame({ guaranteed: true });
  const { bench, fixture, game, contest, newUser } = stage;
  const { home, away, league } = fixture;
  const picked = home.players[2];
  const twin = await bench.one(createPlayer, {
    clubId: home.id,
    name: "Twin",
    position: "DEF",
    price: 5,
    feedRef: "t1",
  });
  const playerIds = [
    ...[0, 2, 3, 4, 5, 7].map((index) => home.players[index].id),
    ...[7, 8, 9, 12, 13].map((index) => away.players[index].id),
  ];
  await enterTeam(bench, contest, await newUser(), {
    playerIds,
    captainId: picked.id,
    viceCaptainId: playerIds[0],
  });
  const again = (values = {}) =>
    addFixture(bench, {
      league,
      home,
      away,
      kickoff: fixture.kickoff,
      ...values,
    });
  function finish(scorers: any[], match = fixture) {
    bench.now = shiftTime(fixture.kickoff, DAY);
    const others = [...home.players.slice(3, 14), ...away.players.slice(1, 12)];
    return finishFixture(
      bench,
      { ...match, home: { ...home, players: [...home.players, twin] } },
      Object.fromEntries([
        ...others
          .slice(scorers.length)
          .map(({ id, clubId }) => [
            id,
            { goalsConceded: clubId === away.id ? scorers.length : 0 },
          ]),
        ...scorers.map(({ id }) => [id, { goals: 1 }]),
      ]),
    );
  }
  const settle = (actor?: any) =>
    bench.call(settleGame, { id: game.id }, actor);
  const merge = (command: any, from: any, into: any, more = {}) =>
    bench.one(command, { id: from.id, intoId: into.id, ...more });
  return { ...stage, picked, twin, playerIds, again, finish, settle, merge };
}

test("a merge rewrites picks on the terms that they were made, and not the ledger", async () => {
  const { bench, game, picked, twin, playerIds, merge, rows } =
    await withTwin();
  const [ledger, [team]] = [await rows("ledger"), await rows("userTeams")];
  bench.now = shiftTime(bench.now, HOUR);
  await merge(mergePlayers, picked, twin);
  expect(await rows("userTeams")).toEqual([
    {
      ...team,
      captainId: twin.id,
      playerIds: playerIds.map((id) => (id === picked.id ? twin.id : id)),
    },
  ]);
  const offered = await offeredPlayers(bench.db, game.id);
  expect(
    offered.filter(({ playerId }) => [picked.id, twin.id].includes(playerId)),
  ).toMatchObject([{ name: "Twin", price: 8 }]);
  expect(await rows("playerAliases")).toMatchObject([
    { playerId: twin.id, name: picked.name },
  ]);
  expect(await rows("ledger")).toEqual(ledger);
});

test("merged lines outlast the next report, and whoever merged needs a second person to settle", async () => {
  const { bench, fixture, picked, twin, finish, merge, settle, rows } =
    await withTwin();
  await bench.addStaff("SUPER_ADMIN");
  await finish([twin]);
  expect(await merge(mergePlayers, twin, picked)).toMatchObject({
    name: picked.name,
    feedRef: "t1",
  });
  await reportFixture(bench, fixture, { minute: 95 });
  expect(
    (await rows("playerLines")).filter(({ statistics }) => statistics.goals),
  ).toMatchObject([{ playerId: picked.id }]);
  expect((await settle()).httpStatus).toBe(202);
});

test("players stay two if a team holds both, a match lists both, or their leagues differ", async () => {
  const {
    bench,
    fixture,
    game,
    picked,
    twin,
    playerIds,
    finish,
    merge,
    newUser,
  } = await withTwin();
  const { players } = fixture.home;
  await addTeam(bench, game.id, await newUser(), {
    playerIds: playerIds.with(2, twin.id),
  });
  expect(await codeOf(merge(mergePlayers, twin, picked))).toBe("teamHoldsBoth");
  await finish([twin]);
  expect(await codeOf(merge(mergePlayers, twin, players[6]))).toBe(
    "listedTogether",
  );
  const abroad = await addClub(bench, await addLeague(bench));
  expect(await codeOf(merge(mergePlayers, twin, abroad.players[0]))).toBe(
    "invalid",
  );
  expect(await codeOf(merge(mergePlayers, twin, twin))).toBe("invalid");
});

test("a settled score never changes", async () => {
  const { picked, twin, again, finish, merge, settle, fixture, rows } =
    await withTwin();
  const other = await again();
  await finish([twin]);
  await finish([picked], other);
  await settle();
  const lines = await rows("playerLines");
  expect(await codeOf(merge(mergePlayers, twin, picked))).toBe(
    "settledScoreChanges",
  );
  expect(await codeOf(merge(mergePlayers, picked, twin))).toBe(
    "settledScoreChanges",
  );
  expect(await codeOf(merge(mergeFixtures, fixture, other))).toBe(
    "settledScoreChanges",
  );
  expect(await rows("playerLines")).toEqual(lines);
  expect((await merge(mergeFixtures, other, fixture)).id).toBe(fixture.id);
});

test("a settled game's player can be merged when his points go with him", async () => {
  const { picked, twin, finish, merge, settle, rows } = await withTwin();
  await finish([picked]);
  await settle();
  await merge(mergePlayers, picked, twin);
  expect(await rows("userTeams")).toMatchObject([{ captainId: twin.id }]);
});

test("of two fixtures the entered one stays, and can be settled on the other's statistics", async () => {
  const { bench, fixture, picked, again, finish, merge, settle, rows } =
    await withTwin();
  const other = await again({ round: "Matchday 1" });
  await openGame(bench, other.id);
  await finish([picked], other);
  await bench.tick();
  await merge(mergeFixtures, fixture, other);
  expect(await rows("fixtures")).toMatchObject([
    { id: fixture.id, round: "Matchday 1", status: "finished", homeScore: 1 },
  ]);
  await settle();
  expect(await rows("games")).toMatchObject([{ status: "settled" }]);
});

test("a merge that would refund an entry asks first", async () => {
  const { bench, fixture, again, merge } = await withTwin();
  const played = await again({ kickoff: shiftTime(bench.now, -DAY) });
  await finishFixture(bench, played);
  expect(await codeOf(merge(mergeFixtures, fixture, played))).toBe(
    "wouldRefund",
  );
  await merge(mergeFixtures, fixture, played, { confirmRefunds: 1 });
  expect(await bench.rows("entries")).toMatchObject([
    { refundedAt: bench.now },
  ]);
});

test("fixtures stay two if both have entries, or the hosts differ", async () => {
  const { bench, zone, fixture, again, enter, merge } = await withTwin();
  const other = await again();
  await enter(
    undefined,
    await offerContest(bench, await openGame(bench, other.id), zone),
  );
  expect(await codeOf(merge(mergeFixtures, other, fixture))).toBe(
    "bothHaveEntries",
  );
  const returnMatch = await again({ home: fixture.away, away: fixture.home });
  expect(await codeOf(merge(mergeFixtures, returnMatch, fixture))).toBe(
    "invalid",
  );
});

test("merging clubs also makes one of their doubled players and matches", async () => {
  const { bench, game, fixture, again, merge, rows } = await withTwin();
  const { home, away, league } = fixture;
  const spurs = await addClub(bench, league, "Spurs");
  for (const [index, { name }] of home.players.entries())
    await bench.alter("players", spurs.players[index], { name });
  const doubled = await again({
    home: spurs,
    kickoff: shiftTime(fixture.kickoff, DAY),
  });
  const ref = { scheme: "opta", ref: "7" };
  await bench.insert("clubRefs", { ...ref, clubId: home.id });
  await bench.insert("playerRefs", { ...ref, playerId: home.players[0].id });
  await bench.insert("fixtureRefs", { ...ref, fixtureId: doubled.id });
  expect(await codeOf(merge(mergeClubs, spurs, away))).toBe("clubsHaveMet");
  expect((await merge(mergeClubs, home, spurs)).notes).toEqual([]);
  expect(await rows("fixtures")).toMatchObject([
    { id: fixture.id, homeClubId: spurs.id },
  ]);
  expect(await rows("clubAliases")).toEqual([
    { clubId: spurs.id, name: home.name },
  ]);
  expect(
    await Promise.all(["clubRefs", "playerRefs", "fixtureRefs"].map(rows)),
  ).toMatchObject([
    [{ clubId: spurs.id }],
    [{ playerId: spurs.players[0].id }],
    [{ fixtureId: fixture.id }],
  ]);
  expect(await rows("players")).toHaveLength(31);
  expect(await offeredPlayers(bench.db, game.id)).toHaveLength(31);
});

test("only what nothing uses can be removed", async () => {
  const { bench, fixture, picked, twin, again, finish, rows } =
    await withTwin();
  const other = await again();
  await finish([twin], other);
  const remove = (command: any, { id }: any) => bench.one(command, { id });
  expect(await codeOf(remove(removePlayer, picked))).toBe("inUse");
  expect(await codeOf(remove(removePlayer, twin))).toBe("inUse");
  expect(await codeOf(remove(removeFixture, fixture))).toBe("inUse");
  expect(await codeOf(remove(removeClub, fixture.home))).toBe("inUse");
  await remove(removeFixture, other);
  await remove(removePlayer, twin);
  await remove(
    removeClub,
    await bench.insert("clubs", {
      leagueId: fixture.leagueId,
      name: "Spare",
      code: "SPA",
    }),
  );
  const counts = await Promise.all(
    ["fixtures", "players", "clubs"].map(
      async (table) => (await rows(table)).length,
    ),
  );
  expect(counts).toEqual([1, 30, 2]);
});
