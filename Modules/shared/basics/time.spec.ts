import { expect, test } from "@jest/globals";
import fc from "fast-check";
import {
  dayOf,
  daysOfMonth,
  endOfDay,
  fromWallClock,
  startOfDay,
} from "./time";

const ZONES = [
  "Asia/Kolkata",
  "America/Santiago",
  "America/Havana",
  "Australia/Lord_Howe",
  "Europe/London",
  "Pacific/Kiritimati",
];

test("every instant lies within its own day, which is the day that Intl gives", () => {
  const times = fc.date({
    min: new Date("2020-01-01"),
    max: new Date("2030-01-01"),
    noInvalidDate: true,
  });
  const property = fc.property(
    times,
    fc.constantFrom(...ZONES),
    (time, timeZone) => {
      const instant = time.toISOString();
      const day = dayOf(instant, timeZone);
      expect(day).toBe(time.toLocaleDateString("sv", { timeZone }));
      expect(
        startOfDay(day, timeZone) <= instant &&
          instant < endOfDay(day, timeZone),
      ).toBe(true);
    },
  );
  fc.assert(property, { seed: 1, numRuns: 1000 });
});

test("a skipped time moves forward, and a repeated one is its first", () => {
  expect(startOfDay("2025-09-07", "America/Santiago")).toBe(
    "2025-09-07T04:00:00.000Z",
  );
  expect(fromWallClock("2025-10-26T01:30", "Europe/London")).toBe(
    "2025-10-26T00:30:00.000Z",
  );
});

test("a month ends on its own last day", () => {
  expect(
    ["2024-02", "2025-02", "2025-12"].map(
      (month) => daysOfMonth(month).endDate,
    ),
  ).toEqual(["2024-02-29", "2025-02-28", "2025-12-31"]);
});
