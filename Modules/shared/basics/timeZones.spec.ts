import { expect, test } from "@jest/globals";
import { parseInput, timeZone } from "#Modules/shared/api/schemas";
import { faultInTimeZone, timeZoneNames } from "./timeZones";

test.each([
  ["utc", "UTC"],
  ["Etc/UTC", "UTC"],
  ["america/new york", "America/New_York"],
  ["Asia/Kolkata", "Asia/Kolkata"],
  ["America/Argentina/Buenos_Aires", "America/Argentina/Buenos_Aires"],
])("%j is the zone %s", (typed, zone) => {
  expect(parseInput(timeZone, typed)).toBe(zone);
});

test.each([
  ["BST", "Did you mean Europe/London or Asia/Dhaka?"],
  ["est", "Did you mean America/New_York?"],
  ["US/Pacific", "Did you mean America/Los_Angeles?"],
  ["Sao Paulo", "Did you mean America/Sao_Paulo?"],
  ...["+05:30", "Etc/GMT+1", "Europe/Atlantis"].map((typed) => [
    typed,
    "an area and city",
  ]),
])("%j is refused with advice", (typed, advice) => {
  expect(() => parseInput(timeZone, typed)).toThrow(advice);
});

test("every zone that a picker offers is accepted", () => {
  expect(timeZoneNames().filter(faultInTimeZone)).toEqual([]);
});
