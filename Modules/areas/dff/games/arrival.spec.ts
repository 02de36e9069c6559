import { mkdirSync, writeFileSync } from "node:fs";
import path from "node:path";
import { expect, test } from "@jest/globals";
import { syncDueMatches, syncMatch } from "#Modules/areas/dff/fixtures/sync";
import { executeCommand } from "#Modules/platform/operations/execute";
import { shiftTime } from "#Modules/shared/basics/time";
import { reportFixture } from "#testing/fixtures";
import { addTeam, stageGame } from "#testing/games";
import { codeOf } from "#testing/workbench";
import { enterContest } from "./entries";
import { lockDueGames } from "./follow";
import { editTeam } from "./teams";

/** Two saved teams, and a writer that long work has held up until five seconds after kick-off. */
async function stageBacklog() {
  const stage = await stageGame();
  const { bench, game, contest, fixture, newUser } = stage;
  const teams = [
    await addTeam(bench, game.id, await newUser()),
    await addTeam(bench, game.id, await newUser()),
  ];
  const at = (time: number) => shiftTime(fixture.kickoff, time);
  bench.now = at(5000);
  const sent = async (time: number, command: any, input = {}): Promise<any> => {
    const caller = { actor: bench.admin, arrivedAt: at(time) };
    return (
      await executeCommand(bench.engine, command, input, caller, bench.now)
    ).data.items[0];
  };
  return {
    ...stage,
    teams,
    at,
    sent,
    entered: (time: number, { id }: any) =>
      sent(time, enterContest, { teamId: id, gameContestId: contest.id }),
    repicked: (time: number, { id, playerIds }: any) =>
      sent(time, editTeam, { id, captainId: playerIds[5] }),
  };
}

test("an entry or an edit is judged by its arrival, and the fee has the time of its commit", async () => {
  const { bench, teams, at, entered, repicked } = await stageBacklog();
  expect((await entered(-1, teams[0])).joinedAt).toBe(at(-1));
  expect((await repicked(-1, teams[0])).updatedAt).toBe(at(-1));
  expect((await bench.rows("ledger")).at(-1)).toMatchObject({
    kind: "entryFee",
    createdAt: at(5000),
  });
  expect(await codeOf(entered(0, teams[1]))).toBe("gameLocked");
  expect(await codeOf(repicked(0, teams[1]))).toBe("gameLocked");
});

test("news of play refunds only what arrived after the true start", async () => {
  const { bench, fixture, teams, at, entered, repicked } = await stageBacklog();
  await bench.db.updateTable("instances").set({ guaranteed: true }).execute();
  await entered(-900, teams[0]);
  await repicked(-800, teams[0]);
  await entered(-100, teams[1]);
  await reportFixture(bench, fixture, { status: "live", startedAt: at(-500) });
  expect(
    (await bench.rows("entries")).map(({ refundedAt }) => refundedAt),
  ).toEqual([null, at(5000)]);
});

test.each(["matchFile", "seeded"])(
  "nothing that arrived before kick-off locks a game ahead of the entries behind it, on the feed %s",
  async (feed) => {
    const { bench, fixture, game, teams, sent, entered, reread } =
      await stageBacklog();
    await bench.db.updateTable("preferences").set({ sample: true }).execute();
    await bench.alter("leagues", fixture.league, { feed });
    await entered(-3000, teams[0]);
    await sent(-2000, lockDueGames);
    await sent(-2000, syncDueMatches);
    await sent(-2000, syncMatch, { fixtureId: fixture.id });
    await entered(-1000, teams[1]);
    await sent(0, lockDueGames);
    expect(await reread("games", game)).toMatchObject({
      status: "locked",
      lockedAt: fixture.kickoff,
    });
    expect(await bench.rows("instances")).toMatchObject([
      { entryCount: 2, cancelled: false },
    ]);
  },
);

test("a file placed while the timer waited is read on its next turn", async () => {
  const { bench, sent } = await stageBacklog();
  mkdirSync(path.join(bench.dataDir, "feeds"));
  writeFileSync(path.join(bench.dataDir, "feeds", "live.json"), "{}");
  await sent(-60_000, syncDueMatches);
  expect(await bench.rows("placedFiles")).toEqual([]);
  await sent(5000, syncDueMatches);
  expect(await bench.rows("placedFiles")).toMatchObject([
    { name: "live.json" },
  ]);
});
