import { expect, test } from "@jest/globals";
import { listSffTransactions } from "#Modules/areas/accounts/lists/transactions";
import { ledgerLines } from "#Modules/areas/reports/movementRows";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { listUserTransactions } from "#Modules/areas/users/details";
import { openMarket } from "#testing/market";
import { refusalOf } from "#testing/workbench";
import * as packs from "./operations";

async function openShop() {
  const market = await openMarket();
  const { bench, prices, asha } = market;
  const pack = await bench.one(packs.createCoinPack, {
    name: "Kit bag",
    quantity: 550,
    prices,
  });
  const buy = (input = {}) =>
    bench.one(packs.buyPack, { userId: asha.id, packId: pack.id, ...input });
  return { ...market, pack, buy };
}

test("a coin pack takes the zone's price and gives coins, and sales keep currencies apart", async () => {
  const { bench, buy, asha, ben, wallet } = await openShop();
  await buy();
  await buy();
  await buy({ userId: ben.id });
  expect((await refusalOf(buy())).code).toBe("insufficientBalance");
  expect([await wallet(asha), await wallet(asha, "RFTC")]).toEqual([
    100_00, 1100,
  ]);
  expect((await bench.one(packs.listCoinPacks)).sales).toEqual([
    { currency: "GBP", count: 1, amount: 3_00 },
    { currency: "INR", count: 2, amount: 400_00 },
  ]);
  expect(
    await bench.csv(packs.listCoinPackSales, { search: "muller" }),
  ).toContain("Ben Müller,Kit bag,550 RFTC,GBP,3.00");
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("a purchase keeps what it bought when its pack changes or retires", async () => {
  const { bench, buy, pack, asha, india } = await openShop();
  await buy({ amount: 200_00 });
  await bench.call(packs.editCoinPack, {
    id: pack.id,
    quantity: 10,
    prices: [{ prizeZoneId: india.id, amount: 250_00 }],
  });
  expect((await refusalOf(buy({ amount: 200_00 }))).code).toBe("priceChanged");
  await bench.call(packs.editCoinPack, { id: pack.id, status: "retired" });
  expect((await refusalOf(buy())).code).toBe("packRetired");
  expect(
    (await bench.call(packs.listPackOffers, { userId: asha.id })).items,
  ).toEqual([]);
  expect(
    (await bench.call(packs.listUserPurchases, { userId: asha.id })).items,
  ).toMatchObject([{ quantity: 550, amount: 200_00 }]);
});

test.each([{ currency: "JPY" }, { status: "inactive" as const }])(
  "a zone that becomes %j is no longer offered its price",
  async (change) => {
    const { bench, buy, india } = await openShop();
    await bench.db
      .updateTable("prizeZones")
      .set(change)
      .where("id", "=", india.id)
      .execute();
    expect((await refusalOf(buy())).code).toBe("notOffered");
  },
);

test("league access bought early adds to what is left, and otherwise starts now", async () => {
  const { bench, buy, league, prices, ben } = await openShop();
  const { id } = await bench.one(packs.createLeaguePack, {
    name: "Pass",
    quantity: 10,
    leagueId: league.id,
    prices,
  });
  const extend = async () =>
    (await buy({ packId: id, userId: ben.id })).accessUntil;
  expect(await extend()).toBe("2025-08-11T10:00:00.000Z");
  expect(await extend()).toBe("2025-08-21T10:00:00.000Z");
  bench.now = "2025-09-01T00:00:00.000Z";
  expect(await extend()).toBe("2025-09-11T00:00:00.000Z");
});

test("each type's calls and audit rows keep to its own packs", async () => {
  const { bench, buy, pack, prices, asha, wallet } = await openShop();
  expect(
    (
      await refusalOf(
        bench.call(packs.editTransferPack, { id: pack.id, quantity: 1 }),
      )
    ).status,
  ).toBe(404);
  const { id } = await bench.one(packs.createTransferPack, {
    name: "Kit bag",
    quantity: 5,
    prices,
  });
  await buy({ packId: id });
  expect(await wallet(asha, "RFTC")).toBe(0);
  expect((await bench.call(packs.listTransferPacks)).items).toMatchObject([
    { id },
  ]);
  expect(
    (await bench.call(packs.listCoinPackSales, { packId: id })).total,
  ).toBe(0);
  expect(
    await bench.db
      .selectFrom("auditLog")
      .select("area")
      .where("action", "=", "pack.buy")
      .execute(),
  ).toEqual([{ area: "dff.subscription.transferpack" }]);
});

test("a purchase keeps its pack's name wherever it shows", async () => {
  const { bench, buy, pack, asha } = await openShop();
  await buy();
  await bench.call(packs.editCoinPack, { id: pack.id, name: "Vault" });
  const { packName: inSales } = await bench.one(packs.listCoinPackSales);
  const { packName: inAccounts } = await bench.one(listSffTransactions);
  const { subject } = await bench.one(listUserTransactions, { id: asha.id });
  const { detail } = await ledgerLines({ db: bench.db, actor: bench.admin })
    .orderBy("ledger.id", "desc")
    .executeTakeFirstOrThrow();
  expect([inSales, inAccounts, subject, detail]).toEqual(
    Array(4).fill("Kit bag"),
  );
});
