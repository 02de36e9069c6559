import { expect, test } from "@jest/globals";
import fc from "fast-check";
import { indexesBelow, sortedBy } from "./columns";

test("sorting by whole numbers of any size and sign gives what a stable comparing sort does", () => {
  const key = fc.oneof(
    fc.integer({ min: -3, max: 3 }),
    fc.integer({ min: -1e12, max: 1e12 }),
    fc.constant(2048),
  );
  const agrees = fc.property(fc.array(key), (keys) => {
    expect([
      ...sortedBy(indexesBelow(keys.length), (index) => keys[index]!),
    ]).toEqual(
      [...keys.keys()].sort((one, other) => keys[one]! - keys[other]!),
    );
  });
  fc.assert(agrees, { seed: 1, numRuns: 500 });
});
