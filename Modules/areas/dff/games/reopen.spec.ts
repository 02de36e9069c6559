import { expect, test } from "@jest/globals";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import { listMatches } from "#Modules/areas/dff/matches/list";
import { settleGame } from "#Modules/areas/dff/results/settle";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { offerContest, openGame } from "#testing/games";
import { stageMovingMatch } from "#testing/movingMatch";
import { codeOf, refusalOf } from "#testing/workbench";
import { lockOnPlay } from "./follow";
import {
  attachContest,
  cancelGame,
  enterContest,
  listUserTeams,
  manipulateGameContest,
  reopenGame,
} from "./operations";

const reason = "A slip of the hand";

/** A mistyped year locked the game, and so refunded its lone entry. The kick-off has been put right. */
async function lockedByMistake() {
  const stage = await stageMovingMatch({ minEntries: 2 });
  const { bench, game } = stage;
  const entry = await stage.enter();
  await stage.correct({
    kickoff: "2024-08-02T10:00:00.000Z",
    confirmRefunds: 1,
  });
  await stage.correct({ kickoff: stage.hour(24) });
  return {
    ...stage,
    entry,
    reopen: () => bench.one(reopenGame, { id: game.id, reason }),
    picks: async () =>
      (await bench.one(listUserTeams, { gameId: game.id })).playerIds,
  };
}

type Locked = Awaited<ReturnType<typeof lockedByMistake>>;

test("a game locked by mistake hides its picks, and reopens with a second person; its refunds stand", async () => {
  const { bench, contest, entry, hour, enter, reopen, picks, match, wallet } =
    await lockedByMistake();
  const colleague = await bench.addStaff("MATCH_MANAGER");
  const { confirmationId } = await reopen();
  expect(await picks()).toBeNull();
  expect(await match()).toMatchObject({
    gameStatus: "locked",
    attention: ["Reopen, or call the game off"],
    request: { command: "game.reopen", status: "waiting" },
  });

  await bench.call(confirmAction, { id: confirmationId }, colleague);
  expect(await wallet(entry.userId)).toBe(100_00);
  await bench.call(enterContest, {
    teamId: entry.teamId,
    gameContestId: contest.id,
  });
  bench.now = hour(24);
  expect(await codeOf(enter())).toBe("gameLocked");
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test.each<[string, (stage: Locked) => Promise<unknown>]>([
  [
    "its former kick-off has come",
    async ({ bench, hour }) => (bench.now = hour(0)),
  ],
  [
    "a source reported play, and took it back",
    async ({ report }) => {
      await report({ status: "live" });
      await report({ status: "scheduled" });
    },
  ],
  [
    "a file that waits reported play",
    ({ bench, fixture }) =>
      bench.write((context) => lockOnPlay(context, fixture.id)),
  ],
  [
    "staff's statistics gave its teams points",
    async ({ correct, fixture }) => {
      await correct({
        status: "live",
        players: [
          { playerId: fixture.home.players[0].id, statistics: { minutes: 5 } },
        ],
      });
      await correct({ status: "scheduled" });
    },
  ],
])("a game stays locked once %s", async (_case, happen) => {
  const stage = await lockedByMistake();
  await happen(stage);
  expect((await refusalOf(stage.reopen())).message).toContain(
    "locked for good",
  );
  expect(await stage.picks()).toHaveLength(11);
});

test("a sample's game reopens, although the seeded feed played it on the mistyped date", async () => {
  const { bench, fixture, game, enter, alter, correct, withdraw } =
    await stageMovingMatch();
  await bench.db.updateTable("preferences").set({ sample: true }).execute();
  await alter("leagues", fixture.league, { feed: "seeded" });
  expect((await correct({ kickoff: "2024-08-02T10:00:00.000Z" })).status).toBe(
    "finished",
  );
  await withdraw("kickoff");
  await bench.call(reopenGame, { id: game.id, reason });
  await enter();
});

test("news of play ends a request to reopen", async () => {
  const { bench, reopen, report } = await lockedByMistake();
  await bench.addStaff("MATCH_MANAGER");
  await reopen();
  await report({ status: "live" });
  expect(await bench.rows("heldActions")).toMatchObject([
    { status: "overtaken" },
  ]);
});

test("a called-off game keeps its refunds, and a new game plays its match", async () => {
  const { bench, zone, fixture, game, hour, enter, finish } =
    await stageMovingMatch();
  await enter();
  await bench.call(cancelGame, { id: game.id, reason });
  const next = await openGame(bench, fixture.id);
  await enter(
    undefined,
    await offerContest(bench, next, zone, { minEntries: 1 }),
  );
  expect(await codeOf(openGame(bench, fixture.id))).toBe("alreadyAssigned");
  bench.now = hour(2);
  await finish();
  await bench.call(settleGame, { id: next.id });
  expect(await bench.call(listMatches)).toMatchObject({
    total: 1,
    items: [{ gameId: next.id, gameStatus: "settled", entries: 1 }],
  });
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("only a contest that was cancelled before any entry can be attached again", async () => {
  const { bench, contest, enter } = await stageMovingMatch();
  const { gameId, contestId } = contest;
  async function cancelAndAttach({ id }: any) {
    await bench.call(manipulateGameContest, { id, action: "cancel", reason });
    return bench.one(attachContest, { gameId, contestId });
  }
  const again = await cancelAndAttach(contest);
  await enter(undefined, again);
  expect(await codeOf(cancelAndAttach(again))).toBe("alreadyAttached");
});
