import { expect, test } from "@jest/globals";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import { buyPack, listPackOffers } from "#Modules/areas/subscription/buying";
import { openMarket } from "#testing/market";
import { codeOf, refusalOf } from "#testing/workbench";
import { enterSffSeason, listSeasonOffers, listSeasonEntries } from "./entries";
import { closeSffSeason } from "./lifecycle";
import { recordSeasonPrize } from "./prizes";

async function openSeason() {
  const market = await openMarket();
  const { bench, league, india } = market;
  const prices = [{ prizeZoneId: india.id, amount: 200_00, currency: "INR" }];
  const season = await bench.insert("sffSeasons", {
    name: "Autumn",
    leagueId: league.id,
    startDate: "2025-08-01",
    endDate: "2025-12-01",
    entryFees: prices,
    status: "open",
  });
  return {
    ...market,
    season,
    prices,
    enter: () =>
      bench.one(enterSffSeason, {
        userId: market.asha.id,
        sffSeasonId: season.id,
      }),
  };
}

test("a disabled league's seasons and packs are neither offered nor sold", async () => {
  const { bench, league, asha, prices, enter } = await openSeason();
  const userId = asha.id;
  const pack = await bench.insert("packs", {
    type: "league",
    name: "Pass",
    leagueId: league.id,
    prices,
  });
  await bench.insert("packs", { type: "coins", name: "Handful", prices });
  await bench.alter("leagues", league, { enabled: false });
  expect(await codeOf(enter())).toBe("leagueDisabled");
  expect(await codeOf(bench.one(buyPack, { userId, packId: pack.id }))).toBe(
    "leagueDisabled",
  );
  expect((await bench.call(listSeasonOffers, { userId })).items).toEqual([]);
  expect((await bench.call(listPackOffers, { userId })).items).toMatchObject([
    { name: "Handful" },
  ]);
});

test("a restated prize replaces its request, even when it is what was already paid", async () => {
  const { bench, season, asha, enter, wallet } = await openSeason();
  const { id } = await enter();
  const colleague = await bench.addStaff("SUPER_ADMIN");
  const state = (prize: number) =>
    bench.one(recordSeasonPrize, { id, prize, reason: "First place" });
  await bench.one(closeSffSeason, { id: season.id });
  for (const mistake of [20_000_00, 30_000_00]) {
    const { confirmationId } = await state(mistake);
    expect(
      (await bench.one(listSeasonEntries, { sffSeasonId: season.id })).request
        .id,
    ).toBe(confirmationId);
    await state(200_00);
    expect(
      await refusalOf(
        bench.one(confirmAction, { id: confirmationId }, colleague),
      ),
    ).toMatchObject({ current: { status: "replaced" } });
    expect(await wallet(asha)).toBe(500_00);
  }
});
