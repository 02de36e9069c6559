import { describe, expect, it } from "@jest/globals";
import fc from "fast-check";
import { minorDigits } from "#Modules/shared/money/amounts";
import {
  paidPlacesOf,
  poolOf,
  type PrizeBand,
} from "#Modules/shared/dff/prizeBands";
import {
  distanceFromCurve,
  fitPrizeCurve,
  type PrizeTableInputs,
} from "#Modules/shared/dff/prizeCurve";
import { presetInputs, PRIZE_PRESETS } from "#Modules/shared/dff/prizePresets";
import { generatePrizeTable } from "./generate";

const seed = 2016;
const currencies = fc.constantFrom("INR", "JPY", "KWD");

function sizeOf(band: PrizeBand): number {
  return band.toRank - band.fromRank + 1;
}

// Written from the definition, so that it checks the generator's own list.
function isRound(major: number): boolean {
  if (!Number.isInteger(major)) return false;
  const step = major >= 250 ? 50 : major >= 100 ? 25 : major >= 10 ? 5 : 1;
  return (major <= 1000 && major % step === 0) || isRound(major / 10);
}

function countUnround(inputs: PrizeTableInputs, bands: PrizeBand[]): number {
  const typed = [inputs.topPrize, inputs.minPrize];
  const unit = 10 ** minorDigits(inputs.currency);
  return bands.filter(
    ({ amount }) => !typed.includes(amount) && !isRound(amount / unit),
  ).length;
}

function shrinks(bands: PrizeBand[]): boolean {
  return bands
    .slice(1)
    .some((band, index) => sizeOf(band) < sizeOf(bands[index]!));
}

function distanceOf(inputs: PrizeTableInputs, bands: PrizeBand[]): number {
  return distanceFromCurve(fitPrizeCurve(inputs), bands);
}

/** Generates a table and checks the rules that never give way. */
function validTable(inputs: PrizeTableInputs): PrizeBand[] {
  const bands = generatePrizeTable(inputs);
  expect(poolOf(bands)).toBe(inputs.pool);
  expect(paidPlacesOf(bands)).toBe(inputs.winners);
  expect(bands.length).toBeLessThanOrEqual(inputs.maxBands);
  expect(bands[0]?.amount).toBe(inputs.topPrize);
  bands.forEach((band, index) => {
    const above = bands[index - 1];
    expect(Object.values(band).every(Number.isInteger)).toBe(true);
    expect(band.fromRank).toBe((above?.toRank ?? 0) + 1);
    expect(sizeOf(band)).toBeGreaterThan(0);
    expect(band.amount).toBeLessThan(above?.amount ?? Infinity);
    expect(band.amount).toBeGreaterThanOrEqual(inputs.minPrize);
  });
  return bands;
}

function* everyTable(
  inputs: PrizeTableInputs,
  bands: PrizeBand[] = [],
): Generator<PrizeBand[]> {
  const { pool, topPrize, minPrize, winners, maxBands } = inputs;
  const paid = paidPlacesOf(bands);
  const money = pool - poolOf(bands);
  const highest = (bands.at(-1)?.amount ?? topPrize + 1) - 1;
  if (money < (winners - paid) * minPrize || money > (winners - paid) * highest)
    return;
  if (paid === winners) yield bands;
  if (bands.length === maxBands) return;
  for (let amount = highest; amount >= (paid ? minPrize : topPrize); amount--) {
    for (let toRank = paid + 1; toRank <= winners; toRank++) {
      yield* everyTable(inputs, [
        ...bands,
        { fromRank: paid + 1, toRank, amount },
      ]);
    }
  }
}

/** Inputs whose pool lies anywhere in the range that their prizes allow. */
function payableInputs(
  most: { winners: number; prize: number },
  maxBands: fc.Arbitrary<number>,
  currency: fc.Arbitrary<string>,
): fc.Arbitrary<PrizeTableInputs> {
  const prize = fc.integer({ min: 1, max: most.prize });
  return fc
    .tuple(prize, prize, fc.integer({ min: 1, max: most.winners }))
    .chain(([first, second, winners]) => {
      const topPrize = Math.max(first, second);
      const minPrize = Math.min(first, second);
      const pool = fc.integer({
        min: topPrize + (winners - 1) * minPrize,
        max: winners * topPrize,
      });
      return fc
        .record({ pool, maxBands, currency })
        .map((rest) => ({ ...rest, topPrize, minPrize, winners }));
    });
}

describe("generatePrizeTable", () => {
  it.each([
    [90, 25, 2, 30, 7, 0.89],
    [2250, 650, 150, 7, 7, 32.4],
    [18_000, 4000, 150, 38, 10, 161.9],
    [3000, 300, 2, 850, 25, 13.13],
    [100_000, 10_000, 2, 23_000, 25, 294.5],
    [10_000_000, 2_000_000, 25, 125_000, 40, 21_363],
  ])(
    "matches the best known round table for a pool of $%d",
    (pool, top, least, winners, maxBands, bestKnown) => {
      const inputs = {
        pool: pool * 100,
        topPrize: top * 100,
        minPrize: least * 100,
        winners,
        maxBands,
        currency: "USD",
      };
      const bands = validTable(inputs);
      expect(countUnround(inputs, bands)).toBe(0);
      expect(shrinks(bands)).toBe(false);
      expect(distanceOf(inputs, bands) / 100).toBeLessThan(bestKnown * 1.01);
    },
  );

  it("puts a pool's odd minor units in one band, the same way each time", () => {
    const inputs = presetInputs("suggested", {
      entryFee: 4900,
      maxEntries: 1234,
      currency: "INR",
      pool: 5_139_610,
    })!;
    const bands = validTable(inputs);
    expect(countUnround(inputs, bands)).toBe(1);
    expect(generatePrizeTable(inputs)).toEqual(bands);
  });

  it("pays a million winners", () => {
    const inputs = presetInputs("topHalf", {
      entryFee: 4900,
      maxEntries: 2_000_001,
      currency: "INR",
    })!;
    expect(paidPlacesOf(validTable(inputs))).toBe(1_000_000);
  });

  it("gives every preset a table whose bands never shrink", () => {
    const contests = fc.record({
      entryFee: fc.integer({ min: 10, max: 100_000 }),
      maxEntries: fc.oneof(
        fc.integer({ min: 1, max: 100 }),
        fc.integer({ min: 1, max: 20_000 }),
      ),
      currency: currencies,
    });
    fc.assert(
      fc.property(
        fc.constantFrom(...PRIZE_PRESETS),
        contests,
        (preset, contest) => {
          const inputs = presetInputs(preset, contest)!;
          const bands = validTable(inputs);
          expect(shrinks(bands)).toBe(false);
          expect(countUnround(inputs, bands)).toBeLessThanOrEqual(1);
        },
      ),
      { seed, numRuns: 40 },
    );
  });

  it("shares out any pool of a free contest", () => {
    const count = fc.integer({ min: 1, max: 60 });
    fc.assert(
      fc.property(
        fc.constantFrom(...PRIZE_PRESETS),
        count,
        count,
        currencies,
        (preset, pool, maxEntries, currency) => {
          const contest = { entryFee: 0, maxEntries, currency };
          expect(presetInputs(preset, contest)).toBeNull();
          validTable(presetInputs(preset, { ...contest, pool })!);
        },
      ),
      { seed, numRuns: 300 },
    );
  });

  it("finds a table for any pool in range, given three bands", () => {
    const anyInputs = payableInputs(
      { winners: 2000, prize: 1_000_000 },
      fc.integer({ min: 3, max: 20 }),
      currencies,
    );
    fc.assert(
      fc.property(anyInputs, (inputs) => {
        validTable(inputs);
      }),
      { seed, numRuns: 25 },
    );
  });

  it("agrees with brute force on small contests", () => {
    const smallInputs = payableInputs(
      { winners: 7, prize: 32 },
      fc.integer({ min: 1, max: 5 }),
      fc.constant("JPY"),
    );
    fc.assert(
      fc.property(smallInputs, (inputs) => {
        const curve = fitPrizeCurve(inputs);
        const [best] = [...everyTable(inputs)].sort(
          (a, b) =>
            Number(shrinks(a)) - Number(shrinks(b)) ||
            countUnround(inputs, a) - countUnround(inputs, b) ||
            distanceFromCurve(curve, a) - distanceFromCurve(curve, b),
        );
        if (!best) {
          expect(() => generatePrizeTable(inputs)).toThrow("number of bands");
          return;
        }
        const bands = validTable(inputs);
        expect(shrinks(bands)).toBe(shrinks(best));
        expect(countUnround(inputs, bands)).toBe(countUnround(inputs, best));
        if (!shrinks(best) && countUnround(inputs, best) === 0) {
          expect(distanceOf(inputs, bands)).toBeCloseTo(
            distanceOf(inputs, best),
            6,
          );
        }
      }),
      { seed, numRuns: 1500 },
    );
  });
});
