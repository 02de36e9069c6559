import { post } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import { COIN } from "#Modules/shared/money/amounts";

/** Pays whoever referred the user, once. It follows each successful deposit of that user. */
export async function rewardReferral(
  context: WriteContext,
  userId: number,
): Promise<void> {
  const { db, now } = context;
  const referral = await db
    .updateTable("referrals")
    .set({
      status: "rewarded",
      rewardedAt: now,
      reward: db.selectFrom("preferences").select("referralReward"),
    })
    .where("referredId", "=", userId)
    .where("status", "=", "pending")
    .returning(["id", "referrerId", "status", "reward"])
    .$narrowType<{ reward: number }>()
    .executeTakeFirst();
  if (!referral) return;

  const { id, referrerId, status, reward } = referral;
  await post(context, "referralReward", {
    userId: referrerId,
    sourceId: id,
    amount: reward,
    currency: COIN,
  });
  await context.audit({
    area: "dff.refer.list",
    entity: "referrals",
    entityId: id,
    before: { status: "pending" },
    after: { status, reward },
    reason: "The referred user's first deposit succeeded.",
  });
}
