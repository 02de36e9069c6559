import { DAY, formatDay } from "#Modules/shared/basics/time";

/** The last day of an exclusion that never ends. */
export const FOR_GOOD = "9999-12-31";

export const untilWords = (lastDay: string): string =>
  lastDay === FOR_GOOD ? "for good" : `until the end of ${formatDay(lastDay)}`;

/** Each period ends at the deposit that is judged. */
export const LIMIT_PERIODS = {
  perDay: { noun: "day", length: DAY, ofZone: "depositLimitPerDay" },
  perWeek: { noun: "week", length: 7 * DAY, ofZone: "depositLimitPerWeek" },
  perMonth: { noun: "month", length: 30 * DAY, ofZone: "depositLimitPerMonth" },
} as const;

export type LimitPeriod = keyof typeof LIMIT_PERIODS;

export const PERIOD_NAMES = Object.keys(LIMIT_PERIODS) as LimitPeriod[];

/** What two accounts can have in common. */
const LIKENESSES = {
  phone: "phone",
  email: "email",
  birth: "name and date of birth",
  destination: "payout destination",
};

export type Likeness = keyof typeof LIKENESSES;

export const likenessWords = (kinds: Likeness[]): string =>
  `the same ${kinds.map((kind) => LIKENESSES[kind]).join(", and ")}`;

/** A user's status is the first of these that is true of them. */
export const USER_STATUSES = [
  "erased",
  "closed",
  "blocked",
  "excluded",
  "restricted",
  "active",
] as const;

export type UserStatus = (typeof USER_STATUSES)[number];

export const userJobSubject = (userId: number): string => `user ${userId}`;
