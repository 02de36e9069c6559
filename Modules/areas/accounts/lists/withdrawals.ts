import { sql } from "kysely";
import { shownTo } from "#Modules/areas/accounts/withdrawals/destinations";
import { withinDays } from "#Modules/platform/lists/listInput";
import { defineAccountList } from "./defineAccountList";
import { LISTED, hasAmountRange } from "./filter";
import { inAmountRange, indexed, isFound } from "./indexes";
import { takingUnplayedDeposits, standingOf } from "./standing";
import { historyOf, ledgerLinesOf, ofWithdrawal } from "./trail";
import { withExtras } from "./withExtras";

const SHARED_DESTINATION = sql<number>`exists (select 1 from withdrawals as other
  where other.accountKey = withdrawals.accountKey and other.userId <> withdrawals.userId)`;

const { list, daily, read } = defineAccountList({
  name: "withdrawals",
  contents: "withdrawal requests",
  subject: "withdrawal",
  matching({ db, timeZone }, filter) {
    const { status, currency, userId } = filter;
    return db
      .selectFrom(indexed("withdrawals", filter))
      .select([...LISTED, "status as state", "amount"])
      .where((eb) => eb.and({ status, currency, userId }))
      .where(withinDays("createdAt", filter, timeZone))
      .$if(hasAmountRange(filter), (rows) =>
        rows.where((eb) => inAmountRange(eb.ref("amount"), filter)),
      )
      .$if(Boolean(filter.search), (rows) => rows.where(isFound(filter)));
  },
  rows: ({ db }) =>
    db
      .selectFrom("withdrawals")
      .innerJoin("users", "users.id", "withdrawals.userId")
      .leftJoin("payouts", "payouts.withdrawalId", "withdrawals.id")
      .select([
        "withdrawals.id",
        "withdrawals.userId",
        "withdrawals.amount",
        "withdrawals.currency",
        "withdrawals.status",
        "withdrawals.createdAt",
        "destination",
        "destinationKind",
        "users.name as userName",
        "kycStatus",
        "blocked",
        "payouts.id as payoutId",
        "payouts.status as payoutStatus",
      ])
      .select(SHARED_DESTINATION.as("sharedDestination")),
  present: (row, { actor }) => ({
    ...shownTo(actor, row),
    sharedDestination: Boolean(row.sharedDestination),
  }),
  async csv({ db }, ids) {
    const unplayed = await takingUnplayedDeposits(db, ids);
    return [
      { header: "Destination", value: (row) => row.destination },
      { header: "KYC", value: (row) => row.kycStatus },
      {
        header: "Shared destination",
        value: (row) => (row.sharedDestination ? "yes" : "no"),
      },
      {
        header: "Unplayed deposits",
        value: (row) => (unplayed.has(row.id) ? "yes" : "no"),
      },
      { header: "Payout id", value: (row) => row.payoutId },
      { header: "Payout status", value: (row) => row.payoutStatus },
    ];
  },
  trail: async (context, { id, userId, payoutId }) => ({
    history: await historyOf(context, "withdrawals", id),
    ledgerLines: await ledgerLinesOf(
      context,
      userId,
      ofWithdrawal(id, payoutId),
    ),
  }),
});

export const withdrawalsByDay = daily;

export const { list: listWithdrawals, read: readWithdrawal } = withExtras(
  { list, read },
  standingOf,
);
