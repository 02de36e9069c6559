import { z } from "zod";
import type { Customer } from "#Modules/areas/users/customer";
import {
  requireAllowed,
  playAt,
} from "#Modules/areas/users/protection/allowed";
import { requireFunds } from "#Modules/platform/ledger/balances";
import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow } from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { formatMoney } from "#Modules/shared/money/amounts";
import { priceIn, type ZonePrice } from "#Modules/shared/money/zonePrice";

export interface GivenPrice {
  prizeZoneId: number;
  /** Null leaves the zone without a price. */
  amount: number | null;
  currency?: string;
}

export const pricesOf = (
  amount: field.Schema<number>,
): field.Schema<GivenPrice[]> =>
  field.listOf(
    z.object({
      prizeZoneId: field.id,
      amount: amount.nullable(),
      currency: field.fiatCurrency.optional(),
    }),
  );

export const shownAmount = field.amount
  .optional()
  .describe(
    "The price that the user was shown. When it has changed since, the call answers 409.",
  );

/** The prices with their zones' currencies. A fault goes to the field of that name. */
export async function soundPrices(
  context: ReadContext,
  given: GivenPrice[],
  name: string,
): Promise<ZonePrice[]> {
  if (given.every(({ amount }) => amount === null))
    throw invalid({ [name]: "Give an amount for at least one prize zone." });
  const prices: ZonePrice[] = [];
  for (const { prizeZoneId, amount, currency } of given) {
    if (amount === null) continue;
    const zone = await requireRow(context, "prizeZones", prizeZoneId, name);
    if (priceIn(prices, zone))
      throw invalid({ [name]: `${zone.name} is given twice.` });
    if (currency && currency !== zone.currency)
      throw invalid({
        [name]: `${zone.name} pays in ${zone.currency}, not ${currency}.`,
      });
    prices.push({ prizeZoneId, amount, currency: zone.currency });
  }
  return prices.sort((one, other) => one.prizeZoneId - other.prizeZoneId);
}

/** The price at which something is on offer in the zone, if it is. */
export function offerIn(
  prices: ZonePrice[],
  zone: Customer["zone"],
): ZonePrice | undefined {
  return zone.status === "active" ? priceIn(prices, zone) : undefined;
}

/** What the user is to pay, once they may and can. */
export async function payablePrice(
  context: ReadContext,
  user: Customer,
  prices: ZonePrice[],
  shown: number | undefined,
): Promise<{ amount: number; currency: string }> {
  const price = offerIn(prices, user.zone);
  requireAllowed(context, user, playAt(price?.amount ?? 0));
  if (!price)
    throw conflict("notOffered", `This is not on offer in ${user.zone.name}.`);
  const { amount, currency } = price;
  if (shown !== undefined && shown !== amount)
    throw conflict(
      "priceChanged",
      `The price is now ${formatMoney(amount, currency)}. Ask the user again.`,
      price,
    );
  await requireFunds(context.db, user.id, amount, currency);
  return { amount, currency };
}
