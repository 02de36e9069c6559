import { addDays, daysOfMonth, formatDay } from "./time";

export type Period = Record<"startDate" | "endDate", string>;

const mondayOf = (day: string): string =>
  addDays(day, -((new Date(day).getUTCDay() + 6) % 7));

const daysFrom = (day: string, first: number, last: number): Period => ({
  startDate: addDays(day, first),
  endDate: addDays(day, last),
});

/** The periods that a filter offers, by name. Those to come are for lists that look `ahead`. */
export function periodsAround(
  today: string,
  ahead: boolean = false,
): Record<string, Period> {
  const monday = mondayOf(today);
  const thisMonth = daysOfMonth(today.slice(0, 7));
  return {
    Today: daysFrom(today, 0, 0),
    ...(ahead && {
      "This weekend": daysFrom(monday, 5, 6),
      "Next 7 days": daysFrom(today, 0, 6),
    }),
    Yesterday: daysFrom(today, -1, -1),
    "Last weekend": daysFrom(monday, -2, -1),
    "This week": daysFrom(monday, 0, 6),
    "Last 7 days": daysFrom(today, -6, 0),
    "This month": thisMonth,
    "Last month": daysOfMonth(addDays(thisMonth.startDate, -1).slice(0, 7)),
  };
}

export const formatMonth = (month: string): string =>
  formatDay(`${month}-01`).slice(2);

const STEP_LABELS = {
  day: formatDay,
  week: (day: string) => `Week of ${formatDay(mondayOf(day))}`,
  month: (day: string) => formatMonth(day.slice(0, 7)),
};

interface ChartSteps {
  step: keyof typeof STEP_LABELS;
  /** Every step's label, quiet ones included. */
  labels: string[];
  labelOf(day: string): string;
}

/** A chart has a point for each day up to two months, for each week up to a year, and then for each month. */
export function chartSteps({ startDate, endDate }: Period): ChartSteps {
  const days: string[] = [];
  for (let day = startDate; day && day <= endDate; day = addDays(day, 1))
    days.push(day);
  const longStep = days.length > 366 ? "month" : "week";
  const step = days.length > 62 ? longStep : "day";
  const labelOf = STEP_LABELS[step];
  return { step, labelOf, labels: [...new Set(days.map(labelOf))] };
}
