import { requireCustomer } from "#Modules/areas/users/customer";
import { obstacleTo } from "#Modules/areas/users/protection/allowed";
import { balanceOf } from "#Modules/platform/ledger/balances";
import { post } from "#Modules/platform/ledger/post";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { COIN } from "#Modules/shared/money/amounts";

type Referral = Row<"referrals">;
type Deposit = Pick<Row<"payments">, "id" | "userId">;

/** The user's deposits that were credited, and not by mistake. */
export function creditedDeposits(
  { db }: ReadContext,
  userId: number,
): Promise<Pick<Row<"payments">, "id" | "status">[]> {
  return db
    .selectFrom("payments")
    .select(["id", "status"])
    .where(
      "id",
      "in",
      db
        .selectFrom("ledger")
        .select("sourceId")
        .where((eb) => eb.and({ userId, book: "payments" }))
        .where("kind", "in", ["deposit", "holdRelease"]),
    )
    .where("status", "!=", "voided")
    .execute();
}

const referralOf = (
  { db }: ReadContext,
  referredId: number,
  status: Referral["status"],
): Promise<Referral | undefined> =>
  db
    .selectFrom("referrals")
    .selectAll()
    .where((eb) => eb.and({ referredId, status }))
    .executeTakeFirst();

/** `reward` is all that the referrer has kept of it, so only the difference moves. */
async function setReward(
  context: WriteContext,
  referral: Referral,
  status: Referral["status"],
  reward: number,
): Promise<void> {
  const { id, referrerId } = referral;
  const rewarded = status === "rewarded";
  await context.db
    .updateTable("referrals")
    .set(
      rewarded
        ? { status, reward, rewardedAt: context.now }
        : { status, reward: reward || null, rewardedAt: null },
    )
    .where("id", "=", id)
    .execute();
  await post(context, rewarded ? "referralReward" : "referralReturn", {
    userId: referrerId,
    sourceId: id,
    amount: Math.abs(reward - (referral.reward ?? 0)),
    currency: COIN,
  });
  await context.audit({
    area: "dff.refer.list",
    entity: "referrals",
    entityId: id,
    before: { status: referral.status, reward: referral.reward },
    after: { status, reward },
    reason: `The referred user's deposit ${rewarded ? "succeeded" : "was taken back"}.`,
  });
}

/** Pays whoever referred the user, once, if they may still refer. It follows each successful deposit of that user. */
export async function rewardReferral(
  context: WriteContext,
  userId: number,
): Promise<void> {
  const referral = await referralOf(context, userId, "pending");
  if (!referral) return;
  const referrer = await requireCustomer(context, referral.referrerId);
  if (obstacleTo(context, referrer, "refer")) return;
  const { referralReward } = await context.db
    .selectFrom("preferences")
    .select("referralReward")
    .executeTakeFirstOrThrow();
  await setReward(
    context,
    referral,
    "rewarded",
    Math.max(referralReward, referral.reward ?? 0),
  );
}

/** The user's rewarded referral, unless another of their deposits would have earned it too. */
export async function referralRestingOn(
  context: ReadContext,
  deposit: Deposit,
): Promise<Referral | undefined> {
  const referral = await referralOf(context, deposit.userId, "rewarded");
  if (!referral) return undefined;
  const deposits = await creditedDeposits(context, deposit.userId);
  return deposits.some(
    ({ id, status }) => id !== deposit.id && status === "succeeded",
  )
    ? undefined
    : referral;
}

/** Follows a void or a whole refund. Coins that are already spent count towards the reward for a later deposit. */
export async function takeBackReward(
  context: WriteContext,
  deposit: Deposit,
): Promise<void> {
  const referral = await referralRestingOn(context, deposit);
  if (!referral) return;
  const coins = await balanceOf(
    context.db,
    "wallet",
    referral.referrerId,
    COIN,
  );
  await setReward(
    context,
    referral,
    "pending",
    Math.max(0, (referral.reward ?? 0) - coins),
  );
}
