import {
  approveWithdrawal,
  rejectWithdrawal,
  requestWithdrawal,
} from "#Modules/areas/accounts/withdrawals/withdrawals";
import { requireCustomer } from "#Modules/areas/users/customer";
import { balanceOf } from "#Modules/platform/ledger/balances";
import type { WriteContext } from "#Modules/platform/operations/context";
import { DAY, HOUR, shiftTime } from "#Modules/shared/basics/time";
import { addBankAccounts, payOut } from "./bank";
import { planBulkWithdrawals } from "./bulkWithdrawals";
import { destinationOf } from "./names";
import type { Plan, SamplePart } from "./plan";
import { pickUser } from "./users";

// Days before the present. Between these, requests and payouts are left waiting at each stage.
const LAST_REVIEW = 3;
const LAST_BANK_FILE = 7;
const BANK_FILE_EVERY = 7;
const BANK_FEE = 50;
const WINNER_TRIES = 30;
const BUSY_DAYS = 14;
const HISTORY_DAYS = 154;
const MOST_REQUESTS = 1000;
const BULK_FROM_DEPOSITS = 10_000;
const WITHDRAWALS_PER_DEPOSIT = 0.3;

async function winningsLeft(
  { db }: WriteContext,
  userId: number,
): Promise<number> {
  const { sum } = await db
    .selectFrom("ledger")
    .select((eb) => eb.fn.sum<number | null>("walletChange").as("sum"))
    .where("userId", "=", userId)
    .where("kind", "in", ["prize", "hold", "release"])
    .executeTakeFirstOrThrow();
  return sum ?? 0;
}

/** Most in the queue take out winnings. The others take out deposits, or name one and the same account, which flags them. */
async function request(context: WriteContext, plan: Plan): Promise<void> {
  const { random } = plan;
  const staysQueued = context.now > shiftTime(plan.end, -LAST_REVIEW * DAY);
  for (
    let triesLeft = staysQueued && random.chance(0.8) ? WINNER_TRIES : 0;
    triesLeft >= 0;
    triesLeft--
  ) {
    const { id: userId, currency } = pickUser(plan, context.now);
    const wanted =
      triesLeft > 0 ? await winningsLeft(context, userId) : Infinity;
    if (wanted <= 0) continue;
    const { minWithdrawal, maxWithdrawal } = (
      await requireCustomer(context, userId)
    ).zone;
    const balance = await balanceOf(context.db, "wallet", userId, currency);
    const most = Math.floor(Math.min(wanted, balance / 2, maxWithdrawal) / 100);
    if (most * 100 < minWithdrawal) continue;
    await context.attempt(requestWithdrawal.name, {
      userId,
      amount: 100 * random.between(minWithdrawal / 100, most),
      destination: destinationOf(random.chance(0.08) ? 0 : userId, currency),
    });
    return;
  }
}

async function review(context: WriteContext, { random }: Plan): Promise<void> {
  const waiting = await context.db
    .selectFrom("withdrawals")
    .innerJoin("users", "users.id", "withdrawals.userId")
    .select(["withdrawals.id", "kycStatus", "blocked"])
    .where("status", "=", "requested")
    .orderBy("withdrawals.id")
    .execute();
  for (const { id, kycStatus, blocked } of waiting) {
    if (kycStatus !== "verified" || blocked)
      await context.attempt(rejectWithdrawal.name, {
        id,
        reason: "We could not verify your identity.",
      });
    else if (random.chance(0.03))
      await context.attempt(rejectWithdrawal.name, {
        id,
        reason: "The account is in another name.",
      });
    else await context.attempt(approveWithdrawal.name, { id });
  }
}

export const inventWithdrawals: SamplePart = async (context, plan) => {
  await addBankAccounts(context);
  const { random, size, end } = plan;
  // Each goes through the real commands, so their number grows more slowly than the sample.
  const count = Math.min(
    MOST_REQUESTS,
    Math.round(5 * Math.sqrt(size.payments)),
  );
  if (size.payments >= BULK_FROM_DEPOSITS)
    planBulkWithdrawals(
      plan,
      Math.round(size.payments * WITHDRAWALS_PER_DEPOSIT),
      HISTORY_DAYS,
    );
  for (let index = 0; index < count; index++) {
    const days = index % 4 === 0 ? BUSY_DAYS : HISTORY_DAYS;
    plan.at(shiftTime(end, -random.fraction() * days * DAY), (context) =>
      request(context, plan),
    );
  }
  for (let days = LAST_REVIEW; days < HISTORY_DAYS; days++)
    plan.at(shiftTime(end, -days * DAY), (context) => review(context, plan));
  for (let days = LAST_BANK_FILE; days < HISTORY_DAYS; days += BANK_FILE_EVERY)
    plan.at(shiftTime(end, HOUR - days * DAY), (context) =>
      payOut(context, days === LAST_BANK_FILE ? BANK_FEE : 0),
    );
};
