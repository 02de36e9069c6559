import type { PackType } from "#Modules/shared/customers/packs";
import { buyPack } from "#Modules/areas/subscription/buying";
import { editCoinPack } from "#Modules/areas/subscription/packs";
import { soundPrices } from "#Modules/areas/subscription/prices";
import type { SamplePart } from "./plan";
import { daysAgo, pricesAround, scatterCalls } from "./trade";

interface SamplePack {
  type: PackType;
  name: string;
  quantity: number;
  units: number;
  leagueId?: number;
  retiredDaysAgo?: number;
}

const PACKS: SamplePack[] = [
  { type: "coins", name: "Pocketful", quantity: 100, units: 1 },
  { type: "coins", name: "Kit bag", quantity: 550, units: 5 },
  { type: "coins", name: "Trophy cabinet", quantity: 1200, units: 10 },
  {
    type: "coins",
    name: "Launch offer",
    quantity: 300,
    units: 2,
    retiredDaysAgo: 100,
  },
  { type: "transfers", name: "Quick swap", quantity: 2, units: 1 },
  { type: "transfers", name: "Reshuffle", quantity: 5, units: 2 },
  { type: "transfers", name: "Full rebuild", quantity: 11, units: 4 },
];

export const inventPacks: SamplePart = async (context, plan) => {
  const { db } = context;
  const leagues = await db
    .selectFrom("leagues")
    .select(["id", "name"])
    .orderBy("id")
    .execute();
  const passes = leagues.map(({ id, name }, index): SamplePack => ({
    type: "league",
    name: `${name.split(" ")[0]} pass`,
    leagueId: id,
    quantity: 30 * (index + 1),
    units: index + 2,
  }));
  for (const { units, retiredDaysAgo = 0, ...pack } of [...PACKS, ...passes]) {
    const prices = await soundPrices(
      context,
      await pricesAround(context, units),
      "prices",
    );
    const { id } = await db
      .insertInto("packs")
      .values({ ...pack, prices })
      .returning("id")
      .executeTakeFirstOrThrow();
    scatterCalls(
      plan,
      { share: 0.06 / units, fromDaysAgo: 170, toDaysAgo: retiredDaysAgo },
      buyPack,
      () => ({ packId: id }),
    );
    if (retiredDaysAgo)
      plan.at(daysAgo(plan, retiredDaysAgo), (then) =>
        editCoinPack.run(then, { id, status: "retired" }),
      );
  }
};
