import { describe, expect, test } from "@jest/globals";
import fc from "fast-check";
import { MAX_AMOUNT } from "#Modules/shared/money/amounts";
import { poolOf, type PrizeBand } from "#Modules/shared/dff/prizeBands";
import { paying } from "#testing/results";
import { placePrizes, sharePrizes } from "./prizes";

const sum = (amounts: number[]) => amounts.reduce((all, one) => all + one, 0);
const descending = (numbers: number[]) => numbers.toSorted((a, b) => b - a);
const shareFull = (prizeBands: PrizeBand[], scores: number[]) =>
  sharePrizes({ prizeBands, seats: scores.length, guaranteed: false }, scores);

describe("ties", () => {
  test("two who tie for first share the first two prizes", () => {
    expect(shareFull(paying(200_00, 100_00, 50_00), [9, 9, 5])).toEqual([
      150_00, 150_00, 50_00,
    ]);
  });

  test("two who tie for the last paid place halve it", () => {
    expect(shareFull(paying(75_00, 25_00), [9, 5, 5, 1])).toEqual([
      75_00, 12_50, 12_50, 0,
    ]);
  });

  test("a leftover minor unit goes to the earliest entry", () => {
    expect(shareFull(paying(50_00, 30_00, 20_00), [4, 4, 4])).toEqual([
      33_34, 33_33, 33_33,
    ]);
  });
});

describe("an instance that is not full", () => {
  const prizeBands = paying(500, 300, 100, 100);

  test("pays its table as it stands when guaranteed, less the empty ranks", () => {
    expect(placePrizes({ prizeBands, seats: 10, guaranteed: true }, 3)).toEqual(
      [500, 300, 100],
    );
  });

  test("otherwise shrinks its pool and places, and keeps their proportions", () => {
    expect(
      placePrizes({ prizeBands, seats: 10, guaranteed: false }, 3),
    ).toEqual([188, 112]);
  });

  test("is exact where the pool times the entries passes 2^53", () => {
    const terms = {
      prizeBands: paying(999_999_000_001),
      seats: 1_000_000,
      guaranteed: false,
    };
    expect(placePrizes(terms, 999_999)).toEqual([999_998_000_001]);
  });
});

describe("for any fill, ties and prize table", () => {
  const amount = fc.oneof(
    fc.integer({ min: 1, max: 20 }),
    fc.integer({ min: 1, max: MAX_AMOUNT / 100 }),
  );
  const instances = fc
    .record({
      amounts: fc.array(amount, { maxLength: 6 }).map(descending),
      widths: fc.array(fc.integer({ min: 1, max: 12 }), {
        minLength: 6,
        maxLength: 6,
      }),
      unpaidSeats: fc.nat(60),
      guaranteed: fc.boolean(),
      spread: fc.constantFrom(0, 2, 10, 10_000),
    })
    .chain(({ amounts, widths, unpaidSeats, guaranteed, spread }) => {
      const prizeBands = amounts.map((amount, index) => ({
        fromRank: sum(widths.slice(0, index)) + 1,
        toRank: sum(widths.slice(0, index + 1)),
        amount,
      }));
      const table = amounts.flatMap((amount, index) =>
        Array<number>(widths[index]!).fill(amount),
      );
      const seats = Math.max(1, table.length + unpaidSeats);
      const terms = { prizeBands, seats, guaranteed };
      return fc
        .array(fc.integer({ min: -1, max: spread }), {
          maxLength: seats,
          size: "max",
        })
        .map(descending)
        .map((scores) => ({
          terms,
          table,
          scores,
          prizes: sharePrizes(terms, scores),
        }));
    });
  type Instance =
    typeof instances extends fc.Arbitrary<infer Each> ? Each : never;
  const holds = (check: (instance: Instance) => void) => () =>
    fc.assert(fc.property(instances, check), { seed: 11, numRuns: 1000 });

  test(
    "the pool is paid to the minor unit",
    holds(({ terms, table, scores, prizes }) => {
      const shrunk =
        (BigInt(poolOf(terms.prizeBands)) * BigInt(scores.length)) /
        BigInt(terms.seats);
      expect(sum(prizes)).toBe(
        terms.guaranteed ? sum(table.slice(0, scores.length)) : Number(shrunk),
      );
      expect(prizes).toHaveLength(scores.length);
      expect(
        prizes.every((prize) => Number.isInteger(prize) && prize >= 0),
      ).toBe(true);
    }),
  );

  test(
    "a better rank, or an earlier tied entry, never earns less",
    holds(({ prizes }) => {
      expect(prizes).toEqual(descending(prizes));
    }),
  );

  test(
    "tied entries differ by one minor unit at most",
    holds(({ scores, prizes }) => {
      const gaps = scores.map(
        (score, index) => prizes[scores.indexOf(score)]! - prizes[index]!,
      );
      expect(Math.max(0, ...gaps)).toBeLessThanOrEqual(1);
    }),
  );
});
