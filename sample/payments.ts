import {
  postRefund,
  type Payment,
} from "#Modules/areas/accounts/deposits/moves";
import { reportDeposit } from "#Modules/areas/accounts/deposits/deposits";
import type { WriteContext } from "#Modules/platform/operations/context";
import { DAY, MINUTE, shiftTime } from "#Modules/shared/basics/time";
import { columns, recordCalls } from "./calls";
import { insertMany } from "#Modules/platform/database/insertMany";
import { naturalPace } from "./pace";
import type { Plan, SamplePart, SampleUser } from "./plan";
import { postInBulk } from "./postInBulk";

const REFUND_EVERY = 251;
const ROUND_SUMS = [2, 2, 4, 5, 5, 10, 10, 10, 20, 20, 40, 100];
const FIRST_SUMS = [20, 30, 40, 50, 60];

function inventAmount(
  { random }: Plan,
  { currency }: SampleUser,
  first: boolean,
): number {
  const unit = currency === "INR" ? 50_00 : 1_00;
  if (first) return unit * random.pick(FIRST_SUMS);
  return random.chance(0.8)
    ? unit * random.pick(ROUND_SUMS)
    : random.between(2 * unit, 60 * unit);
}

function inventStatus({ random }: Plan, recent: boolean): Payment["status"] {
  if (random.chance(recent ? 0.2 : 0.01)) return "pending";
  return random.chance(0.08) ? "failed" : "succeeded";
}

async function addBatch(
  context: WriteContext,
  plan: Plan,
  payments: Payment[],
): Promise<void> {
  await insertMany(context.db, "payments", payments);
  const actor = plan.staff.app;
  const after = columns(
    "userId gatewayId reference amount currency createdAt restsOn status",
  );
  await recordCalls(context, plan, {
    command: reportDeposit,
    actor,
    table: "payments",
    firstId: Number(payments[0]?.id),
    lastId: Number(payments.at(-1)?.id),
    time: "createdAt",
    after,
    key: {
      answer: { ...after, refundedAmount: "0" },
      movedMoney: "status = 'succeeded'",
    },
  });
  const succeeded = payments.filter(({ status }) => status === "succeeded");
  await postInBulk(
    { ...context, actor },
    "deposit",
    succeeded.map(({ id, userId, gatewayId, amount, currency }) => ({
      userId,
      gatewayId,
      amount,
      currency,
      sourceId: id,
    })),
  );
  for (const payment of succeeded.filter(({ id }) => id % REFUND_EVERY === 0))
    await postRefund(
      context,
      payment,
      payment.id % 2 === 0 ? payment.amount : Math.floor(payment.amount / 4),
    );
}

/** Users who have no money yet go first, so that they can pay entry fees. */
export const inventPayments: SamplePart = async ({ db }, plan) => {
  const { random, size, start, end } = plan;
  const gateways = await db
    .selectFrom("gateways")
    .select(["id", "currency"])
    .where("enabled", "=", true)
    .execute();
  // Each batch rewrites index pages all over the file, so a large sample posts about once a day.
  const batches = size.payments > 100_000 ? 180 : Math.min(size.payments, 720);
  const pace = naturalPace(random, Date.parse(start), Date.parse(end) - MINUTE);
  const timeOf = (id: number): string => pace(id / size.payments);
  const lately = shiftTime(end, -3 * DAY);
  let [joined, funded] = [0, 0];

  function inventPayment(id: number): Payment {
    const createdAt = timeOf(id - random.fraction());
    while (
      joined < size.users &&
      (plan.users[joined] as SampleUser).createdAt <= createdAt
    )
      joined++;
    const first = funded < joined && random.chance(0.9);
    const user = plan.users[
      first ? funded++ : random.between(0, joined - 1)
    ] as SampleUser;
    const { currency } = user;
    const status = first ? "succeeded" : inventStatus(plan, createdAt > lately);
    return {
      id,
      userId: user.id,
      gatewayId: random.pick(
        gateways.filter((gateway) => gateway.currency === currency),
      ).id,
      reference: `TX${40_000_000_000 + id * 997}`,
      amount: inventAmount(plan, user, first),
      currency,
      // A few users never manage to pay, which leaves their referrals pending.
      status: user.id % 20 === 7 ? "failed" : status,
      refundedAmount: 0,
      firstGatewayId: null,
      restsOn: "report",
      createdAt,
    };
  }

  for (let batch = 0; batch < batches; batch++) {
    const done = Math.floor((batch * size.payments) / batches);
    const last = Math.floor(((batch + 1) * size.payments) / batches);
    plan.at(timeOf(last), (context) =>
      addBatch(
        context,
        plan,
        Array.from({ length: last - done }, (_, index) =>
          inventPayment(done + index + 1),
        ),
      ),
    );
  }
};
