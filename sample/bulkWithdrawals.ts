import {
  storeBankFile,
  plainListOf,
} from "#Modules/areas/accounts/bankFiles/contents";
import { failPayout, payPayout } from "#Modules/areas/accounts/payouts/payouts";
import {
  approveWithdrawal,
  rejectWithdrawal,
  requestWithdrawal,
} from "#Modules/areas/accounts/withdrawals/withdrawals";
import { isAmong } from "#Modules/platform/database/conditions";
import type { WriteContext } from "#Modules/platform/operations/context";
import { insertRow } from "#Modules/platform/operations/rows";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { sumOf } from "#Modules/shared/basics/sums";
import { HOUR, shiftTime } from "#Modules/shared/basics/time";
import { formatMoney } from "#Modules/shared/money/amounts";
import { storedDestination } from "#Modules/shared/money/recogniseDestination";
import { columns, recordCalls } from "./calls";
import { insertMany, lastIdOf } from "#Modules/platform/database/insertMany";
import { destinationOf, payoutReferenceOf } from "./names";
import { naturalPace } from "./pace";
import type { Plan } from "./plan";
import { postInBulk } from "./postInBulk";
import { daysAgo } from "./trade";
import { usersBy, walletsOf } from "./users";

const BATCHES = 150;
const TRIES = 20;
const ROUND_SUMS = [5, 5, 6, 8, 10, 10, 12, 15, 20, 25, 40, 60];
const REJECTION = "The account is in another name.";

/** Each row is written once, with the status that it ends in. Its ledger and audit rows follow step by step. */
interface Withdrawal {
  sourceId: number;
  userId: number;
  amount: number;
  currency: string;
  createdAt: string;
  /** The ledger row of its hold. */
  reversesId: number;
  ending: "rejected" | "failed" | "paid";
}

const spanOf = (rows: Withdrawal[]): { firstId: number; lastId: number } => ({
  firstId: rows[0]?.sourceId ?? 1,
  lastId: rows.at(-1)?.sourceId ?? 0,
});

const notify = (
  { db, now }: WriteContext,
  rows: Withdrawal[],
  title: string,
  bodyOf: (sum: string, id: number) => string,
): Promise<void> =>
  insertMany(
    db,
    "outbox",
    rows.map(({ sourceId, userId, amount, currency }) => ({
      userId,
      title,
      body: bodyOf(formatMoney(amount, currency), sourceId),
      createdAt: now,
      collectedAt: now,
    })),
  );

async function request(
  context: WriteContext,
  plan: Plan,
  times: string[],
): Promise<Withdrawal[]> {
  const { db } = context;
  const { random, staff } = plan;
  const verified = plan.users
    .slice(0, usersBy(plan, times[0] as string))
    .filter((user) => user.verified);
  if (verified.length === 0) return [];
  const users = [...times, ...times].map(() => random.pick(verified));
  const wallets = await walletsOf(db, users);
  const lastId = await lastIdOf(db, "withdrawals");
  const lastLedgerId = await lastIdOf(db, "ledger");
  const rows: Withdrawal[] = [];
  for (const createdAt of times)
    for (let tries = 0; tries < TRIES; tries++) {
      const { id: userId, currency } = random.pick(users);
      const amount =
        random.pick(ROUND_SUMS) * (currency === "INR" ? 50_00 : 1_00);
      const left = (wallets.get(userId) ?? 0) - amount;
      if (left < amount) continue;
      wallets.set(userId, left);
      const luck = random.fraction();
      rows.push({
        sourceId: lastId + rows.length + 1,
        userId,
        amount,
        currency,
        createdAt,
        reversesId: lastLedgerId + rows.length + 1,
        ending: luck < 0.02 ? "rejected" : luck < 0.03 ? "failed" : "paid",
      });
      break;
    }

  await insertMany(
    db,
    "withdrawals",
    rows.map(
      ({ sourceId: id, userId, amount, currency, createdAt, ending }) => ({
        id,
        userId,
        ...storedDestination(destinationOf(userId, currency)),
        amount,
        currency,
        status: ending === "rejected" ? ending : ("approved" as const),
        createdAt,
      }),
    ),
  );
  await postInBulk(
    { ...context, actor: staff.app },
    "hold",
    rows.map((row) => ({ ...row, reversesId: null })),
  );
  const after = {
    ...columns("userId amount currency"),
    destination: "'••••' || substr(destination, -4)",
    status: "'requested'",
    createdAt: "createdAt",
  };
  await recordCalls(context, plan, {
    ...spanOf(rows),
    command: requestWithdrawal,
    actor: staff.app,
    table: "withdrawals",
    time: "createdAt",
    after,
    key: { answer: after, movedMoney: "true" },
  });
  return rows;
}

const DECISIONS = {
  approved: {
    command: approveWithdrawal,
    table: "withdrawals",
    before: { status: "requested" },
  },
  rejected: {
    command: rejectWithdrawal,
    table: "withdrawals",
    before: { status: "requested" },
    reason: REJECTION,
  },
  paid: { command: payPayout, table: "payouts", before: { status: "sent" } },
  failed: {
    command: failPayout,
    table: "payouts",
    before: { status: "sent" },
    reason: "The account is closed.",
  },
} as const;

/** Staff decide hundreds in one call, so these leave audit rows and next to no keys. */
const recordDecisions = (
  context: WriteContext,
  plan: Plan,
  rows: Withdrawal[],
  status: keyof typeof DECISIONS,
): Promise<void> =>
  recordCalls(context, plan, {
    ...spanOf(rows),
    ...DECISIONS[status],
    actor: context.actor,
    only: `status = '${status}'`,
    after: columns(status === "paid" ? "status reference" : "status"),
  });

/** Makes a bank file for each currency, and gives their ids. */
async function sendToBank(
  context: WriteContext,
  payouts: Withdrawal[],
): Promise<Map<string, number>> {
  const users = await context.db
    .selectFrom("users")
    .select(["id", "name"])
    .where(
      isAmong(
        "id",
        payouts.map(({ userId }) => userId),
      ),
    )
    .execute();
  const names = new Map(users.map(({ id, name }) => [id, name]));
  const fileIds = new Map<string, number>();
  for (const [currency, rows] of groupBy(payouts, (row) => row.currency)) {
    const file = await insertRow(context, "bankFiles", {
      currency,
      count: rows.length,
      amount: sumOf(rows, ({ amount }) => amount),
      madeBy: context.actor.name,
      createdAt: context.now,
    });
    const lines = rows.map(({ sourceId: id, userId, amount }) => ({
      id,
      userName: names.get(userId) as string,
      destination: destinationOf(userId, currency),
      amount,
      currency,
    }));
    await storeBankFile(context, file.id, plainListOf(lines));
    fileIds.set(currency, file.id);
  }
  return fileIds;
}

/** Gives the approved ones, each with its payout as the source. */
async function review(
  context: WriteContext,
  plan: Plan,
  rows: Withdrawal[],
): Promise<Withdrawal[]> {
  const { db, now: createdAt } = context;
  const rejected = rows.filter(({ ending }) => ending === "rejected");
  await postInBulk(context, "release", rejected);
  await recordDecisions(context, plan, rejected, "rejected");
  await notify(
    context,
    rejected,
    "Withdrawal rejected",
    (sum) => `${sum} is back in your wallet. Reason: ${REJECTION}`,
  );

  const approved = rows.filter(({ ending }) => ending !== "rejected");
  const firstId = (await lastIdOf(db, "payouts")) + 1;
  const payouts = approved.map((row, index) => ({
    ...row,
    sourceId: firstId + index,
  }));
  const fileIds = await sendToBank(context, payouts);
  await insertMany(
    db,
    "payouts",
    approved.map(({ sourceId, userId, amount, currency, ending }, index) => ({
      id: firstId + index,
      withdrawalId: sourceId,
      userId,
      bankFileId: fileIds.get(currency),
      reference: ending === "paid" ? payoutReferenceOf(firstId + index) : null,
      amount,
      currency,
      status: ending as "failed" | "paid",
      createdAt,
    })),
  );
  await recordDecisions(context, plan, approved, "approved");
  await recordCalls(context, plan, {
    ...spanOf(payouts),
    command: approveWithdrawal,
    actor: context.actor,
    table: "payouts",
    after: {
      ...columns("withdrawalId userId amount currency createdAt"),
      status: "'pending'",
    },
  });
  await notify(
    context,
    approved,
    "Withdrawal approved",
    (sum) => `Your withdrawal of ${sum} will be paid out.`,
  );
  return payouts;
}

async function hearFromBank(
  context: WriteContext,
  plan: Plan,
  payouts: Withdrawal[],
): Promise<void> {
  const paid = payouts.filter(({ ending }) => ending === "paid");
  await postInBulk(
    context,
    "payout",
    paid.map((row) => ({ ...row, reversesId: null })),
  );
  await recordDecisions(context, plan, paid, "paid");
  await notify(
    context,
    paid,
    "Payout paid",
    (sum, id) =>
      `${sum} was paid, with the reference ${payoutReferenceOf(id)}.`,
  );

  const failed = payouts.filter(({ ending }) => ending === "failed");
  await postInBulk(context, "payoutFailure", failed);
  await recordDecisions(context, plan, failed, "failed");
  await notify(
    context,
    failed,
    "Payout failed",
    (sum) => `${sum} is back in your wallet.`,
  );
}

/** Withdrawals that have run their course, too many to go through the commands one by one. */
export function planBulkWithdrawals(
  plan: Plan,
  count: number,
  days: number,
): void {
  const { random, at } = plan;
  const timeOf = naturalPace(
    random,
    Date.parse(daysAgo(plan, days)),
    Date.parse(daysAgo(plan, 0.5)),
  );
  const byFinance = (context: WriteContext): WriteContext => ({
    ...context,
    actor: plan.staff.finance,
  });
  for (let batch = 0; batch < BATCHES; batch++) {
    const done = Math.floor((batch * count) / BATCHES);
    const length = Math.floor(((batch + 1) * count) / BATCHES) - done;
    const time = timeOf((done + length) / count);
    let rows: Withdrawal[] = [];
    at(time, async (context) => {
      const times = Array.from({ length }, (_, index) =>
        timeOf((done + index + random.fraction()) / count),
      );
      rows = await request(context, plan, times);
    });
    at(shiftTime(time, 2 * HOUR), async (context) => {
      rows = await review(byFinance(context), plan, rows);
    });
    at(shiftTime(time, 10 * HOUR), (context) =>
      hearFromBank(byFinance(context), plan, rows.splice(0)),
    );
  }
}
