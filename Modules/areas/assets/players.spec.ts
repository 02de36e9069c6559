import { expect, test } from "@jest/globals";
import { offeredPlayers } from "#Modules/areas/dff/games/players";
import { addClub, addFixture } from "#testing/fixtures";
import { enterTeam, offerContest, openGame } from "#testing/games";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { createPlayer, editPlayer, listPlayers } from "./players";

async function withGame() {
  const bench = await openWorkbench();
  const fixture = await addFixture(bench);
  const game = await openGame(bench, fixture.id);
  const add = (values = {}) =>
    bench.one(createPlayer, {
      clubId: fixture.home.id,
      name: "Íñigo Paz",
      position: "mid",
      ...values,
    });
  const priceInGame = async ({ id }: any) =>
    (await offeredPlayers(bench.db, game.id)).find(
      ({ playerId }) => playerId === id,
    )?.price;
  return { bench, fixture, game, add, priceInGame };
}

test("a game without entries follows a player who is added, repriced, deactivated or moved", async () => {
  const { bench, fixture, add, priceInGame } = await withGame();
  const { id } = await add();
  const priceAfter = async (changes: object) =>
    priceInGame(await bench.one(editPlayer, { id, ...changes }));
  expect(await priceInGame({ id })).toBe(8.5);
  expect(await priceAfter({ price: 9.3 })).toBe(9.3);
  expect(await priceAfter({ active: false })).toBeUndefined();
  expect(await priceAfter({ active: true })).toBe(9.3);
  expect(
    await priceAfter({ clubId: (await addClub(bench, fixture.league)).id }),
  ).toBeUndefined();
});

test("a game with entries keeps its prices, and still gains a new player", async () => {
  const { bench, fixture, game, add, priceInGame } = await withGame();
  const zone = await addZone(bench);
  await enterTeam(
    bench,
    await offerContest(bench, game, zone),
    await addUser(bench, zone, { balance: 50_00 }),
  );
  const { id } = fixture.home.players[0];
  expect(
    await priceInGame(
      await bench.one(editPlayer, { id, price: 12, active: false }),
    ),
  ).toBe(8);
  expect(await priceInGame(await add({ price: 6 }))).toBe(6);
});

test("namesakes in a club need references that tell them apart", async () => {
  const { fixture, add } = await withGame();
  await add({ feedRef: "p1" });
  expect((await refusalOf(add({ name: "INIGO  PAZ" }))).fields).toHaveProperty(
    "name",
  );
  expect(
    (await refusalOf(add({ clubId: fixture.away.id, feedRef: "p1" }))).fields,
  ).toHaveProperty("feedRef");
  expect((await add({ feedRef: "p2" })).feedRef).toBe("p2");
  expect((await add({ clubId: fixture.away.id })).clubId).toBe(fixture.away.id);
});

test.each([
  { price: 0 },
  { price: 8.55 },
  { position: "coach" },
  { clubId: 99 },
])("%j is refused at its field", async (values) => {
  const { add } = await withGame();
  expect(Object.keys((await refusalOf(add(values))).fields!)).toEqual(
    Object.keys(values),
  );
});

test("players are searched, filtered, and sorted from goal to attack", async () => {
  const { bench, fixture, add } = await withGame();
  await add();
  expect(
    (await bench.call(listPlayers, { search: "inigo" })).items,
  ).toMatchObject([{ clubName: fixture.home.name, price: null }]);
  const { items } = await bench.call(listPlayers, {
    clubId: fixture.away.id,
    sortBy: "position",
  });
  expect(items.map(({ id }: any) => id)).toEqual(
    fixture.away.players.map(({ id }: any) => id),
  );
});
