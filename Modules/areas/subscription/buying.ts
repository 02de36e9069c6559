import { z } from "zod";
import { requireCustomer } from "#Modules/areas/users/customer";
import { post } from "#Modules/platform/ledger/post";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import { PACK_TYPES } from "#Modules/shared/customers/packs";
import { COIN } from "#Modules/shared/money/amounts";
import { LEAGUE_ON_SALE, requireLeagueOnSale } from "./leaguesOnSale";
import { offerIn, payablePrice, shownAmount } from "./prices";

export const listPackOffers = defineQuery({
  name: "packs.offers",
  summary: "Lists the packs that a user can buy, at the prices of their zone.",
  input: z.object({ userId: field.id }),
  async run(context, { userId }) {
    const { zone } = await requireCustomer(context, userId, "userId");
    const packs = await context.db
      .selectFrom("packs")
      .select(["id", "type", "name", "quantity", "leagueId", "prices"])
      .where("status", "=", "active")
      .where(LEAGUE_ON_SALE)
      .orderBy("type")
      .orderBy("quantity")
      .execute();
    return packs.flatMap(({ prices, ...pack }) => {
      const price = offerIn(prices, zone);
      return price ? [{ ...pack, ...price }] : [];
    });
  },
});

/** Days bought while access still runs are added to its end. */
async function endOfAccess(
  { db, now }: ReadContext,
  userId: number,
  { leagueId, quantity }: Row<"packs">,
): Promise<string | null> {
  if (leagueId === null) return null;
  const running = await db
    .selectFrom("purchases")
    .select("accessUntil")
    .where((eb) => eb.and({ userId, leagueId }))
    .where("accessUntil", ">", now)
    .orderBy("accessUntil", "desc")
    .executeTakeFirst();
  return shiftTime(running?.accessUntil ?? now, quantity * DAY);
}

export const buyPack = defineCommand({
  name: "pack.buy",
  summary: "Buys a pack from a user's wallet.",
  area: "dff.subscription.rftc",
  input: z.strictObject({
    userId: field.id,
    packId: field.id,
    amount: shownAmount,
  }),
  async run(context, { userId, packId, amount }) {
    const user = await requireCustomer(context, userId, "userId");
    const pack = await requireRow(context, "packs", packId, "packId");
    if (pack.status === "retired")
      throw conflict("packRetired", `${pack.name} is no longer on sale.`, pack);
    await requireLeagueOnSale(context, pack);
    const price = await payablePrice(context, user, pack.prices, amount);

    const { quantity, leagueId, type } = pack;
    const audit: WriteContext["audit"] = (entry) =>
      context.audit({ ...entry, area: PACK_TYPES[type].area });
    const purchase = await insertRow({ ...context, audit }, "purchases", {
      packId,
      packName: pack.name,
      userId,
      quantity,
      leagueId,
      accessUntil: await endOfAccess(context, userId, pack),
      ...price,
      createdAt: context.now,
    });
    const links = { userId, packId, sourceId: purchase.id };
    await post(context, "packPurchase", { ...links, ...price });
    if (type === "coins")
      await post(context, "packCoins", {
        ...links,
        amount: quantity,
        currency: COIN,
      });
    return purchase;
  },
});
