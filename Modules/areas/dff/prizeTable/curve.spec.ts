import { describe, expect, it } from "@jest/globals";
import {
  distanceFromCurve,
  fitPrizeCurve,
  idealPrize,
} from "#Modules/shared/dff/prizeCurve";

describe("the ideal curve", () => {
  it.each([
    { pool: 500, topPrize: 500, minPrize: 10, winners: 1 },
    { pool: 590, topPrize: 500, minPrize: 10, winners: 10 },
    { pool: 5000, topPrize: 500, minPrize: 10, winners: 10 },
    { pool: 3000, topPrize: 300, minPrize: 2, winners: 850 },
    { pool: 10_000_000, topPrize: 2_000_000, minPrize: 25, winners: 125_000 },
  ])("starts at the top prize and sums to a pool of $pool", (inputs) => {
    const curve = fitPrizeCurve(inputs);
    const prizes = Array.from({ length: inputs.winners }, (_, index) =>
      idealPrize(curve, index + 1),
    );
    expect(prizes[0]).toBe(inputs.topPrize);
    expect(prizes.reduce((sum, prize) => sum + prize)).toBeCloseTo(inputs.pool);
  });

  it("measures a table's distance over every rank", () => {
    const curve = { topPrize: 13, minPrize: 1, alpha: 1 };
    const bands = [
      { fromRank: 1, toRank: 1, amount: 13 },
      { fromRank: 2, toRank: 3, amount: 4 },
    ];
    expect(distanceFromCurve(curve, bands)).toBeCloseTo(
      Math.hypot(7 - 4, 5 - 4),
    );
  });
});
