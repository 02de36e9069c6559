import { sql, type SqlBool } from "kysely";
import { z } from "zod";
import {
  destinationField,
  maskDestination,
} from "#Modules/areas/accounts/withdrawals/destinations";
import {
  addWithdrawal,
  approveWithdrawal,
} from "#Modules/areas/accounts/withdrawals/withdrawals";
import { recallNotifications } from "#Modules/areas/notification/audience";
import { writeNotice } from "#Modules/areas/notification/notices";
import {
  refuseIfErased,
  requireCustomer,
  type Customer,
} from "#Modules/areas/users/customer";
import { obstacleTo } from "#Modules/areas/users/protection/allowed";
import { balanceOf } from "#Modules/platform/ledger/balances";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import { userPath } from "#Modules/shared/access/menus";
import { canEdit } from "#Modules/shared/access/permissions";
import { conflict, forbidden, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { COIN, formatMoney } from "#Modules/shared/money/amounts";
import { storedDestination } from "#Modules/shared/money/recogniseDestination";

const area = "dff.users.list";
const WITHDRAWALS = ACCOUNT_LISTS.withdrawals.area;

/** True for a row of `users` whose wallet has filled again since it was closed. */
export const CLOSED_WITH_MONEY = sql<SqlBool>`(users.closedAt is not null and exists (
  select 1 from balances where account = 'wallet' and ownerId = users.id and balances.currency <> ${COIN} and amount > 0))`;

/** Those of the user's withdrawals that staff did not reject, the latest first. */
export function ownDestinations(
  { db }: ReadContext,
  userId: number,
): Promise<Pick<Row<"withdrawals">, "destination" | "accountKey">[]> {
  return db
    .selectFrom("withdrawals")
    .select(["destination", "accountKey"])
    .where("userId", "=", userId)
    .where("status", "!=", "rejected")
    .where("accountKey", "is not", null)
    .orderBy("id", "desc")
    .execute();
}

interface PaidOut {
  withdrawalId: number | null;
  /** Null while the withdrawal waits in the queue, because the user is blocked or not verified. */
  payoutId: number | null;
}

async function payOut(
  context: WriteContext,
  user: Customer,
  amount: number,
  destination?: string | null,
): Promise<PaidOut> {
  if (amount === 0) return { withdrawalId: null, payoutId: null };
  const {
    id: userId,
    zone: { currency },
  } = user;
  const sum = formatMoney(amount, currency);
  if (!canEdit(context.actor.grants, WITHDRAWALS))
    throw forbidden(
      `${user.name} has ${sum}, so closing the account also needs the right to change withdrawal requests.`,
    );
  if (!destination)
    throw invalid({ destination: `Say where the balance of ${sum} is to go.` });

  const { accountKey } = storedDestination(destination);
  const isNew = (await ownDestinations(context, userId)).every(
    (known) => known.accountKey !== accountKey,
  );
  // Whether the destination or the threshold asks for a second person, it is the whole closing that waits.
  const needSecondPerson = (): Promise<void> =>
    context.needSecondPerson({
      subject: { kind: "user", id: userId },
      area: WITHDRAWALS,
      summary: `Close ${user.name}'s account, and pay ${sum} to ${maskDestination(destination)}${isNew ? ", which they have never used" : ""}.`,
      link: userPath(userId),
      pin: { amount },
    });
  if (isNew) await needSecondPerson();
  const { id } = await addWithdrawal(context, {
    userId,
    amount,
    currency,
    destination,
  });
  if (obstacleTo(context, user, "bePaid"))
    return { withdrawalId: id, payoutId: null };
  const { payoutId } = await approveWithdrawal.run(
    { ...context, needSecondPerson },
    { id },
  );
  return { withdrawalId: id, payoutId };
}

export const closeUser = defineCommand({
  name: "user.close",
  summary:
    "Closes an account and pays out its whole balance, whatever the zone's limits. A new destination needs a second person.",
  area,
  input: z.strictObject({
    id: field.id,
    reason: field.reason,
    destination: destinationField.nullish(),
    amount: field.amount
      .optional()
      .describe(
        "The balance that staff saw. When it has changed since, the call answers 409.",
      ),
  }),
  async run(context, { id, destination, amount: seen }) {
    const user = await requireCustomer(context, id);
    const { currency } = user.zone;
    const amount = await balanceOf(context.db, "wallet", id, currency);
    if (seen !== undefined && seen !== amount)
      throw conflict(
        "previewOutdated",
        `The balance is now ${formatMoney(amount, currency)}, so nothing was changed.`,
      );
    if (user.closedAt && amount === 0)
      throw conflict(
        "wrongState",
        "This account is already closed, and has no money to pay out.",
      );
    await actOn(context, { kind: "user", id }, { restates: "user.close" });
    const paidOut = await payOut(context, user, amount, destination);
    const closedAt = user.closedAt ?? context.now;
    if (!user.closedAt) {
      await updateRow(context, "users", { id, closedAt });
      await recallNotifications(context, [id]);
      await writeNotice(context, [id], {
        title: "Account closed",
        body: "Your account is closed.",
      });
    }
    return { id, closedAt, amount, currency, ...paidOut };
  },
});

export const reopenUser = defineCommand({
  name: "user.reopen",
  summary:
    "Opens a closed account again, unless it was erased. Any exclusion stays.",
  area,
  input: z.strictObject({ id: field.id, reason: field.reason }),
  async run(context, { id }) {
    const user = await requireRow(context, "users", id);
    refuseIfErased(user);
    if (!user.closedAt)
      throw conflict("notClosed", "This account is not closed.");
    await actOn(context, { kind: "user", id });
    return updateRow(context, "users", { id, closedAt: null });
  },
});
