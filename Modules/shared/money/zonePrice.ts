/** What a season or pack costs in one prize zone. It holds only while the zone has that currency. */
export interface ZonePrice {
  prizeZoneId: number;
  amount: number;
  currency: string;
}

export function priceIn(
  prices: ZonePrice[],
  zone: { id: number; currency: string },
): ZonePrice | undefined {
  return prices.find(
    ({ prizeZoneId, currency }) =>
      prizeZoneId === zone.id && currency === zone.currency,
  );
}
