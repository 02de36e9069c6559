import { z } from "zod";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { insertRow, requireRow } from "#Modules/platform/operations/rows";
import {
  ACCOUNT_LISTS,
  accountRowPath,
} from "#Modules/shared/money/accountLists";
import { statementPath } from "#Modules/shared/access/menus";
import { formatMoney } from "#Modules/shared/money/amounts";
import { Refusal, conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { MINUTE, shiftTime } from "#Modules/shared/basics/time";
import { requireCustomer } from "#Modules/areas/users/customer";
import { advanceDeposit, postDeposit, type Payment } from "./depositMoves";
import { requireStatus } from "./states";
import { countTowardsThreshold } from "./threshold";

const { area, states } = ACCOUNT_LISTS.payments;
const CLOCK_DRIFT = 5 * MINUTE;

const depositFields = z.object({
  userId: field.id,
  gatewayId: field.id,
  amount: field.positiveAmount,
  reference: field.text(),
  createdAt: field.instant.nullish(),
});

type NewDeposit = z.output<typeof depositFields>;
type SoundDeposit = Omit<Payment, "id" | "status">;

function findDeposit(
  { db }: ReadContext,
  { gatewayId, reference }: NewDeposit,
): Promise<Payment | undefined> {
  return db
    .selectFrom("payments")
    .selectAll()
    .where((eb) => eb.and({ gatewayId, reference }))
    .executeTakeFirst();
}

async function soundDeposit(
  context: ReadContext,
  deposit: NewDeposit,
): Promise<SoundDeposit> {
  const { userId, gatewayId, amount, reference } = deposit;
  const user = await requireCustomer(context, userId, "userId");
  const gateway = await requireRow(context, "gateways", gatewayId, "gatewayId");
  const { name, currency, minDeposit, maxDeposit } = gateway;
  const createdAt = deposit.createdAt ?? context.now;
  if (currency !== user.zone.currency) {
    throw invalid({
      gatewayId: `${name} takes ${currency}, and this user's money is in ${user.zone.currency}.`,
    });
  }
  if (!gateway.enabled)
    throw conflict(
      "gatewayDisabled",
      `${name} is disabled, and takes no new deposit.`,
    );
  if (amount < minDeposit || amount > maxDeposit) {
    throw invalid({
      amount: `${name} takes ${formatMoney(minDeposit, currency)} to ${formatMoney(maxDeposit, currency)}.`,
    });
  }
  if (createdAt > shiftTime(context.now, CLOCK_DRIFT))
    throw invalid({ createdAt: "That time is in the future." });
  return { userId, gatewayId, reference, amount, currency, createdAt };
}

async function addDeposit(
  context: WriteContext,
  deposit: SoundDeposit,
  status: Payment["status"],
): Promise<Payment> {
  const payment = await insertRow(context, "payments", { ...deposit, status });
  await postDeposit(context, payment, "pending");
  return payment;
}

async function countCredit(
  context: WriteContext,
  { userId, gatewayId, reference, amount, currency }: SoundDeposit,
  link: string,
): Promise<void> {
  const user = await requireRow(context, "users", userId);
  await countTowardsThreshold(context, {
    kind: "credit",
    userId,
    amount,
    link,
    subject: {
      kind: "newDeposit",
      id: `${gatewayId}:${reference.toLowerCase()}`,
    },
    summary: `Credit ${user.name} with a deposit of ${formatMoney(amount, currency)}, reference ${reference}.`,
  });
}

export const reportDeposit = defineCommand({
  name: "deposit.report",
  summary:
    "Reports a deposit. One reported again moves forward to the reported status, and never back.",
  area,
  input: depositFields.extend({ status: field.oneOf(states) }),
  async run(context, input) {
    const known = await findDeposit(context, input);
    if (!known)
      return addDeposit(
        context,
        await soundDeposit(context, input),
        input.status,
      );
    if (known.userId !== input.userId || known.amount !== input.amount) {
      throw conflict(
        "depositDiffers",
        "That gateway and reference belong to a deposit with another user or amount.",
        known,
      );
    }
    return advanceDeposit(context, known, input.status);
  },
});

export const recordDeposit = defineCommand({
  name: "deposit.record",
  summary:
    "Records a deposit that the app never reported, and credits the wallet.",
  area,
  input: depositFields.extend({ reason: field.reason }),
  async run(context, input) {
    const known = await findDeposit(context, input);
    if (known) {
      const message = `Deposit ${known.id} (${known.status}) already has this reference. Open that one instead.`;
      throw new Refusal(409, {
        code: "duplicate",
        message,
        fields: { reference: message },
        current: known,
      });
    }
    const deposit = await soundDeposit(context, input);
    await countCredit(context, deposit, statementPath(deposit.userId));
    return addDeposit(context, deposit, "succeeded");
  },
});

export const resolveDeposit = defineCommand({
  name: "deposit.resolve",
  summary:
    "Marks a pending or failed deposit as succeeded, or a pending one as failed.",
  area,
  input: z.object({
    id: field.id,
    status: field.oneOf(["succeeded", "failed"]),
    reason: field.reason,
  }),
  async run(context, { id, status }) {
    const payment = await requireRow(context, "payments", id);
    const credits = status === "succeeded";
    requireStatus(
      "payments",
      payment,
      credits ? ["pending", "failed"] : ["pending"],
    );
    if (credits)
      await countCredit(context, payment, accountRowPath("payments", id));
    return advanceDeposit(context, payment, status);
  },
});

export const refundDeposit = defineCommand({
  name: "deposit.refund",
  summary:
    "Refunds a deposit. What is already spent is booked as the house's loss, and blocks the user.",
  area,
  input: z.object({ id: field.id, reason: field.reason }),
  async run(context, { id }) {
    const payment = await requireRow(context, "payments", id);
    requireStatus("payments", payment, ["succeeded"]);
    return advanceDeposit(context, payment, "refunded");
  },
});
