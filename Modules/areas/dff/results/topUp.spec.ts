import { expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { openContest, paying } from "#testing/results";
import { refusalOf } from "#testing/workbench";
import { readLeaderboard } from "./leaderboard";
import { settleGame } from "./settle";
import { previewTopUp, topUpGame } from "./topUp";

async function settledGame() {
  const scene = await openContest({
    guaranteed: true,
    prizeBands: paying(50_00, 20_00),
  });
  const entries = await scene.enter([1, 2, 3]);
  await scene.finish();
  await scene.bench.call(settleGame, { id: scene.game.id });
  return { ...scene, entries, id: scene.game.id };
}

test("a top-up pays what is now due less all that was paid, and takes nothing back", async () => {
  const { bench, id, entries, promote, winnings } = await settledGame();
  await promote(2);
  const { items, version } = await bench.call(previewTopUp, { id });
  expect(items).toMatchObject([
    { winners: 1, prizes: 30_00, paid: 70_00, overpaid: 30_00 },
  ]);
  await bench.call(topUpGame, { id, version });
  expect(await winnings(entries)).toEqual([50_00, 50_00, 0]);
  expect(await refusalOf(bench.call(topUpGame, { id }))).toMatchObject({
    status: 409,
    code: "nothingDue",
  });

  await promote(3);
  await bench.call(topUpGame, { id });
  expect(await winnings(entries)).toEqual([50_00, 50_00, 35_00]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("until the top-up, the leaderboard has the new ranks with the prizes as paid", async () => {
  const { bench, contest, entries, promote } = await settledGame();
  await promote(3);
  expect(
    (await bench.call(readLeaderboard, { contestId: contest.id })).items,
  ).toMatchObject([
    { id: entries[2].id, rank: 1, prize: 0, due: 50_00 },
    { id: entries[0].id, rank: 2, prize: 50_00, due: 20_00 },
    { id: entries[1].id, rank: 3, prize: 20_00, due: 0 },
  ]);
});

test("a top-up is refused on an outdated preview, or on goals that differ from the score", async () => {
  const { bench, id, entries, promote, winnings } = await settledGame();
  await promote(2);
  const { version } = await bench.call(previewTopUp, { id });
  await promote(3);
  expect((await refusalOf(bench.call(topUpGame, { id, version }))).code).toBe(
    "previewOutdated",
  );
  await bench.db.updateTable("fixtures").set({ homeScore: 1 }).execute();
  expect((await refusalOf(bench.call(topUpGame, { id }))).code).toBe(
    "goalsMismatch",
  );
  expect(await winnings(entries)).toEqual([50_00, 20_00, 0]);
});

test("a game that is not settled cannot be topped up", async () => {
  const { bench, game, enter, finish } = await openContest();
  await enter([1, 2]);
  await finish();
  expect((await refusalOf(bench.call(topUpGame, { id: game.id }))).code).toBe(
    "notSettled",
  );
});
