import { expect, test } from "@jest/globals";
import { mergeClubs, mergePlayers } from "#Modules/areas/assets/operations";
import { correctMatch } from "#Modules/areas/dff/fixtures/corrections";
import { cancelGame } from "#Modules/areas/dff/games/callOff";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { listJobs } from "#Modules/platform/jobs/operations";
import { crowdContest } from "../../../../bench/crowd";
import { addClub } from "#testing/fixtures";
import { offerContest } from "#testing/games";
import { addUser } from "#testing/records";
import { openContest } from "#testing/results";
import { codeOf } from "#testing/workbench";
import { readLeaderboard } from "./leaderboard";
import { settleGame } from "./settle";
import { explainTeam } from "./teamResult";
import { previewTopUp, topUpGame } from "./topUp";

const USERS = 50;

/** 5,000 entries of which 4,500 win, and 1,200 in instances of three. */
async function largeGame() {
  const scene = await openContest({
    entryFee: 1_00,
    maxEntries: 5000,
    entriesPerUser: 100,
    prizeBands: [{ fromRank: 1, toRank: 4500, amount: 1_00 }],
  });
  const { bench, game, zone, contest } = scene;
  const threes = await offerContest(bench, game, zone, {
    maxEntries: 3,
    repeating: true,
  });
  const userIds: number[] = [];
  while (userIds.length < USERS)
    userIds.push((await addUser(bench, zone, { balance: 1000_00 })).id);
  await crowdContest(bench.db, bench.now, contest, userIds, 5000);
  await crowdContest(bench.db, bench.now, threes, userIds, 1200);
  await scene.finish();
  while (await bench.runSlice());
  bench.leavesJobs = true;

  /** Returns how many slices it ran. */
  async function verifyBetweenSlices() {
    let slices = -1;
    do {
      expect(await verifyLedger(bench.db)).toEqual([]);
      slices++;
    } while (await bench.runSlice());
    return slices;
  }
  const posted = async (kind: string) =>
    (await bench.rows("ledger")).filter((row) => row.kind === kind);
  return { ...scene, verifyBetweenSlices, posted };
}

test("a large game is frozen until its fixed awards are paid, and the books are sound throughout", async () => {
  const {
    bench,
    fixture,
    game: { id },
    contest,
    playerIds,
    verifyBetweenSlices,
    posted,
  } = await largeGame();
  const { items } = await bench.call(settleGame, { id });
  const winners = items[0].winners + items[1].winners;
  await bench.runSlice();
  expect(await bench.one(listJobs)).toMatchObject({
    label: "Paying prizes",
    done: 2000,
    total: winners,
  });

  const correct = () =>
    bench.call(correctMatch, {
      id: fixture.id,
      reason: "Late",
      players: [{ playerId: playerIds[10], statistics: { bonus: 0 } }],
    });
  expect(await codeOf(correct())).toBe("gamePaying");
  const twin = await addClub(bench, fixture.league, "Twin");
  const merges = [
    () => bench.call(mergeClubs, { id: fixture.home.id, intoId: twin.id }),
    () =>
      bench.call(mergePlayers, {
        id: playerIds[0],
        intoId: twin.players[0].id,
      }),
  ];
  for (const merge of merges) expect(await codeOf(merge())).toBe("gamePaying");
  expect(await codeOf(bench.call(topUpGame, { id }))).toBe("gamePaying");
  expect(await codeOf(bench.call(cancelGame, { id, reason: "Fog" }))).toBe(
    "gameSettled",
  );
  const board = () =>
    bench.call(readLeaderboard, { contestId: contest.id, limit: 5000 });
  const whilePaying = await board();

  expect(await verifyBetweenSlices()).toBeGreaterThan(2);
  expect(await posted("prize")).toHaveLength(winners);
  expect(JSON.stringify(await board())).toBe(JSON.stringify(whilePaying));

  const isFlaggedAfter = async (change: () => Promise<unknown>) => {
    await change();
    while (await bench.runSlice());
    return (await bench.rows("games"))[0].topUpDue;
  };
  for (const merge of merges) expect(await isFlaggedAfter(merge)).toBe(false);
  const restate = () =>
    bench.call(correctMatch, {
      id: fixture.id,
      reason: "Checked",
      statisticsFinal: true,
    });
  expect(await isFlaggedAfter(restate)).toBe(false);
  expect(await isFlaggedAfter(correct)).toBe(true);
  await bench.call(topUpGame, { id });
  await verifyBetweenSlices();
  expect((await bench.call(previewTopUp, { id })).blockers).toMatchObject([
    { code: "nothingDue" },
  ]);
}, 60_000);

test("the books show an award that has gone missing before it was paid", async () => {
  const { bench, game } = await largeGame();
  await bench.call(settleGame, { id: game.id });
  bench.engine.sqlite.exec("delete from jobSlices where id = 1");
  expect(await verifyLedger(bench.db)).toEqual([
    expect.stringContaining("its pot holds"),
    expect.stringContaining("was settled with prizes"),
  ]);
}, 60_000);

test("calling off a large game refunds each entry once, and tells each user once for each contest", async () => {
  const { bench, game, verifyBetweenSlices, posted } = await largeGame();
  await bench.call(cancelGame, { id: game.id, reason: "Fog" });
  expect(await codeOf(bench.call(settleGame, { id: game.id }))).toBe(
    "gameCancelled",
  );
  expect(await verifyBetweenSlices()).toBeGreaterThan(5);
  expect(await posted("refund")).toHaveLength(6200);
  expect(await bench.rows("outbox")).toHaveLength(2 * USERS);
  expect(
    (await bench.rows("instances")).every(({ cancelled }) => cancelled),
  ).toBe(true);
}, 60_000);

test("stored blocks rank as the rows do, and are not believed once a team changes", async () => {
  const { bench, contest } = await largeGame();
  const board = async () =>
    (await bench.call(readLeaderboard, { contestId: contest.id, limit: 5000 }))
      .items;
  const fromBlocks = await board();
  expect(await bench.rows("entryBlocks")).toHaveLength(3);
  const leader = await bench.one(explainTeam, { id: fromBlocks[0].teamId });
  expect(leader.points).toBe(fromBlocks[0].points);

  const captainId = leader.picks.find(({ role }) => role === "captain").id;
  await bench.alter("userTeams", leader, { captainId });
  expect(await bench.rows("entryBlocks")).toHaveLength(1);
  expect(JSON.stringify(await board())).toBe(JSON.stringify(fromBlocks));
}, 60_000);
