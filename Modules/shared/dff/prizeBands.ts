import { sumOf } from "#Modules/shared/basics/sums";

/** Every rank from `fromRank` to `toRank` wins `amount`, in minor units. */
export interface PrizeBand {
  fromRank: number;
  toRank: number;
  amount: number;
}

export function poolOf(bands: readonly PrizeBand[]): number {
  return sumOf(
    bands,
    (band) => (band.toRank - band.fromRank + 1) * band.amount,
  );
}

export function paidPlacesOf(bands: readonly PrizeBand[]): number {
  return bands.at(-1)?.toRank ?? 0;
}

/** What is wrong with a prize table, naming the band at fault. */
export function faultInBands(
  bands: readonly PrizeBand[],
  seats: number,
): { index: number; message: string } | undefined {
  for (const [index, band] of bands.entries()) {
    const fault = faultInBand(band, bands[index - 1], seats);
    if (fault) return { index, message: `Band ${index + 1} ${fault}.` };
  }
  return undefined;
}

function faultInBand(
  { fromRank, toRank, amount }: PrizeBand,
  above: PrizeBand | undefined,
  seats: number,
): string | undefined {
  const nextRank = (above?.toRank ?? 0) + 1;
  if (fromRank !== nextRank) return `must begin at rank ${nextRank}`;
  if (toRank < fromRank) return `must end at rank ${fromRank} or later`;
  if (toRank > seats)
    return `pays rank ${toRank}, beyond the most entries (${seats})`;
  if (amount <= 0) return "pays nothing";
  return above && amount > above.amount
    ? "pays more than the band before it"
    : undefined;
}
