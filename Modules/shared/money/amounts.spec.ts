import { expect, test } from "@jest/globals";
import fc from "fast-check";
import { MAX_AMOUNT, formatMoney, parseAmount, toDecimal } from "./amounts";

const currencies = fc.constantFrom(
  "INR",
  "GBP",
  "EUR",
  "CAD",
  "JPY",
  "KWD",
  "RFTC",
);

test.each([
  ["19.99", 1999],
  [" 1,000.50 ", 100050],
  ["1,00,000", 10000000],
  ["₹500", 50000],
  ["Rs. 500/-", 50000],
  [".5", 50],
  ["1\u00a0000", 100000],
])("reads %j as %i minor units", (typed, amount) => {
  expect(parseAmount(typed, "INR")).toEqual({ amount });
});

test.each([
  "12,5",
  "1.005",
  "1.000,50",
  "-5",
  "1e3",
  "£5",
  "",
  ".",
  "99999999999999",
])("gives a message for %j", (typed) => {
  expect(parseAmount(typed, "INR")).toEqual({ problem: expect.any(String) });
});

test("a currency without decimals takes a whole amount that is written with two", () => {
  expect(parseAmount("100.00", "JPY")).toEqual({ amount: 100 });
  for (const typed of ["100.50", "100.000"])
    expect(parseAmount(typed, "JPY")).toHaveProperty("problem");
});

test("reads back any amount that it shows or exports", () => {
  const property = fc.property(
    fc.integer({ min: 0, max: MAX_AMOUNT }),
    currencies,
    (amount, currency) => {
      for (const text of [
        formatMoney(amount, currency),
        toDecimal(amount, currency),
      ])
        expect(parseAmount(text, currency)).toEqual({ amount });
    },
  );
  fc.assert(property, { seed: 16, numRuns: 500 });
});

test("makes a whole amount in range, or a message, of anything typed", () => {
  const typed = fc.oneof(
    fc.string({ unit: "binary" }),
    fc.string({ unit: fc.constantFrom(..."0123456789.,- ₹e"), maxLength: 20 }),
  );
  const property = fc.property(typed, currencies, (text, currency) => {
    const read = parseAmount(text, currency);
    return "problem" in read
      ? read.problem !== ""
      : Number.isInteger(read.amount) &&
          read.amount >= 0 &&
          read.amount <= MAX_AMOUNT;
  });
  fc.assert(property, { seed: 16, numRuns: 2000 });
});
