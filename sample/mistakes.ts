import { failPayout } from "#Modules/areas/accounts/payouts/payouts";
import {
  voidDeposit,
  refundDeposit,
} from "#Modules/areas/accounts/deposits/refunds";
import {
  requestWithdrawal,
  approveWithdrawal,
} from "#Modules/areas/accounts/withdrawals/withdrawals";
import { creditedDeposits } from "#Modules/areas/referrals/reward";
import type { WriteContext } from "#Modules/platform/operations/context";
import { shiftTime, DAY } from "#Modules/shared/basics/time";
import type { SamplePart } from "./plan";

const LEFT_IN_WALLET = 1_00;
const reason = "It was recorded for the wrong user.";

/** A void that falls short because a payout is on its way, which is then failed to repay the loss. */
async function voidAtALoss(context: WriteContext): Promise<void> {
  const { db } = context;
  const deposit = await db
    .selectFrom("payments")
    .innerJoin("users", "users.id", "payments.userId")
    .innerJoin("prizeZones", "prizeZones.id", "users.prizeZoneId")
    .innerJoin("balances", (join) =>
      join
        .on("account", "=", "wallet")
        .onRef("ownerId", "=", "userId")
        .onRef("balances.currency", "=", "payments.currency"),
    )
    .select(["payments.id", "userId", "balances.amount as balance"])
    .where((eb) =>
      eb.and({
        "payments.status": "succeeded",
        kycStatus: "verified",
        blocked: false,
      }),
    )
    .where("balances.amount", ">=", (eb) =>
      eb("minWithdrawal", "+", LEFT_IN_WALLET),
    )
    .whereRef("balances.amount", "<=", "maxWithdrawal")
    .orderBy("payments.id", "desc")
    .limit(1)
    .executeTakeFirst();
  if (!deposit) return;
  const { id, userId, balance } = deposit;
  await db
    .updateTable("payments")
    .set({ restsOn: "staff" })
    .where("id", "=", id)
    .execute();
  const withdrawal = await requestWithdrawal.run(context, {
    userId,
    amount: balance - LEFT_IN_WALLET,
    destination: "XX00 SMPL 0000 00000001",
  });
  const { payoutId } = await approveWithdrawal.run(context, {
    id: withdrawal.id,
  });
  await context.attempt(voidDeposit.name, { id, reason });
  await context.attempt(failPayout.name, {
    id: payoutId,
    reason: "It drew on a voided deposit.",
  });
}

/** Refunds every deposit of the latest referred user, which takes the referrer's reward back. */
async function refundReferredUser(context: WriteContext): Promise<void> {
  const referral = await context.db
    .selectFrom("referrals")
    .select("referredId")
    .where("status", "=", "rewarded")
    .orderBy("id", "desc")
    .limit(1)
    .executeTakeFirst();
  if (!referral) return;
  for (const { id } of await creditedDeposits(context, referral.referredId))
    await context.attempt(refundDeposit.name, { id, reason: "Charged back." });
}

export const inventMistakes: SamplePart = async (_context, { at, end }) => {
  at(shiftTime(end, -5 * DAY), voidAtALoss);
  at(shiftTime(end, -4 * DAY), refundReferredUser);
};
