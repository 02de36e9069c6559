import { expect, test } from "@jest/globals";
import { addZone } from "#testing/records";
import { openWorkbench, refusalOf } from "#testing/workbench";
import {
  cloneContest,
  createContest,
  editContest,
  listContests,
  readContest,
} from "./operations";

const band = (fromRank, toRank, amount) => ({ fromRank, toRank, amount });

async function setUp() {
  const bench = await openWorkbench();
  const terms = {
    name: "Top three",
    prizeZoneId: (await addZone(bench)).id,
    entryFee: 10_00,
    minEntries: 2,
    maxEntries: 10,
    entriesPerUser: 1,
    guaranteed: false,
    repeating: false,
    prizeBands: [band(1, 1, 50_00), band(2, 3, 15_00)],
  };
  return {
    bench,
    create: (changes = {}) =>
      bench.one(createContest, { ...terms, ...changes }),
  };
}

test("a contest's pool is the sum of its bands, through edits and clones", async () => {
  const { bench, create } = await setUp();
  const { id } = await create();
  await bench.call(editContest, {
    id,
    prizeBands: [band(1, 2, 45_00)],
    status: "retired",
  });
  expect(await bench.one(readContest, { contestId: id })).toMatchObject({
    prizePool: 90_00,
    currency: "INR",
  });
  await bench.call(cloneContest, { contestId: id, entryFee: 12_00 });
  expect(
    (await bench.call(listContests, { status: "active" })).items,
  ).toMatchObject([
    { name: "Top three (copy)", entryFee: 12_00, prizePool: 90_00 },
  ]);
});

test.each([
  [
    { prizeBands: [band(1, 1, 50_00), band(3, 4, 10_00)] },
    "Band 2 must begin at rank 2.",
  ],
  [
    { prizeBands: [band(1, 1, 10_00), band(2, 2, 20_00)] },
    "Band 2 pays more than the band before it.",
  ],
  [
    { prizeBands: [band(1, 11, 1_00)] },
    "Band 1 pays rank 11, beyond the most entries (10).",
  ],
  [{ prizeBands: [band(1, 1, 0)] }, "Band 1 pays nothing."],
  [{ prizePool: 81_00 }, "The bands sum to ₹80.00, not to the pool of ₹81.00."],
  [{ minEntries: 11 }, "The least entries are above the most."],
])("unsound terms are refused: %j", async (changes, message) => {
  expect(await refusalOf((await setUp()).create(changes))).toMatchObject({
    status: 400,
    message,
  });
});

test("a move to a currency with other decimals needs the fee and the prizes again", async () => {
  const { bench, create } = await setUp();
  const { id } = await create();
  const move = {
    id,
    contestId: id,
    prizeZoneId: (await addZone(bench, { currency: "JPY" })).id,
  };
  for (const operation of [cloneContest, editContest]) {
    const { fields } = await refusalOf(bench.call(operation, move));
    expect(Object.keys(fields!)).toEqual(["entryFee", "prizeBands"]);
  }
  expect(
    await bench.one(editContest, {
      ...move,
      entryFee: 10,
      prizeBands: [band(1, 1, 80)],
    }),
  ).toMatchObject({ prizePool: 80, currency: "JPY" });
});
