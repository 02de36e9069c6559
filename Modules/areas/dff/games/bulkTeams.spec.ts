import { expect, test } from "@jest/globals";
import { LIMITS } from "#Modules/shared/api/limits";
import { addTeam, offerContest, stageGame } from "#testing/games";
import { refusalOf } from "#testing/workbench";
import { saveTeamsInBulk } from "./bulkTeams";

async function stageBulk(terms = {}) {
  const stage = await stageGame(terms);
  const { bench, game, contest, newUser } = stage;
  const { id, updatedAt, ...picks } = await addTeam(
    bench,
    game.id,
    await newUser(),
  );
  return {
    ...stage,
    order: async (key: string, changes = {}) => ({
      key,
      ...picks,
      userId: (await newUser()).id,
      gameContestIds: [contest.id],
      ...changes,
    }),
    send: async (teams: object[]) =>
      (await bench.call(saveTeamsInBulk, { teams })).items,
  };
}

test("each team has its own outcome, in the order given, and bad input refuses its team alone", async () => {
  const { order, send, pot, rows } = await stageBulk({ maxEntries: 2 });
  expect(
    await send([
      await order("a"),
      await order("b", { name: "" }),
      await order("c", { playerIds: [1] }),
      await order("d"),
      await order("e"),
      await order("f", { gameContestIds: undefined }),
      await order("g", { gameContestId: 1 }),
    ]),
  ).toMatchObject([
    { key: "a", outcome: "done", team: { entries: [{ entryFee: 10_00 }] } },
    {
      key: "b",
      outcome: "refused",
      error: { fields: { name: "This is required." } },
    },
    { error: { code: "squadSize" } },
    { outcome: "done" },
    { error: { code: "contestFull" } },
    { outcome: "done", team: { entries: [] } },
    { error: { code: "invalid" } },
  ]);
  expect(await pot()).toBe(20_00);
  expect(
    (await rows("auditLog")).slice(-3).map(({ action }) => action),
  ).toEqual(["team.create", "entry.create", "team.create"]);
});

test("a team and its entries are saved whole or not at all, and a refusal names its contest and frees the key", async () => {
  const { bench, game, zone, contest, order, send, wallet, rows } =
    await stageBulk();
  const dear = await offerContest(bench, game, zone, { entryFee: 95_00 });
  const team = await order("a");
  const [{ error }] = await send([
    { ...team, gameContestIds: [contest.id, dear.id] },
  ]);
  expect([error.code, Object.keys(error.fields)]).toEqual([
    "insufficientBalance",
    ["gameContestIds.1"],
  ]);
  expect([await wallet(team.userId), (await rows("userTeams")).length]).toEqual(
    [100_00, 1],
  );
  expect(await send([team])).toMatchObject([{ outcome: "done" }]);
});

test("a key has one effect, in any call and any order, and even after the lock", async () => {
  const { bench, fixture, order, send, pot } = await stageBulk();
  const [one, other] = [await order("a"), await order("b")];
  const [first, again] = await send([one, one]);
  expect(again).toEqual(first);
  bench.now = fixture.kickoff;
  const reordered = Object.fromEntries(Object.entries(one).reverse());
  expect(
    await send([other, reordered, { ...one, name: "Other" }]),
  ).toMatchObject([
    { error: { code: "gameLocked" } },
    first,
    { error: { code: "idempotencyKeyReused", current: first.team } },
  ]);
  expect(await pot()).toBe(10_00);
});

test("too many teams, or one without a key, refuse the whole call", async () => {
  const { order, send } = await stageBulk();
  const team = await order("a");
  expect(
    (await refusalOf(send(Array(LIMITS.bulkTeams + 1).fill(team)))).fields,
  ).toEqual({
    teams: "Give at most 100 items.",
  });
  expect(
    (await refusalOf(send([team, { ...team, key: undefined }]))).fields,
  ).toEqual({
    "teams.1.key": "This is required.",
  });
});
