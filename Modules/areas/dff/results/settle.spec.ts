import { describe, expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { cancelGame } from "#Modules/areas/dff/games/callOff";
import { manipulateGameContest } from "#Modules/areas/dff/games/manipulate";
import { balanceOf } from "#Modules/platform/ledger/balances";
import { post } from "#Modules/platform/ledger/post";
import { seededRandom } from "#Modules/shared/basics/random";
import { finishFixture } from "#testing/fixtures";
import { offerContest } from "#testing/games";
import { openContest, paying } from "#testing/results";
import { refusalOf } from "#testing/workbench";
import { previewSettlement, settleGame } from "./settle";

test("100 seats at 10, whose top half wins 18, pay 18 to the top 20 when 40 enter", async () => {
  const { bench, game, enter, finish, winnings } = await openContest({
    maxEntries: 100,
    prizeBands: [{ fromRank: 1, toRank: 50, amount: 18_00 }],
  });
  const entries = await enter(
    Array.from({ length: 40 }, (_, index) => 40 - index),
  );
  await finish();
  expect(await bench.one(settleGame, { id: game.id })).toMatchObject({
    currency: "INR",
    fees: 400_00,
    prizes: 360_00,
    margin: 40_00,
    contribution: 0,
    winners: 20,
  });
  expect(await winnings(entries)).toEqual([
    ...Array(20).fill(0),
    ...Array(20).fill(18_00),
  ]);
});

test("the preview shows winners and ties, and settling pays just that", async () => {
  const { bench, game, enter, finish, winnings } = await openContest({
    guaranteed: true,
    prizeBands: paying(200_00, 100_00, 25_00),
  });
  const entries = await enter([3, 2, 1, 1, 2]);
  await finish();
  const { items, version, blockers } = await bench.call(
    previewSettlement,
    game,
  );
  expect(blockers).toEqual([]);
  expect(items).toMatchObject([
    { entries: 5, winners: 4, ties: 2, contribution: 275_00, margin: 0 },
  ]);
  expect(items[0].topWinners.map(({ rank }: any) => rank)).toEqual([
    1, 1, 3, 3,
  ]);
  expect(await winnings(entries)).toEqual([0, 0, 0, 0, 0]);

  expect(
    (await bench.call(settleGame, { id: game.id, version })).items,
  ).toEqual(items);
  expect(await winnings(entries)).toEqual([0, 12_50, 150_00, 150_00, 12_50]);
});

test("a game is settled once, and its preview then stays as it was paid", async () => {
  const { bench, game, enter, finish, promote, winnings } = await openContest();
  const entries = await enter([1, 2]);
  await finish();
  const { items } = await bench.call(settleGame, { id: game.id });
  await promote(2);
  expect(
    await refusalOf(bench.call(settleGame, { id: game.id })),
  ).toMatchObject({
    status: 409,
    code: "gameSettled",
    current: { status: "settled", settledAt: bench.now },
  });
  expect(await winnings(entries)).toEqual([16_00, 0]);
  expect((await bench.call(previewSettlement, game)).items).toEqual(items);
});

test("a preview that the result has overtaken pays nothing", async () => {
  const { bench, game, enter, finish, promote, winnings } = await openContest();
  const entries = await enter([1, 2]);
  await finish();
  const { version } = await bench.call(previewSettlement, game);
  await finish();
  expect((await bench.call(previewSettlement, game)).version).toBe(version);
  await promote(2);
  expect(
    await refusalOf(bench.call(settleGame, { id: game.id, version })),
  ).toMatchObject({ status: 409, code: "previewOutdated" });
  expect(await winnings(entries)).toEqual([0, 0]);
});

test("a fault part of the way through leaves nobody paid", async () => {
  const { bench, game, enter, finish, winnings } = await openContest();
  const entries = await enter([1, 2]);
  await finish();
  bench.engine.sqlite.exec(
    "create temp trigger failing before insert on settlements begin select raise(abort, 'fault'); end",
  );
  await expect(bench.call(settleGame, { id: game.id })).rejects.toMatchObject({
    message: "fault",
  });
  expect(await winnings(entries)).toEqual([0, 0]);
  bench.engine.sqlite.exec("drop trigger failing");
  await bench.call(settleGame, { id: game.id });
  expect(await winnings(entries)).toEqual([16_00, 0]);
});

test("a repeating contest guarantees only its first instance", async () => {
  const { bench, game, enter, finish, winnings } = await openContest({
    maxEntries: 3,
    guaranteed: true,
    repeating: true,
    prizeBands: paying(27_00),
  });
  const entries = await enter([5, 4, 3, 2, 1]);
  await finish();
  await bench.call(settleGame, { id: game.id });
  expect(await winnings(entries)).toEqual([0, 0, 27_00, 0, 18_00]);
});

test("whatever the terms, fill and ties, every pot ends empty and the books are sound", async () => {
  const { bench, zone, game, contest, enter, finish } = await openContest();
  const random = seededRandom(7);
  await enter([1, 2]);
  await bench.call(manipulateGameContest, {
    id: contest.id,
    action: "cancel",
    reason: "Wrong fee",
  });
  for (let count = 0; count < 20; count++) {
    const maxEntries = random.between(3, 7);
    const repeating = random.chance(0.5);
    const into = await offerContest(bench, game, zone, {
      maxEntries,
      repeating,
      entryFee: random.pick([0, 1, 3_33, 10_00]),
      guaranteed: random.chance(0.5),
      prizeBands: paying(
        random.between(100, 50_00),
        random.between(8, 100),
        7,
      ).slice(0, random.between(0, 3)),
    });
    const length = random.between(0, maxEntries * (repeating ? 2 : 1));
    await enter(
      Array.from({ length }, () => random.between(1, 3)),
      { into },
    );
  }
  await finish();
  const { items } = await bench.call(settleGame, { id: game.id });
  expect(items).toHaveLength(20);
  for (const { gameContestId, fees, contribution, prizes, margin } of items) {
    expect(fees + contribution).toBe(prizes + margin);
    expect(await balanceOf(bench.db, "pot", gameContestId, "INR")).toBe(0);
  }
  const contests = await bench.db
    .selectFrom("gameContests")
    .select("status")
    .orderBy("id")
    .execute();
  expect(contests.map(({ status }) => status)).toEqual([
    "cancelled",
    ...Array(20).fill("settled"),
  ]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("an own goal counts for the other side", async () => {
  const { bench, fixture, game, playerIds } = await openContest();
  await finishFixture(
    bench,
    fixture,
    { [playerIds[1]!]: { ownGoals: 1, goalsConceded: 1 } },
    { score: [0, 1] },
  );
  expect((await bench.call(previewSettlement, game)).blockers).toEqual([]);
});

describe("settling is refused, as its preview says,", () => {
  type Scene = Awaited<ReturnType<typeof openContest>>;
  const afterFullTime =
    (change: (scene: Scene) => Promise<unknown>) => async (scene: Scene) => {
      await scene.finish();
      await change(scene);
    };
  const cases: [string, string, (scene: Scene) => Promise<unknown>][] = [
    ["during play", "notFinished", ({ finish }) => finish({ status: "live" })],
    [
      "for an abandoned match",
      "notFinished",
      ({ finish }) => finish({ status: "abandoned" }),
    ],
    [
      "before full-time statistics",
      "statisticsNotFinal",
      ({ finish }) => finish({ statisticsFinal: false }),
    ],
    [
      "with no line at all",
      "statisticsNotFinal",
      ({ finish }) => finish({ players: [] }),
    ],
    [
      "while goals and score differ",
      "goalsMismatch",
      ({ finish }) => finish({ score: [1, 0] }),
    ],
    [
      "once called off",
      "gameCancelled",
      ({ bench, game }) =>
        bench.call(cancelGame, { id: game.id, reason: "Fog" }),
    ],
    [
      "while an unknown player waits",
      "unknownPlayers",
      afterFullTime(({ bench }) =>
        bench.db
          .updateTable("gamePlayers")
          .set({ unconfirmed: true })
          .execute(),
      ),
    ],
    [
      "for real entries on a simulated result",
      "simulated",
      afterFullTime(({ bench }) =>
        bench.db.updateTable("fixtures").set({ simulated: true }).execute(),
      ),
    ],
    [
      "when a pot is not what its entries paid",
      "potMismatch",
      afterFullTime(({ bench, contest }) =>
        bench.write((context) =>
          post(context, "margin", {
            gameContestId: contest.id,
            currency: "INR",
            amount: 1,
          }),
        ),
      ),
    ],
  ];

  test.each(cases)("%s", async (_when, code, arrange) => {
    const scene = await openContest();
    const { bench, game } = scene;
    await scene.enter([1, 2]);
    await arrange(scene);
    expect((await bench.call(previewSettlement, game)).blockers).toMatchObject([
      { code },
    ]);
    expect(
      await refusalOf(bench.call(settleGame, { id: game.id })),
    ).toMatchObject({ status: 409, code });
  });
});
