import type {
  SecondPersonRequest,
  WriteContext,
} from "#Modules/platform/operations/context";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import { requireCustomer } from "#Modules/areas/users/customer";

interface StaffAmount extends SecondPersonRequest {
  /** Approved withdrawals, money credited or adjusted on staff's word alone, and adjusted coins are summed apart. */
  kind: "approval" | "credit" | "coins";
  userId: number;
  /** In coins, or the currency of the user's zone. */
  amount: number;
}

/** Adds to the user's sum for the past 24 hours, and asks for a second person once that passes the zone's threshold. */
export async function countTowardsThreshold(
  context: WriteContext,
  { kind, userId, amount, ...request }: StaffAmount,
): Promise<void> {
  const { db, now } = context;
  const { zone } = await requireCustomer(context, userId);
  await db
    .insertInto("staffAmounts")
    .values({ userId, kind, amount, createdAt: now })
    .execute();
  const { sum } = await db
    .selectFrom("staffAmounts")
    .select((eb) => eb.fn.sum<number>("amount").as("sum"))
    .where((eb) => eb.and({ userId, kind }))
    .where("createdAt", ">", shiftTime(now, -DAY))
    .executeTakeFirstOrThrow();
  if (sum > zone.secondPersonThreshold) await context.needSecondPerson(request);
}
