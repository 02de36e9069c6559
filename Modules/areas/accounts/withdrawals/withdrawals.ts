import { z } from "zod";
import {
  statedCurrency,
  requireCurrency,
} from "#Modules/areas/accounts/statedCurrency";
import { requireStatus } from "#Modules/areas/accounts/states";
import { countTowardsThreshold } from "#Modules/areas/accounts/threshold";
import { writeNotice } from "#Modules/areas/notification/notices";
import { requireCustomer } from "#Modules/areas/users/customer";
import { requireAllowed } from "#Modules/areas/users/protection/allowed";
import { requireFunds } from "#Modules/platform/ledger/balances";
import { findPosted, post } from "#Modules/platform/ledger/post";
import { defineBulk } from "#Modules/platform/operations/bulk";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import {
  actOn,
  overtakeRequest,
} from "#Modules/platform/operations/secondPerson";
import type { Subject } from "#Modules/shared/api/confirmations";
import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import {
  ACCOUNT_LISTS,
  accountRowPath,
} from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { storedDestination } from "#Modules/shared/money/recogniseDestination";
import { maskDestination, shownTo, destinationField } from "./destinations";

const { area } = ACCOUNT_LISTS.withdrawals;

type Withdrawal = Omit<Row<"withdrawals">, "accountKey" | "destinationKind">;

/** A request that still waits. Its destination is masked, because a second person may get the answer. */
async function requireWaiting(
  context: ReadContext,
  id: number,
): Promise<Withdrawal> {
  const { userId, destination, amount, currency, status, createdAt } =
    await requireRow(context, "withdrawals", id);
  const request = {
    id,
    userId,
    destination: maskDestination(destination),
    amount,
    currency,
    status,
    createdAt,
  };
  requireStatus("withdrawals", request, ["requested"]);
  return request;
}

/** Holds the money for a new request, which has passed its checks. */
export async function addWithdrawal(
  context: WriteContext,
  {
    destination,
    ...money
  }: Pick<Withdrawal, "userId" | "amount" | "currency" | "destination">,
): Promise<Omit<Row<"withdrawals">, "accountKey">> {
  const { db, now, actor } = context;
  const { accountKey, ...shown } = storedDestination(destination);
  const request = {
    ...money,
    ...shown,
    status: "requested" as const,
    createdAt: now,
  };
  // Not through insertRow, which would copy the whole destination into the audit log.
  const { id } = await db
    .insertInto("withdrawals")
    .values({ ...request, accountKey })
    .returning("id")
    .executeTakeFirstOrThrow();
  await context.audit({
    entity: "withdrawals",
    entityId: id,
    after: { ...request, destination: maskDestination(destination) },
  });
  await post(context, "hold", { ...money, sourceId: id });
  return shownTo(actor, { id, ...request });
}

export const requestWithdrawal = defineCommand({
  name: "withdrawal.request",
  summary: "Asks for a withdrawal, and holds its money from that moment.",
  area,
  input: z.strictObject({
    userId: field.id,
    amount: field.positiveAmount,
    currency: statedCurrency,
    destination: destinationField,
  }),
  async run(context, input) {
    const { userId, amount, destination } = input;
    const user = await requireCustomer(context, userId, "userId");
    const { currency, minWithdrawal, maxWithdrawal } = user.zone;
    requireCurrency(input.currency, currency);
    requireAllowed(context, user, "withdraw");
    if (amount < minWithdrawal || amount > maxWithdrawal) {
      throw invalid({
        amount: `A withdrawal is from ${formatMoney(minWithdrawal, currency)} to ${formatMoney(maxWithdrawal, currency)}.`,
      });
    }
    await requireFunds(context.db, userId, amount, currency);

    return addWithdrawal(context, { userId, amount, currency, destination });
  },
});

export const approveWithdrawal = defineCommand({
  name: "withdrawal.approve",
  summary:
    "Approves the request of a verified, unblocked user, which creates a pending payout.",
  area,
  input: z.strictObject({ id: field.id, reason: field.reason.nullish() }),
  async run(context, { id }) {
    const request = await requireWaiting(context, id);
    const { userId, amount, currency } = request;
    const subject: Subject = { kind: "withdrawal", id };
    await actOn(context, subject, { restates: "withdrawal.approve" });
    const user = await requireCustomer(context, userId);
    requireAllowed(context, user, "bePaid");
    const sum = formatMoney(amount, currency);
    await countTowardsThreshold(context, {
      kind: "approval",
      userId,
      amount,
      subject,
      summary: `Approve ${user.name}'s withdrawal of ${sum}.`,
      link: accountRowPath("withdrawals", id),
    });
    const { status } = await updateRow(context, "withdrawals", {
      id,
      status: "approved",
    });
    const payout = await insertRow(context, "payouts", {
      withdrawalId: id,
      userId,
      amount,
      currency,
      status: "pending",
      createdAt: context.now,
    });
    await writeNotice(context, [userId], {
      title: "Withdrawal approved",
      body: `Your withdrawal of ${sum} was approved, and will be paid out.`,
    });
    return { ...request, status, payoutId: payout.id };
  },
});

/** Rejects an undecided withdrawal, whatever request waits on it. */
export async function releaseWithdrawal(
  context: WriteContext,
  id: number,
  reason: string,
): Promise<Withdrawal> {
  const request = await requireWaiting(context, id);
  const { userId, amount, currency } = request;
  const source = { userId, sourceId: id };
  await overtakeRequest(context, { kind: "withdrawal", id }, reason);
  const { status } = await updateRow(context, "withdrawals", {
    id,
    status: "rejected",
  });
  const reversesId = await findPosted(context, "hold", source);
  await post(context, "release", { ...source, amount, currency, reversesId });
  await writeNotice(context, [userId], {
    title: "Withdrawal rejected",
    body: `Your withdrawal of ${formatMoney(amount, currency)} was rejected, and the money is back in your wallet. Reason: ${reason}`,
  });
  return { ...request, status };
}

export const rejectWithdrawal = defineCommand({
  name: "withdrawal.reject",
  summary: "Rejects a request, releases its hold and tells the user why.",
  area,
  input: z.strictObject({ id: field.id, reason: field.reason }),
  async run(context, { id, reason }) {
    await actOn(context, { kind: "withdrawal", id });
    return releaseWithdrawal(context, id, reason);
  },
});

export const approveWithdrawals = defineBulk(approveWithdrawal);
export const rejectWithdrawals = defineBulk(rejectWithdrawal);
