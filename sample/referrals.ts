import type { WriteContext } from "#Modules/platform/operations/context";
import { reportReferral } from "#Modules/areas/referrals/referrals";
import { rewardReferral } from "#Modules/areas/referrals/reward";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import type { SamplePart } from "./plan";
import { pickUser } from "./users";

const MOST_REFERRALS = 600;

// The sample posts its deposits in batches, which leaves their rewards to be paid here.
async function rewardDepositors(context: WriteContext): Promise<void> {
  const due = await context.db
    .selectFrom("referrals")
    .select("referredId")
    .where("status", "=", "pending")
    .where(({ exists, selectFrom }) =>
      exists(
        selectFrom("ledger")
          .select("ledger.id")
          .whereRef("userId", "=", "referredId")
          .where("kind", "=", "deposit"),
      ),
    )
    .execute();
  for (const { referredId } of due) await rewardReferral(context, referredId);
}

export const inventReferrals: SamplePart = async (_context, plan) => {
  const referred = plan.users.filter(
    ({ id, createdAt }) => id % 5 === 2 && createdAt > plan.start,
  );
  for (const { id, createdAt } of referred.slice(-MOST_REFERRALS)) {
    const input = { referrerId: pickUser(plan, createdAt).id, referredId: id };
    plan.at(createdAt, (context) =>
      context.attempt(reportReferral.name, input),
    );
  }
  for (let time = plan.end; time > plan.start; time = shiftTime(time, -DAY))
    plan.at(time, rewardDepositors);
};
