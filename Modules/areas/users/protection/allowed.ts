import { sql, type RawBuilder } from "kysely";
import type { Customer } from "#Modules/areas/users/customer";
import type { ReadContext } from "#Modules/platform/operations/context";
import { conflict, type Refusal } from "#Modules/shared/api/refusal";
import { dayOf } from "#Modules/shared/basics/time";
import {
  untilWords,
  type UserStatus,
} from "#Modules/shared/customers/protection";

/** `payToPlay` is a paid entry or a purchase, and `bePaid` the approval of a withdrawal. */
export type Act =
  | "deposit"
  | "payToPlay"
  | "playFree"
  | "refer"
  | "pickTeam"
  | "withdraw"
  | "bePaid";

type Clock = Pick<ReadContext, "now" | "timeZone">;

interface Rule {
  code: string;
  stops: Act[];
  /** Where it applies, it gives the rest of a sentence that begins with the customer's name. */
  test(user: Customer, today: string): string | false;
}

const SPENDING: Act[] = ["deposit", "payToPlay"];
const GAMING: Act[] = [...SPENDING, "playFree", "refer"];

export const todayOf = ({ now, timeZone }: Clock): string =>
  dayOf(now, timeZone);

export const stillRuns = (
  lastDay: string | null,
  today: string,
): lastDay is string => lastDay !== null && lastDay >= today;

/** Someone born on 29 February gets a year older on 1 March in other years. */
export const ageOn = (today: string, dateOfBirth: string): number =>
  parseInt(today) -
  parseInt(dateOfBirth) -
  Number(today.slice(5) < dateOfBirth.slice(5));

const RULES: Rule[] = [
  {
    code: "userClosed",
    stops: [...GAMING, "pickTeam", "withdraw"],
    test: ({ closedAt }) => closedAt !== null && "has a closed account",
  },
  {
    code: "userBlocked",
    stops: [...GAMING, "pickTeam", "withdraw", "bePaid"],
    test: ({ blocked }) => blocked && "is blocked",
  },
  {
    code: "userExcluded",
    stops: GAMING,
    test: ({ excludedUntil }, today) =>
      stillRuns(excludedUntil, today) &&
      `is self-excluded ${untilWords(excludedUntil)}`,
  },
  {
    code: "userRestricted",
    stops: GAMING,
    test: ({ restrictedUntil }, today) =>
      stillRuns(restrictedUntil, today) &&
      "shares details with a self-excluded account",
  },
  {
    code: "underAge",
    stops: SPENDING,
    test: ({ dateOfBirth, zone }, today) =>
      dateOfBirth !== null &&
      ageOn(today, dateOfBirth) < zone.minAge &&
      `is under ${zone.minAge}, the minimum age in ${zone.name}`,
  },
  {
    code: "kycRejected",
    stops: SPENDING,
    test: ({ kycStatus }) => kycStatus === "rejected" && "has rejected KYC",
  },
  {
    code: "kycRequired",
    stops: ["payToPlay"],
    test: ({ kycStatus, zone }) =>
      zone.requiresKyc &&
      kycStatus !== "verified" &&
      `needs verified KYC for paid play in ${zone.name}`,
  },
  {
    code: "dateOfBirthRequired",
    stops: ["payToPlay"],
    test: ({ dateOfBirth, zone }) =>
      zone.requiresDateOfBirth &&
      dateOfBirth === null &&
      `needs a date of birth for paid play in ${zone.name}`,
  },
  {
    code: "kycNotVerified",
    stops: ["bePaid"],
    test: ({ kycStatus }) =>
      kycStatus !== "verified" &&
      `cannot be paid while their KYC is ${kycStatus}. It must be verified before a withdrawal is approved`,
  },
];

/** The one place that decides what a customer may do. It reads nothing from the database. */
export function obstacleTo(
  clock: Clock,
  user: Customer,
  act: Act,
): Refusal | undefined {
  const today = todayOf(clock);
  for (const { code, stops, test } of RULES) {
    const words = stops.includes(act) && test(user, today);
    if (words) return conflict(code, `${user.name} ${words}.`);
  }
}

export function requireAllowed(clock: Clock, user: Customer, act: Act): void {
  const obstacle = obstacleTo(clock, user, act);
  if (obstacle) throw obstacle;
}

export const playAt = (price: number): Act =>
  price > 0 ? "payToPlay" : "playFree";

/** The status of a row of `users`. Those who are `active` are exactly those who may play for free. */
export function userStatus(clock: Clock): RawBuilder<UserStatus> {
  const today = todayOf(clock);
  return sql`case
    when users.erasedAt is not null then 'erased'
    when users.closedAt is not null then 'closed'
    when users.blocked then 'blocked'
    when users.excludedUntil >= ${today} then 'excluded'
    when users.restrictedUntil >= ${today} then 'restricted'
    else 'active' end`;
}
