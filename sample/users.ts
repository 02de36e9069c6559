import { createUser } from "#Modules/areas/users/edit";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { fold } from "#Modules/shared/basics/text";
import { DAY, shiftTime, addDays } from "#Modules/shared/basics/time";
import { COIN } from "#Modules/shared/money/amounts";
import { columns, recordCalls } from "./calls";
import { insertMany } from "#Modules/platform/database/insertMany";
import { inventName, regionOf } from "./names";
import { countLeading, naturalPace } from "./pace";
import type { Plan, SamplePart, SampleUser } from "./plan";

const FOUNDING_USERS = 5;
const BATCH_ROWS = 20_000;
// Users began to sign up well before the history does.
const HEAD_START = 270 * DAY;

/** How many of `plan.users` had signed up by that time. */
export const usersBy = ({ users }: Plan, time: string): number =>
  countLeading(users, ({ createdAt }) => createdAt <= time);

export function pickUser(plan: Plan, time: string): SampleUser {
  return plan.users[
    plan.random.between(0, usersBy(plan, time) - 1)
  ] as SampleUser;
}

export async function walletsOf(
  db: Database,
  users: SampleUser[],
): Promise<Map<number, number>> {
  const wallets = await db
    .selectFrom("balances")
    .select(["ownerId", "amount"])
    .where("account", "=", "wallet")
    .where(
      isAmong(
        "ownerId",
        users.map(({ id }) => id),
      ),
    )
    .where("currency", "!=", COIN)
    .execute();
  return new Map(wallets.map(({ ownerId, amount }) => [ownerId, amount]));
}

function recordSignUps(plan: Plan): void {
  const after = columns("name email phone prizeZoneId kycStatus createdAt");
  let recorded = 0;
  for (let time = plan.start; time <= plan.end; time = shiftTime(time, DAY))
    plan.at(time, (context) =>
      recordCalls(context, plan, {
        command: createUser,
        actor: plan.staff.app,
        table: "users",
        firstId: recorded + 1,
        lastId: (recorded = usersBy(plan, time)),
        time: "createdAt",
        after,
        key: { answer: after, movedMoney: "false" },
      }),
    );
}

export const inventUsers: SamplePart = async ({ db }, plan) => {
  const { random, size } = plan;
  const timeOf = naturalPace(
    random,
    Date.parse(plan.start) - HEAD_START,
    Date.parse(plan.end),
  );
  // The first few are there from the start, so that even the smallest sample has players for its first game.
  const shares = Float64Array.from({ length: size.users }, (_, index) =>
    index < FOUNDING_USERS ? 0 : random.fraction(),
  ).sort();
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
        const createdAt = timeOf(shares[id - 1] as number);
        const verified = random.chance(0.85);
        plan.users.push({ id, prizeZoneId, currency, createdAt, verified });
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
          dateOfBirth: verified
            ? addDays("1968-01-01", (id * 7919) % 13_001)
            : null,
          kycStatus: verified
            ? ("verified" as const)
            : random.pick(["pending", "pending", "rejected"] as const),
        };
      },
    );
    await insertMany(db, "users", rows);
  }
  recordSignUps(plan);
};
