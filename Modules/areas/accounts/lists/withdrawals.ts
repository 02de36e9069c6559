import { sql, type RawBuilder } from "kysely";
import { shownTo } from "#Modules/areas/accounts/destinations";
import { approveWithdrawal } from "#Modules/areas/accounts/withdrawals";
import { withinDays } from "#Modules/platform/lists/listInput";
import { defineAccountList } from "./defineAccountList";
import { LISTED, hasAmountRange } from "./filter";
import { inAmountRange, indexed, isFound } from "./indexes";
import { historyOf, ledgerLinesOf, ofWithdrawal } from "./trail";

const earlierOnes = (figure: string): RawBuilder<number> => sql`(
  select coalesce(${sql.raw(figure)}, 0) from withdrawals as earlier
  left join payouts as outcome on outcome.withdrawalId = earlier.id
  where earlier.userId = withdrawals.userId and earlier.id < withdrawals.id
    and coalesce(outcome.status, earlier.status) not in ('rejected', 'failed', 'reversed'))`;

const inPlay = (kinds: string[]): RawBuilder<number> => sql`(
  select coalesce(sum(walletChange), 0) from ledger
  where ledger.userId = withdrawals.userId and ledger.currency = withdrawals.currency
    and book in ('dff', 'sff') and kind in (${sql.join(kinds)}))`;

/** What staff weigh before they approve. */
const STANDING = [
  sql<number>`(select amount from balances
    where account = 'wallet' and ownerId = withdrawals.userId and currency = withdrawals.currency)`.as(
    "balance",
  ),
  sql<number>`(select coalesce(sum(amount), 0) from payments indexed by paymentsByUser
    where userId = withdrawals.userId and status = 'succeeded')`.as(
    "lifetimeDeposits",
  ),
  inPlay(["prize", "topUp"]).as("winnings"),
  sql<number>`0 - ${inPlay(["entryFee", "seasonEntry", "packPurchase", "refund"])}`.as(
    "played",
  ),
  earlierOnes("count(*)").as("earlierWithdrawals"),
  earlierOnes("sum(earlier.amount)").as("earlierWithdrawn"),
  sql<number>`exists (select 1 from withdrawals as other
    where other.destinationKey = withdrawals.destinationKey and other.userId <> withdrawals.userId)`.as(
    "sharedDestination",
  ),
  sql<number | null>`(select id from heldActions
    where command = ${approveWithdrawal.name} and subject = cast(withdrawals.id as text)
      and heldActions.status = 'waiting' and withdrawals.status = 'requested')`.as(
    "confirmationId",
  ),
] as const;

export const {
  list: listWithdrawals,
  daily: withdrawalsByDay,
  read: readWithdrawal,
} = defineAccountList({
  name: "withdrawals",
  contents: "withdrawal requests",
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
        "users.name as userName",
        "kycStatus",
        "blocked",
        "payouts.id as payoutId",
        "payouts.status as payoutStatus",
      ])
      .select(STANDING),
  present(row, { actor }) {
    // Winnings count as withdrawn first. What the request takes beyond them is deposited money.
    const beyondWinnings = row.earlierWithdrawn + row.amount > row.winnings;
    return {
      ...shownTo(actor, row),
      sharedDestination: Boolean(row.sharedDestination),
      unplayedDeposits: beyondWinnings && row.lifetimeDeposits > row.played,
    };
  },
  csv: [
    { header: "Destination", value: (row) => row.destination },
    { header: "KYC", value: (row) => row.kycStatus },
    {
      header: "Shared destination",
      value: (row) => (row.sharedDestination ? "yes" : "no"),
    },
    {
      header: "Unplayed deposits",
      value: (row) => (row.unplayedDeposits ? "yes" : "no"),
    },
    { header: "Payout id", value: (row) => row.payoutId },
    { header: "Payout status", value: (row) => row.payoutStatus },
  ],
  trail: async (context, { id, userId, payoutId }) => ({
    history: await historyOf(context, "withdrawals", id),
    ledgerLines: await ledgerLinesOf(
      context,
      userId,
      ofWithdrawal(id, payoutId),
    ),
  }),
});
