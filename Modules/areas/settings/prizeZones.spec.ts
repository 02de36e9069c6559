import { expect, test } from "@jest/globals";
import { addFixture, addLeague } from "#testing/fixtures";
import { addContest, enterTeam, offerContest, openGame } from "#testing/games";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf, type Workbench } from "#testing/workbench";
import { listOfferedZones } from "./offers";
import {
  createPrizeZone,
  editPrizeZone,
  listPrizeZones,
  readPrizeZone,
} from "./prizeZones";

const AMOUNTS = {
  minWithdrawal: 1_00,
  maxWithdrawal: 900_00,
  secondPersonThreshold: 500_00,
};
const INDIA = {
  name: "India",
  countries: ["in", "IN"],
  currency: "INR",
  ...AMOUNTS,
};

test("a new zone is active, with paid contests off", async () => {
  const bench = await openWorkbench();
  expect(await bench.one(createPrizeZone, INDIA)).toMatchObject({
    countries: ["IN"],
    paidContests: false,
    status: "active",
  });
});

test.each([
  { countries: ["India"] },
  { currency: "RFTC" },
  { maxWithdrawal: 99 },
  { secondPersonThreshold: null },
])("%j is refused at its field", async (change) => {
  const bench = await openWorkbench();
  const { fields } = await refusalOf(
    bench.one(createPrizeZone, { ...INDIA, ...change }),
  );
  expect(Object.keys(fields!)[0]).toContain(Object.keys(change)[0]);
});

test("a country is in one zone", async () => {
  const bench = await openWorkbench();
  const { id } = await bench.one(createPrizeZone, {
    ...INDIA,
    countries: ["IN", "NP"],
  });
  const nepal = { ...INDIA, name: "Himalaya", countries: ["NP"] };
  expect(
    (await refusalOf(bench.one(createPrizeZone, nepal))).fields!.countries,
  ).toContain('Nepal is in the zone "India"');
  await bench.one(editPrizeZone, { id, countries: ["IN"] });
  expect((await bench.one(createPrizeZone, nepal)).countries).toEqual(["NP"]);
});

test("zones are listed by status and by having a contest, and the app sees the active ones", async () => {
  const bench = await openWorkbench();
  const used = await addZone(bench);
  const idle = await addZone(bench, { status: "inactive" });
  const contest = await addContest(bench, used);
  await addUser(bench, used);
  await addUser(bench, idle);
  const ids = async (filter: object) =>
    (await bench.call(listPrizeZones, filter)).items.map(({ id }: any) => id);
  expect(await ids({ byContest: "true" })).toEqual([used.id]);
  expect(await ids({ byContest: "false" })).toEqual([used.id, idle.id]);
  expect(await ids({ status: "inactive" })).toEqual([idle.id]);
  expect(await bench.one(readPrizeZone, used)).toMatchObject({
    users: 1,
    contests: [{ id: contest.id }],
  });

  const { items } = await bench.call(listOfferedZones);
  expect(items).toMatchObject([{ id: used.id }]);
  expect(items[0]).not.toHaveProperty("secondPersonThreshold");
});

test("an unused zone changes currency once its limits are given anew", async () => {
  const bench = await openWorkbench();
  const zone = await addZone(bench);
  await addUser(bench, zone);
  await addUser(bench, await addZone(bench), { balance: 1_00 });
  const change = { id: zone.id, currency: "JPY" };
  expect(
    (await refusalOf(bench.one(editPrizeZone, change))).fields,
  ).toHaveProperty("minWithdrawal");
  expect(
    await bench.one(editPrizeZone, { ...change, ...AMOUNTS }),
  ).toMatchObject(change);
});

const priceIn = (zone: any) => [
  { prizeZoneId: zone.id, amount: 5_00, currency: "INR" },
];

const USES: Record<string, (bench: Workbench, zone: any) => Promise<unknown>> =
  {
    deposits: (bench, zone) => addUser(bench, zone, { balance: 1_00 }),
    "contests with fees": addContest,
    "attached to games": async (bench, zone) =>
      offerContest(
        bench,
        await openGame(bench, (await addFixture(bench)).id),
        zone,
      ),
    packs: (bench, zone) =>
      bench.insert("packs", {
        type: "coins",
        name: "Pouch",
        prices: priceIn(zone),
      }),
    seasons: async (bench, zone) =>
      bench.insert("sffSeasons", {
        name: "Autumn",
        leagueId: (await addLeague(bench)).id,
        startDate: "2025-09-01",
        endDate: "2025-12-01",
        entryFees: priceIn(zone),
      }),
  };

test.each(Object.entries(USES))(
  "the currency is frozen by: %s",
  async (what, tieDown) => {
    const bench = await openWorkbench();
    const zone = await addZone(bench);
    await tieDown(bench, zone);
    expect(
      await refusalOf(bench.one(editPrizeZone, { ...zone, currency: "GBP" })),
    ).toMatchObject({
      code: "currencyFrozen",
      message: expect.stringContaining(what),
    });
    expect(
      (await bench.one(editPrizeZone, { ...zone, name: "Renamed" })).name,
    ).toBe("Renamed");
  },
);

test.each([{ paidContests: false }, { status: "inactive" }])(
  "%j stops paid entries at once",
  async (change) => {
    const bench = await openWorkbench();
    const zone = await addZone(bench);
    const offer = await offerContest(
      bench,
      await openGame(bench, (await addFixture(bench)).id),
      zone,
    );
    const enter = async () =>
      enterTeam(bench, offer, await addUser(bench, zone, { balance: 50_00 }));
    await enter();
    await bench.one(editPrizeZone, { id: zone.id, ...change });
    expect((await refusalOf(enter())).message).toContain(zone.name);
  },
);
