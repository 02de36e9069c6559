import type { WriteContext } from "#Modules/platform/operations/context";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import type { ZonePrice } from "#Modules/shared/money/zonePrice";
import type { Plan } from "./plan";
import { pickUser } from "./users";

// Each call goes through its command, so a large sample gets more of them only up to this many users.
const MOST_ACTIVE_USERS = 3000;

export const daysAgo = ({ end }: Plan, days: number): string =>
  shiftTime(end, -days * DAY);

/** A price for each zone, in units of about one pound. */
export async function pricesAround(
  { db }: WriteContext,
  units: number,
): Promise<(ZonePrice & { paidContests: boolean })[]> {
  const zones = await db
    .selectFrom("prizeZones")
    .select(["id as prizeZoneId", "currency", "paidContests"])
    .execute();
  return zones.map((zone) => ({
    ...zone,
    amount: zone.currency === "INR" ? units * 50_00 - 1_00 : units * 1_00 - 1,
  }));
}

/** Has a share of the users make an app call between two days. As in life, some of them are refused. */
export function scatterCalls(
  plan: Plan,
  {
    share,
    fromDaysAgo,
    toDaysAgo,
  }: { share: number; fromDaysAgo: number; toDaysAgo: number },
  command: { name: string },
  inventInput: () => object,
): void {
  const count = 5 + share * Math.min(plan.size.users, MOST_ACTIVE_USERS);
  for (let made = 0; made < count; made++) {
    const time = daysAgo(
      plan,
      toDaysAgo + plan.random.fraction() * (fromDaysAgo - toDaysAgo),
    );
    const input = { userId: pickUser(plan, time).id, ...inventInput() };
    plan.at(time, (context) => context.attempt(command.name, input));
  }
}
