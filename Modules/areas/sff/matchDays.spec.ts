import { expect, test } from "@jest/globals";
import { openMarket } from "#testing/market";
import { refusalOf } from "#testing/workbench";
import * as sff from "./operations";

async function seasonWithRounds() {
  const { bench, league, prices } = await openMarket();
  const leagueId = league.id;
  const addSeason = (name: string) =>
    bench.one(sff.createSffSeason, {
      name,
      leagueId,
      startDate: "2025-08-01",
      endDate: "2025-08-31",
      entryFees: prices,
    });
  const home = await bench.insert("clubs", {
    leagueId,
    name: "Harbour",
    code: "HAR",
  });
  const away = await bench.insert("clubs", {
    leagueId,
    name: "Cliffs",
    code: "CLI",
  });
  const addFixture = (round, date, time) =>
    bench.insert("fixtures", {
      leagueId,
      dffSeasonId: 1,
      homeClubId: home.id,
      awayClubId: away.id,
      round,
      date,
      kickoff: time && `${date}T${time}:00.000Z`,
    });
  for (const [round, date, time] of [
    ["Round 1", "2025-08-09", "14:00"],
    ["Round 1", "2025-08-10", "14:00"],
    ["Round 2", "2025-08-16", null],
    ["Round 3", "2025-09-06", "14:00"],
  ])
    await addFixture(round, date, time);
  const { id: sffSeasonId } = await addSeason("August");
  const {
    items: [first, second],
  } = await bench.call(sff.makeMatchDays, { sffSeasonId });
  return { bench, sffSeasonId, first, second, addSeason, addFixture };
}

test("a round comes whole past the season's last day, and a fixture that came later is shown as left out", async () => {
  const { bench, addSeason, addFixture } = await seasonWithRounds();
  const { id } = await addFixture("Round 2", "2025-09-01", "19:00");
  expect((await bench.call(sff.listMatchDays)).items).toMatchObject([
    { leftOut: [] },
    { fixtures: [{ id: 3 }], leftOut: [{ id }] },
  ]);
  const { items } = await bench.call(sff.makeMatchDays, {
    sffSeasonId: (await addSeason("Other")).id,
  });
  expect(items.map(({ fixtureIds }) => fixtureIds)).toEqual([
    [1, 2],
    [3, id],
  ]);
});

test("each round within the season becomes a match day once, even after a rename", async () => {
  const { bench, sffSeasonId, first } = await seasonWithRounds();
  expect((await bench.call(sff.listMatchDays)).items).toMatchObject([
    {
      name: "Round 1",
      deadline: "2025-08-09T12:30:00.000Z",
      fixtures: [{ id: 1, name: "Harbour v Cliffs" }, { id: 2 }],
    },
    {
      name: "Round 2",
      deadline: "2025-08-15T21:30:00.000Z",
      fixtures: [{ id: 3 }],
    },
  ]);
  await bench.call(sff.editMatchDay, {
    id: first.id,
    name: "Opening day",
    fixtureIds: [1],
  });
  expect(
    (await refusalOf(bench.call(sff.makeMatchDays, { sffSeasonId }))).code,
  ).toBe("noRounds");
});

test("a match day can be saved unchanged", async () => {
  const { bench, first } = await seasonWithRounds();
  expect(await bench.one(sff.editMatchDay, first)).toEqual(first);
});

test("a fixture is in one match day per season", async () => {
  const { bench, first, second, addSeason } = await seasonWithRounds();
  const takeThird = () =>
    bench.one(sff.editMatchDay, { id: first.id, fixtureIds: [1, 3] });
  expect((await refusalOf(takeThird())).fields!.fixtureIds).toContain(
    "is in Round 2",
  );
  expect((await bench.one(sff.listMatchDays)).fixtures).toHaveLength(2);
  await bench.call(sff.removeMatchDay, { id: second.id });
  expect((await takeThird()).fixtureIds).toEqual([1, 3]);
  const other = await addSeason("Other");
  expect(
    (await bench.one(sff.makeMatchDays, { sffSeasonId: other.id })).fixtureIds,
  ).toEqual([1, 2]);
});

test("a late deadline, an unknown fixture, a stale edit and a finished season are refused", async () => {
  const { bench, sffSeasonId, first } = await seasonWithRounds();
  const edit = (change: object) =>
    bench.call(sff.editMatchDay, { id: first.id, ...change });
  expect(
    (await refusalOf(edit({ deadline: "2025-08-09T14:01:00Z" }))).fields,
  ).toHaveProperty("deadline");
  expect((await refusalOf(edit({ fixtureIds: [99] }))).fields).toHaveProperty(
    "fixtureIds",
  );
  await edit({ version: 1, fixtureIds: [1] });
  expect((await refusalOf(edit({ version: 1, fixtureIds: [2] }))).code).toBe(
    "stale",
  );
  await bench.call(sff.cancelSffSeason, { id: sffSeasonId, reason: "Strike" });
  expect((await refusalOf(edit({ name: "Late" }))).code).toBe("seasonState");
});

test("a deadline cannot fall after the day of a fixture without a time has begun", async () => {
  const { bench, second } = await seasonWithRounds();
  const setTo = (deadline: string) =>
    bench.one(sff.editMatchDay, { id: second.id, deadline });
  expect(
    (await refusalOf(setTo("2025-08-15T23:01:00Z"))).fields!.deadline,
  ).toContain("has no time yet");
  expect((await setTo("2025-08-15T23:00:00Z")).deadline).toBe(
    "2025-08-15T23:00:00.000Z",
  );
});
