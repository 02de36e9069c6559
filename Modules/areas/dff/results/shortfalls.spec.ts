import { expect, test } from "@jest/globals";
import { openContest, paying } from "#testing/results";
import { listShortfalls } from "./shortfalls";

const prizeBands = paying(50_00, 30_00, 10_00);

test.each([
  [
    { prizeBands },
    2,
    "It filled 2 of 10 seats, and pays ₹18.00 to 1 place instead of the advertised ₹90.00 to 3 places.",
  ],
  [{ prizeBands, guaranteed: true }, 2, "pays ₹80.00 to 2 places instead"],
  [
    { minEntries: 3 },
    2,
    "too few entries: the minimum is 3. ₹20.00 was refunded to 2 entries.",
  ],
  [{ maxEntries: 2, repeating: true }, 3, "₹10.00 was refunded to 1 entry."],
  [{ maxEntries: 2, repeating: true }, 4, null],
  [{ guaranteed: true }, 2, null],
])("%j with %d entries says %j", async (terms, entries, words) => {
  const { bench, game, enter, finish } = await openContest(terms);
  await enter(Array(entries).fill(1));
  expect((await bench.call(listShortfalls, game)).items).toEqual([]);
  await finish();
  expect((await bench.call(listShortfalls, game)).items).toMatchObject(
    words ? [{ explanation: expect.stringContaining(words) }] : [],
  );
});
