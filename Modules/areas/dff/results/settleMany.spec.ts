import { expect, test } from "@jest/globals";
import { confirmActions } from "#Modules/areas/confirmations/decide";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { addFixture, finishFixture } from "#testing/fixtures";
import { offerContest, openGame, stageGame } from "#testing/games";
import { previewSettlements, settleGames } from "./settleMany";

/** Three finished games with two entries each. */
async function matchDay() {
  const { bench, zone, enter } = await stageGame();
  const games: any[] = [];
  while (games.length < 3) {
    const fixture = await addFixture(bench);
    const game = await openGame(bench, fixture.id);
    const contest = await offerContest(bench, game, zone);
    await enter(undefined, contest);
    await enter(undefined, contest);
    const finish = (line = {}, news = {}) =>
      finishFixture(
        bench,
        fixture,
        Object.fromEntries(fixture.home.players.map(({ id }) => [id, line])),
        news,
      );
    await finish();
    games.push({ ...game, finish });
  }
  return { bench, games, ids: games.map(({ id }) => id) };
}

test("each game is paid as it was previewed, or says why not", async () => {
  const { bench, games, ids } = await matchDay();
  await games[1].finish({}, { statisticsFinal: false });
  const { items } = await bench.call(previewSettlements, { ids: ids.join() });
  expect(items).toMatchObject([
    { blockers: [], contests: [{ prizes: 16_00 }] },
    { blockers: [{ code: "statisticsNotFinal" }] },
    { blockers: [] },
  ]);
  await games[2].finish({ bonus: 1 });
  const versions = Object.fromEntries(
    items.map(({ id, version }) => [id, version]),
  );
  expect(
    (await bench.call(settleGames, { ids, versions })).items,
  ).toMatchObject([
    { id: ids[0], outcome: "done" },
    { outcome: "refused", error: { code: "statisticsNotFinal" } },
    { outcome: "refused", error: { code: "previewOutdated" } },
  ]);
  expect(await bench.rows("settlements")).toHaveLength(1);
});

test("a second person confirms them all in one call", async () => {
  const { bench, games, ids } = await matchDay();
  const colleague = await bench.addStaff("MATCH_MANAGER");
  for (const { fixtureId } of games)
    await bench.insert("statisticsAuthors", {
      fixtureId,
      staffId: bench.admin.id,
    });
  const { items } = await bench.call(settleGames, { ids });
  expect(await bench.rows("settlements")).toEqual([]);
  await bench.call(
    confirmActions,
    { ids: items.map(({ confirmationId }) => confirmationId) },
    colleague,
  );
  expect(await bench.rows("settlements")).toHaveLength(3);
  expect(await verifyLedger(bench.db)).toEqual([]);
});
