import { expect, test } from "@jest/globals";
import { chartSteps, periodsAround } from "./periods";

test.each(["2025-07-28", "2025-08-01", "2025-08-03"])(
  "on %s, this weekend is 2 and 3 August",
  (today) => {
    expect(periodsAround(today, true)).toMatchObject({
      "This weekend": { startDate: "2025-08-02", endDate: "2025-08-03" },
      "Last weekend": { startDate: "2025-07-26", endDate: "2025-07-27" },
    });
  },
);

test("the next 7 days begin today, and only a list that looks ahead offers them", () => {
  expect(periodsAround("2025-12-29", true)["Next 7 days"]).toEqual({
    startDate: "2025-12-29",
    endDate: "2026-01-04",
  });
  expect(periodsAround("2025-12-29")).not.toHaveProperty("Next 7 days");
});

test.each([
  ["2025-03-03", "day", 62, "1 Jan 2025"],
  ["2025-03-04", "week", 10, "Week of 30 Dec 2024"],
  ["2026-02-01", "month", 14, "Jan 2025"],
])("a chart from 1 January 2025 to %s goes by %s", (endDate, ...expected) => {
  const { step, labels } = chartSteps({ startDate: "2025-01-01", endDate });
  expect([step, labels.length, labels[0]]).toEqual(expected);
});
