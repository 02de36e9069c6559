import { releaseDeposit } from "#Modules/areas/accounts/deposits/holds";
import { addDeposit } from "#Modules/areas/accounts/deposits/moves";
import {
  refundDeposit,
  voidDeposit,
} from "#Modules/areas/accounts/deposits/refunds";
import { excludeUser } from "#Modules/areas/users/protection/exclusions";
import { setLimits } from "#Modules/areas/users/protection/limits";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { addDays } from "#Modules/shared/basics/time";
import type { SamplePart } from "./plan";

const ZONE_ID = 1;
const GATEWAY_ID = 1;

/** A user excludes themselves, which restricts the account with their phone, and money arrives for both. */
async function exclude(
  context: WriteContext,
  user: Row<"users">,
  twin: Row<"users">,
): Promise<void> {
  let serial = 0;
  async function deposit(
    { id: userId }: Row<"users">,
    restsOn: "report" | "staff" = "report",
  ): Promise<number> {
    const payment = {
      userId,
      gatewayId: GATEWAY_ID,
      reference: `TX${39_000_000_000 + ++serial}`,
      amount: serial * 250_00,
      currency: "INR",
      restsOn,
      createdAt: context.now,
    };
    return (await addDeposit(context, payment, { status: "succeeded" })).id;
  }
  const { id } = user;
  await context.attempt(setLimits.name, { id, perWeek: 2000_00 });
  await context.attempt(excludeUser.name, {
    id,
    until: addDays(context.now, 182),
    reason: "Asked for six months in the app.",
  });
  await context.attempt(releaseDeposit.name, {
    id: await deposit(user),
    reason: "Paid before the exclusion, and to be withdrawn.",
  });
  await context.attempt(refundDeposit.name, {
    id: await deposit(user),
    reason: "Sent back at the gateway.",
  });
  await context.attempt(voidDeposit.name, {
    id: await deposit(user, "staff"),
    reason: "It was recorded for the wrong user.",
  });
  await deposit(twin);
}

export const inventProtection: SamplePart = async ({ db }, { at, end }) => {
  // Those who cannot play for money anyway, so that everyone else still can.
  const [user, twin] = await db
    .selectFrom("users")
    .selectAll()
    .where((eb) => eb.and({ prizeZoneId: ZONE_ID, kycStatus: "rejected" }))
    .orderBy("id")
    .limit(2)
    .execute();
  if (!user || !twin) return;
  await db
    .updateTable("users")
    .set({ phone: user.phone })
    .where("id", "=", twin.id)
    .execute();
  at(end, (context) => exclude(context, user, twin));
};
