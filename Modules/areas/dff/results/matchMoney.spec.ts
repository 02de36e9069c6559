import { expect, test } from "@jest/globals";
import { addFixture } from "#testing/fixtures";
import { enterTeam, offerContest, openGame } from "#testing/games";
import { addUser, addZone } from "#testing/records";
import { openContest } from "#testing/results";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { listMatchMoney } from "./matchMoney";
import { settleGame } from "./settle";
import { topUpGame } from "./topUp";

test("a match's money is summed per user and per currency, apart from other matches", async () => {
  const { bench, zone, fixture, game, enter, finish, promote } =
    await openContest();
  const [asha] = await enter([1], { name: "Asha" });
  await enter([2], { name: "Björn" });
  const again = { id: asha.userId };
  await enterTeam(bench, await offerContest(bench, game, zone), again);
  const otherGame = await openGame(bench, (await addFixture(bench)).id);
  await enterTeam(bench, await offerContest(bench, otherGame, zone), again);
  const abroad = await addZone(bench, { currency: "GBP" });
  const cleo = await addUser(bench, abroad, { name: "Cleo", balance: 10_00 });
  await enterTeam(
    bench,
    await offerContest(bench, game, abroad, { guaranteed: true }),
    cleo,
  );
  await finish();
  await bench.call(settleGame, { id: game.id });
  await promote(2);
  await bench.call(topUpGame, { id: game.id });

  const query = { id: fixture.id, sortBy: "userName", sortType: "asc" };
  expect(await bench.call(listMatchMoney, query)).toMatchObject({
    total: 3,
    items: [
      {
        userName: "Asha",
        fees: 20_00,
        refunds: 10_00,
        prizes: 16_00,
        net: 6_00,
      },
      { userName: "Björn", fees: 10_00, refunds: 0, prizes: 16_00, net: 6_00 },
      { userId: cleo.id, currency: "GBP", prizes: 80_00 },
    ],
    totals: [
      { currency: "GBP", users: 1, fees: 10_00, refunds: 0, prizes: 80_00 },
      { currency: "INR", users: 2, fees: 30_00, refunds: 10_00, prizes: 32_00 },
    ],
  });
  const text = await bench.csv(listMatchMoney, { ...query, search: "bjorn" });
  expect(text.trim().split("\r\n").slice(1)).toEqual([
    expect.stringContaining("Björn,INR,10.00,0.00,16.00,6.00"),
  ]);
  expect(
    (await bench.call(listMatchMoney, { ...query, search: "example.com" }))
      .total,
  ).toBe(0);
});

test("a fixture without a game has no money, and a missing one is not found", async () => {
  const bench = await openWorkbench();
  const { id } = await addFixture(bench);
  expect(await bench.call(listMatchMoney, { id })).toMatchObject({
    items: [],
    totals: [],
    total: 0,
  });
  expect(
    (await refusalOf(bench.call(listMatchMoney, { id: id + 1 }))).status,
  ).toBe(404);
});
