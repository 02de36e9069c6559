import { fold } from "#Modules/shared/basics/text";
import { DAY } from "#Modules/shared/basics/time";
import { insertMany } from "./insertMany";
import { inventName, regionOf } from "./names";
import type { Plan, SamplePart, SampleUser } from "./plan";

const BATCH_ROWS = 20_000;
// Users sign up at a steady pace, and began to well before the history does.
const HEAD_START = 270 * DAY;

function signUpPace({ start, end, size }: Plan): {
  first: number;
  interval: number;
} {
  const first = Date.parse(start) - HEAD_START;
  return { first, interval: (Date.parse(end) - first) / size.users };
}

/** How many of `plan.users` had signed up by that time. */
export function usersBy(plan: Plan, time: string): number {
  const { first, interval } = signUpPace(plan);
  return Math.min(
    plan.users.length,
    Math.floor((Date.parse(time) - first) / interval) + 1,
  );
}

export function pickUser(plan: Plan, time: string): SampleUser {
  return plan.users[
    plan.random.between(0, usersBy(plan, time) - 1)
  ] as SampleUser;
}

export const inventUsers: SamplePart = async ({ db }, plan) => {
  const { random, size } = plan;
  const { first, interval } = signUpPace(plan);
  const zones = await db
    .selectFrom("prizeZones")
    .select(["id", "currency"])
    .orderBy("id")
    .execute();
  const zonesByShare = zones.flatMap((zone, index) =>
    Array<typeof zone>([7, 2, 1][index] ?? 1).fill(zone),
  );

  for (let done = 0; done < size.users; done += BATCH_ROWS) {
    const rows = Array.from(
      { length: Math.min(BATCH_ROWS, size.users - done) },
      (_, index) => {
        const id = done + index + 1;
        const { id: prizeZoneId, currency } = random.pick(zonesByShare);
        const name = inventName(random, currency);
        const foldedName = fold(name);
        const createdAt = new Date(first + (id - 1) * interval).toISOString();
        plan.users.push({ id, prizeZoneId, currency, createdAt });
        return {
          id,
          name,
          foldedName,
          prizeZoneId,
          createdAt,
          email: `${foldedName.replace(" ", ".").replace("'", "")}${id}@example.com`,
          // Multiplying by a prime scatters the numbers and keeps them distinct.
          phone:
            regionOf(currency).phonePrefix +
            String((id * 7_654_337) % 10_000_000).padStart(7, "0"),
          kycStatus: random.chance(0.85)
            ? ("verified" as const)
            : random.pick(["pending", "pending", "rejected"] as const),
        };
      },
    );
    await insertMany(db, "users", rows);
  }
};
