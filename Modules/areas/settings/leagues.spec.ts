import { expect, test } from "@jest/globals";
import { addFixture } from "#testing/fixtures";
import { enterTeam, offerContest, openGame } from "#testing/games";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { createLeague, editLeague, listLeagues } from "./leagues";

const LEAGUE = {
  name: "Süper Kupa",
  country: "Türkiye",
  timeZone: "Europe/Istanbul",
  feed: "openfootball",
};

test("a league is added once, and found whatever the accents", async () => {
  const bench = await openWorkbench();
  await bench.one(createLeague, LEAGUE);
  expect(
    (await bench.call(listLeagues, { search: "turkiye" })).items,
  ).toMatchObject([{ ...LEAGUE, enabled: true }]);
  expect((await refusalOf(bench.one(createLeague, LEAGUE))).code).toBe(
    "duplicate",
  );
  const { fields } = await refusalOf(
    bench.one(createLeague, {
      name: "Other",
      timeZone: "Nowhere",
      feed: "radio",
    }),
  );
  expect(Object.keys(fields!)).toEqual(["timeZone", "feed"]);
});

test("a disabled league's matches cannot become games", async () => {
  const bench = await openWorkbench();
  const fixture = await addFixture(bench);
  await bench.one(editLeague, { id: fixture.leagueId, enabled: false });
  expect((await refusalOf(openGame(bench, fixture.id))).code).toBe(
    "leagueDisabled",
  );
});

test("a league with entries cannot move to the seeded feed", async () => {
  const bench = await openWorkbench();
  const fixture = await addFixture(bench);
  const zone = await addZone(bench);
  const offer = await offerContest(
    bench,
    await openGame(bench, fixture.id),
    zone,
  );
  const moveTo = (feed: string) =>
    bench.one(editLeague, { id: fixture.leagueId, feed });
  await moveTo("seeded");
  await moveTo("matchFile");
  await enterTeam(bench, offer, await addUser(bench, zone, { balance: 50_00 }));
  expect((await refusalOf(moveTo("seeded"))).code).toBe("leagueHasEntries");
  expect((await moveTo("openfootball")).feed).toBe("openfootball");
});
