import { expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { readMatch } from "#Modules/areas/dff/matches/match";
import { settleGame } from "#Modules/areas/dff/results/settle";
import { finishFixture } from "#testing/fixtures";
import { addContest, offerContest, stageGame } from "#testing/games";
import { addUser, addZone } from "#testing/records";
import { refusalOf } from "#testing/workbench";
import { attachContest } from "./attach";
import { cancelGame, previewRefunds } from "./callOff";
import { contestsByZone, listGameContests } from "./contestLists";
import { lockDueGames } from "./follow";
import { manipulateGameContest } from "./manipulate";

async function stageContest(terms = {}) {
  const stage = await stageGame(terms);
  const act = (action: string, values = {}) =>
    stage.bench.one(manipulateGameContest, {
      id: stage.contest.id,
      action,
      ...values,
    });
  return { ...stage, act };
}

test("a contest attaches once, before the lock, while it and its zone allow it", async () => {
  const { bench, zone, fixture, game, contest } = await stageGame();
  const codeFor = async ({ id }: any) =>
    (
      await refusalOf(
        bench.call(attachContest, { gameId: game.id, contestId: id }),
      )
    ).code;
  const inZone = async (values: object) =>
    addContest(bench, await addZone(bench, values));
  expect(await codeFor({ id: contest.contestId })).toBe("alreadyAttached");
  expect(
    await codeFor(await addContest(bench, zone, { status: "retired" })),
  ).toBe("contestRetired");
  expect(await codeFor(await inZone({ status: "inactive" }))).toBe(
    "zoneInactive",
  );
  expect(await codeFor(await inZone({ paidContests: false }))).toBe(
    "paidContestsOff",
  );
  bench.now = fixture.kickoff;
  expect(await codeFor(await addContest(bench, zone))).toBe("gameLocked");
  expect(
    (await bench.call(listGameContests, { gameId: game.id })).items,
  ).toMatchObject([contest]);
});

test("a fixture's contests come by zone, with their instances and fill", async () => {
  const { bench, fixture, game, enter } = await stageGame({
    maxEntries: 2,
    repeating: true,
  });
  await offerContest(bench, game, await addZone(bench, { currency: "GBP" }));
  for (let count = 0; count < 3; count++) await enter();
  expect((await bench.call(contestsByZone, fixture)).items).toMatchObject([
    {
      currency: "INR",
      contests: [
        {
          entries: 3,
          seats: 4,
          frozen: true,
          instances: [{ entryCount: 2 }, { entryCount: 1 }],
        },
      ],
    },
    { currency: "GBP", contests: [{ entries: 0, seats: 10, frozen: false }] },
  ]);
});

test("a game contest's own terms change until its first entry", async () => {
  const { bench, act, enter, rows } = await stageContest();
  await act("edit", { maxEntries: 20, guaranteed: true, version: 1 });
  expect(await rows("instances")).toMatchObject([
    { seats: 20, guaranteed: true },
  ]);
  expect(await rows("contests")).toMatchObject([{ maxEntries: 10 }]);
  expect(
    (await refusalOf(act("edit", { name: "Late", version: 1 }))).code,
  ).toBe("stale");
  expect(
    (await refusalOf(act("edit", { minEntries: 21 }))).fields,
  ).toHaveProperty("minEntries");
  const prizeZoneId = (await addZone(bench)).id;
  expect((await refusalOf(act("edit", { prizeZoneId }))).fields).toHaveProperty(
    "prizeZoneId",
  );
  await enter();
  expect((await refusalOf(act("edit", { entryFee: 5_00 }))).code).toBe(
    "contestFrozen",
  );
});

test("pausing stops new entries alone: the contest keeps its own and locks with the game", async () => {
  const { bench, fixture, contest, act, enter, pot, reread } =
    await stageContest();
  await enter();
  expect((await refusalOf(act("resume"))).code).toBe("contestNotPaused");
  await act("pause");
  await act("resume");
  await enter();
  await act("pause");
  bench.now = fixture.kickoff;
  expect((await refusalOf(act("resume"))).code).toBe("gameLocked");
  await bench.call(lockDueGames);
  expect((await reread("gameContests", contest)).status).toBe("locked");
  expect(await pot()).toBe(20_00);
});

test("cancelling a contest needs a reason, refunds its entries alone, and is final", async () => {
  const { bench, zone, game, contest, act, enter, newUser, wallet, rows } =
    await stageContest({ entriesPerUser: 2 });
  const user = await newUser();
  for (const into of [contest, contest, await offerContest(bench, game, zone)])
    await enter(user, into);
  const preview = await bench.call(previewRefunds, {
    id: game.id,
    gameContestId: contest.id,
  });
  expect(preview.items).toMatchObject([
    { entries: 2, users: 1, amount: 20_00 },
  ]);
  expect((await refusalOf(act("cancel"))).fields).toHaveProperty("reason");

  await act("cancel", { reason: "Wrong prizes" });
  for (const action of ["cancel", "resume", "edit"])
    expect(await refusalOf(act(action, { reason: "Again" }))).toMatchObject({
      status: 409,
      current: { status: "cancelled" },
    });
  expect(await wallet(user.id)).toBe(90_00);
  expect(await rows("outbox")).toMatchObject([
    { userId: user.id, body: expect.stringMatching(/₹10.00 .* Wrong prizes/) },
  ]);
});

test("calling a game off refunds what its preview showed, and nothing that the lock refunded", async () => {
  const { bench, zone, fixture, game, enter, pot, rows, reread } =
    await stageGame({ maxEntries: 2, repeating: true });
  const abroad = await addZone(bench, { currency: "GBP" });
  for (let count = 0; count < 3; count++) await enter();
  await enter(
    undefined,
    await offerContest(bench, game, zone, { entryFee: 0, minEntries: 1 }),
  );
  await enter(
    await addUser(bench, abroad, { balance: 10_00 }),
    await offerContest(bench, game, abroad, { guaranteed: true }),
  );
  bench.now = fixture.kickoff;
  await bench.call(lockDueGames);
  expect((await bench.call(previewRefunds, game)).totals).toEqual([
    { currency: "INR", amount: 20_00 },
    { currency: "GBP", amount: 10_00 },
  ]);

  const callOff = () =>
    bench.call(cancelGame, { id: game.id, reason: "Floodlights failed" });
  await callOff();
  expect((await refusalOf(callOff())).code).toBe("gameCancelled");
  await finishFixture(bench, fixture);
  expect((await reread("games", game)).status).toBe("cancelled");
  expect(
    (await rows("ledger")).filter(({ kind }) => kind === "refund"),
  ).toHaveLength(4);
  expect(await rows("outbox")).toHaveLength(5);
  expect(await pot()).toBe(0);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("a settled game and its contests cannot be called off", async () => {
  const { bench, fixture, game, act, enter } = await stageContest({
    minEntries: 1,
  });
  await enter();
  await finishFixture(bench, fixture, { [fixture.home.players[0].id]: {} });
  await bench.call(settleGame, { id: game.id });
  expect(
    (await refusalOf(bench.call(cancelGame, { id: game.id, reason: "Late" })))
      .code,
  ).toBe("gameSettled");
  expect((await refusalOf(act("cancel", { reason: "Late" }))).code).toBe(
    "contestFinal",
  );
});

test("an open game whose only contest is cancelled needs attention", async () => {
  const { bench, fixture, act } = await stageContest();
  await act("cancel", { reason: "Wrong prizes" });
  expect((await bench.one(readMatch, { id: fixture.id })).attention).toEqual([
    "No contest",
  ]);
});

test("an edit that changes nothing leaves the contest as it is", async () => {
  const { contest, act } = await stageContest();
  expect(await act("edit")).toEqual(contest);
});
