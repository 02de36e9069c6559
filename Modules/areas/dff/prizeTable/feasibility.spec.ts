import { describe, expect, it } from "@jest/globals";
import fc from "fast-check";
import type { PrizeTableInputs } from "#Modules/shared/dff/prizeCurve";
import { isRefusal, type FieldErrors } from "#Modules/shared/api/refusal";
import { generatePrizeTable } from "./generate";

const contest = {
  pool: 9000,
  topPrize: 2500,
  minPrize: 200,
  winners: 30,
  maxBands: 7,
  currency: "USD",
};

function refusedFields(inputs: PrizeTableInputs): FieldErrors | undefined {
  try {
    generatePrizeTable(inputs);
    return undefined;
  } catch (error) {
    if (isRefusal(error) && error.status === 400) return error.fields;
    throw error;
  }
}

describe("impossible inputs", () => {
  it.each<[Partial<PrizeTableInputs>, FieldErrors]>([
    [
      { topPrize: 5000 },
      { topPrize: "Set the top prize to between $3.00 and $32.00." },
    ],
    [
      { minPrize: 400 },
      { minPrize: "Set the least prize to between $0.01 and $2.24." },
    ],
    [{ pool: 2000 }, { pool: "Set the pool to between $83.00 and $750.00." }],
    [{ winners: 1 }, { topPrize: "Set the top prize to $90.00." }],
    [{ maxBands: 1 }, { maxBands: "Set the number of bands to 3 or more." }],
    [
      { winners: 2.5 },
      { winners: "Set the number of winners to between 1 and 1,000,000." },
    ],
  ])("say what to change for %j", (change, fields) => {
    expect(refusedFields({ ...contest, ...change })).toEqual(fields);
  });

  it("are given ranges in which every value works", () => {
    const upTo = (max: number): fc.Arbitrary<number> =>
      fc.integer({ min: 1, max });
    const anyInputs = fc.record({
      pool: upTo(300),
      topPrize: upTo(60),
      minPrize: upTo(30),
      winners: upTo(15),
      maxBands: upTo(5),
      currency: fc.constant("JPY"),
    });
    fc.assert(
      fc.property(anyInputs, fc.nat(4), (inputs, quarters) => {
        const changes = Object.entries(refusedFields(inputs) ?? {}).map(
          ([field, message]) => {
            const [least = NaN, most = least] = message
              .match(/\d+/g)!
              .map(Number);
            return [field, least + Math.round(((most - least) * quarters) / 4)];
          },
        );
        expect(
          refusedFields({ ...inputs, ...Object.fromEntries(changes) }),
        ).toBeUndefined();
      }),
      { seed: 2016, numRuns: 1000 },
    );
  });
});
