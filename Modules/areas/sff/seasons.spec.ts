import { expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import { balanceOf } from "#Modules/platform/ledger/balances";
import { collectOutbox } from "#Modules/areas/notification/outbox";
import { openMarket } from "#testing/market";
import { addUser, addZone } from "#testing/records";
import { codeOf, refusalOf } from "#testing/workbench";
import * as sff from "./operations";

async function openSeason() {
  const market = await openMarket();
  const { bench, league, prices } = market;
  const terms = {
    name: "Title race",
    leagueId: league.id,
    startDate: "2025-08-10",
    endDate: "2025-12-20",
    entryFees: prices,
  };
  const { id } = await bench.one(sff.createSffSeason, terms);
  await bench.call(sff.openSffSeason, { id });
  const enter = (user: any) =>
    bench.one(sff.enterSffSeason, { userId: user.id, sffSeasonId: id });
  return { ...market, terms, id, enter };
}

test("bad dates and fees get a message at their field", async () => {
  const { bench, terms, prices } = await openSeason();
  for (const change of [
    { endDate: "2025-08-09" },
    { leagueId: 99 },
    { entryFees: [] },
    { entryFees: [{ ...prices[0], amount: null }] },
    { entryFees: [prices[0], prices[0]] },
    { entryFees: [{ ...prices[0], currency: "GBP" }] },
    { entryFees: [{ prizeZoneId: 99, amount: 1 }] },
  ]) {
    const { fields } = await refusalOf(
      bench.call(sff.createSffSeason, { ...terms, name: "Other", ...change }),
    );
    expect(Object.keys(fields!)).toEqual(Object.keys(change));
  }
});

test("a user enters once and pays their zone's fee, which then freezes", async () => {
  const { bench, id, enter, asha, wallet, prices } = await openSeason();
  await enter(asha);
  expect(await codeOf(enter(asha))).toBe("alreadyEntered");
  expect(await wallet(asha)).toBe(300_00);
  const keepOnly = (fee: unknown) =>
    bench.one(sff.editSffSeason, { id, entryFees: [fee] });
  expect(await codeOf(keepOnly(prices[1]))).toBe("feeFrozen");
  expect((await keepOnly(prices[0])).entryFees).toEqual([
    { ...prices[0], currency: "INR" },
  ]);
});

test("an entry needs funds, an unblocked user, a fee in their zone and a season that still runs", async () => {
  const { bench, enter, india, asha, ben } = await openSeason();
  expect(
    await codeOf(enter(await addUser(bench, india, { balance: 199_99 }))),
  ).toBe("insufficientBalance");
  expect(
    await codeOf(enter(await addUser(bench, india, { blocked: true }))),
  ).toBe("userBlocked");
  expect(await codeOf(enter(await addUser(bench, await addZone(bench))))).toBe(
    "notOffered",
  );
  bench.now = "2025-12-20T18:29:59.000Z";
  await enter(ben);
  bench.now = "2025-12-20T18:30:00.000Z";
  expect(await codeOf(enter(asha))).toBe("seasonOver");
});

test("a zone with paid contests off is offered a season only when it is free", async () => {
  const { bench, id, enter, asha, india } = await openSeason();
  const offers = async () =>
    (await bench.call(sff.listSeasonOffers, { userId: asha.id })).items;
  await bench.db
    .updateTable("prizeZones")
    .set({ paidContests: false })
    .execute();
  expect(await offers()).toEqual([]);
  expect(await codeOf(enter(asha))).toBe("paidContestsOff");
  await bench.call(sff.editSffSeason, {
    id,
    entryFees: [{ prizeZoneId: india.id, amount: 0 }],
  });
  const entry = await enter(asha);
  expect(await offers()).toMatchObject([{ id, amount: 0, entryId: entry.id }]);
});

test("cancelling refunds each fee once, in its currency, and tells the entrants", async () => {
  const { bench, id, enter, asha, ben, wallet } = await openSeason();
  await enter(asha);
  await enter(ben);
  const cancel = () =>
    bench.call(sff.cancelSffSeason, { id, reason: "Strike" });
  await cancel();
  expect(await refusalOf(cancel())).toMatchObject({
    status: 409,
    current: { status: "cancelled" },
  });
  expect([await wallet(asha), await wallet(ben, "GBP")]).toEqual([
    500_00, 20_00,
  ]);
  expect(
    await bench.db
      .selectFrom("ledger")
      .select("kind")
      .where("reversesId", "is not", null)
      .execute(),
  ).toHaveLength(2);
  expect((await bench.call(collectOutbox)).items).toHaveLength(2);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("closing gives the fees to the house, and a prize is then paid once and only raised", async () => {
  const { bench, id, enter, asha, ben, wallet } = await openSeason();
  const entry = await enter(asha);
  await enter(ben);
  const award = (prize: number) =>
    bench.call(sff.recordSeasonPrize, { id: entry.id, prize, reason: "First" });
  expect(await codeOf(award(100_00))).toBe("seasonState");
  await bench.call(sff.closeSffSeason, { id });
  expect(await balanceOf(bench.db, "house", 0, "GBP")).toBe(3_00);
  expect(
    await codeOf(bench.call(sff.cancelSffSeason, { id, reason: "Late" })),
  ).toBe("seasonState");
  await award(100_00);
  expect(await codeOf(award(100_00))).toBe("prizePaid");
  await award(150_00);
  expect(await wallet(asha)).toBe(450_00);
  expect((await bench.one(sff.listSffSeasons)).totals).toEqual([
    { currency: "GBP", entrants: 1, fees: 3_00, prizes: 0 },
    { currency: "INR", entrants: 1, fees: 200_00, prizes: 150_00 },
  ]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("prizes that together pass the zone's threshold wait for a second person", async () => {
  const { bench, id, enter, asha, wallet } = await openSeason();
  const entry = await enter(asha);
  await bench.call(sff.closeSffSeason, { id });
  const colleague = await bench.addStaff("MATCH_MANAGER");
  const award = (prize: number) =>
    bench.call(sff.recordSeasonPrize, { id: entry.id, prize, reason: "First" });
  expect((await award(10_000_00)).httpStatus).toBe(200);
  const held = await award(10_000_01);
  expect(held.httpStatus).toBe(202);
  expect(await wallet(asha)).toBe(10_300_00);
  await bench.call(
    confirmAction,
    { id: held.items[0].confirmationId },
    colleague,
  );
  expect(await wallet(asha)).toBe(10_300_01);
});

test("the pick-list shows no sums to other staff, and entrants are not found by email", async () => {
  const { bench, id, enter, ben } = await openSeason();
  await enter(ben);
  expect(
    await bench.one(sff.listSffSeasons, {}, await bench.addStaff("SUPPORT")),
  ).toMatchObject({ name: "Title race", totals: [] });
  const found = async (search: string) =>
    (await bench.call(sff.listSeasonEntries, { sffSeasonId: id, search }))
      .total;
  expect([await found("muller"), await found(ben.email)]).toEqual([1, 0]);
});
