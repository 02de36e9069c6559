import { expect, test } from "@jest/globals";
import { choiceNamed, choicesOf, choicesWith, toldApart } from "./choices";

const COUNTRIES = [
  { value: "GQ", label: "Equatorial Guinea" },
  { value: "GN", label: "Guinea" },
  { value: "GW", label: "Guinea-Bissau" },
  { value: "UA", label: "Ukraine" },
];

test.each([
  [" guinea ", "GN"],
  ["Guinea Bissau", "GW"],
  ["ua", "UA"],
  ["UK", undefined],
])("the text %j names the choice %s", (text, value) => {
  expect(choiceNamed(COUNTRIES, text)?.value).toBe(value);
});

test("a choice that is typed in full is offered first", () => {
  expect(choicesWith(COUNTRIES, "Guinea").map(({ value }) => value)).toEqual([
    "GN",
    "GQ",
    "GW",
  ]);
});

test("no two choices read the same", () => {
  const choices = ["Derby", "Derby", "Cup"].map((label, value) => ({
    value,
    label,
  }));
  expect(toldApart(choices).map(({ label }) => label)).toEqual([
    "Derby (#0)",
    "Derby (#1)",
    "Cup",
  ]);
});

test("a currency keeps its capitals", () => {
  expect(choicesOf(["INR", "topUp"]).map(({ label }) => label)).toEqual([
    "INR",
    "Top up",
  ]);
});
