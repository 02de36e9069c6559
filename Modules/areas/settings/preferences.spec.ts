import { expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { addLeague } from "#testing/fixtures";
import { addContest } from "#testing/games";
import { addGateway, addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { editPreferences, readPreferences } from "./preferences";

test("the checklist stays until there is a zone, a gateway, a league and a contest", async () => {
  const bench = await openWorkbench();
  const checklist = async () => (await bench.one(readPreferences)).checklist;
  const zone = await addZone(bench);
  expect(await checklist()).toEqual({
    zone: true,
    gateway: false,
    league: false,
    contest: false,
  });
  await addGateway(bench);
  await addLeague(bench);
  expect(await checklist()).toMatchObject({ league: true, contest: false });
  await addContest(bench, zone);
  expect(await checklist()).toBeNull();
});

test("a new time zone moves money to that zone's days", async () => {
  const bench = await openWorkbench();
  bench.now = "2025-08-01T20:00:00.000Z";
  await addUser(bench, await addZone(bench), { balance: 100_00 });
  const days = () =>
    bench.db.selectFrom("dailyTotals").select("day").distinct().execute();
  expect(await days()).toEqual([{ day: "2025-08-02" }]);
  await bench.one(editPreferences, { timeZone: "Europe/London" });
  expect(await days()).toEqual([{ day: "2025-08-01" }]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test.each(["44", "+44", " + 44", "0044"])(
  "the calling code %j is kept as +44",
  async (callingCode) => {
    const bench = await openWorkbench();
    expect(await bench.one(editPreferences, { callingCode })).toMatchObject({
      callingCode: "+44",
      timeZone: "Asia/Kolkata",
    });
  },
);

test("each bad setting is named", async () => {
  const bench = await openWorkbench();
  const bad = {
    timeZone: "Mars/Olympus",
    callingCode: "+999",
    referralReward: -1,
  };
  const { fields } = await refusalOf(bench.one(editPreferences, bad));
  expect(Object.keys(fields!)).toEqual(Object.keys(bad));
});
