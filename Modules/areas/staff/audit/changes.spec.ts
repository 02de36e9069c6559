import { expect, test } from "@jest/globals";
import { changesOf } from "./changes";

const units = { timeZone: "Asia/Kolkata", currency: "INR" };

test("names the nested fields that differ, and no others", () => {
  const before = {
    active: true,
    note: null,
    prizeBands: [{ toRank: 1, amount: 500 }],
    countries: ["IN"],
  };
  const after = {
    active: false,
    note: "Late",
    prizeBands: [{ toRank: 1, amount: 0 }],
    countries: ["IN", "GB"],
  };
  expect(changesOf({ before, after }, units)).toEqual([
    { field: "Active", before: "yes", after: "no" },
    { field: "Note", before: "none", after: "Late" },
    { field: "Prize bands › 1 › Amount", before: "₹5.00", after: "₹0.00" },
    { field: "Countries", before: "IN", after: "IN, GB" },
  ]);
});

test("gives amounts in their nearest currency, times in the zone, and no field's key", () => {
  const after = {
    maxEntries: 100,
    prices: [{ amount: 399, currency: "GBP" }],
    referralReward: 100,
    lockedAt: "2025-08-01T20:00:00.000Z",
    name: "2025-99-99T99:99:99.999Z",
    status: "inReview",
    permissions: ["dff.matches", "dff.matches.edit"],
  };
  expect(
    changesOf({ before: null, after }, units).map(
      ({ field, after }) => `${field}: ${after}`,
    ),
  ).toEqual([
    "Maximum entries: 100",
    "Prices › 1 › Amount: £3.99",
    "Prices › 1 › Currency: GBP",
    "Referral reward: 100 RFTC",
    "Locked at: 2 Aug 2025, 01:30",
    "Name: 2025-99-99T99:99:99.999Z",
    "Status: in review",
    "Permissions: DFF › Matches, DFF › Matches (edit)",
  ]);
});
