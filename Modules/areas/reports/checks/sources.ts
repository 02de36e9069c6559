import { sql, type RawBuilder } from "kysely";
import { COIN } from "#Modules/shared/money/amounts";
import { MOVEMENTS, type Movement } from "#Modules/shared/money/movements";
import { isMovement } from "#Modules/areas/reports/movementRows";
import type { Check } from "./check";

/** Rows that cause movements, each with `id`, `userId`, `currency`, `amount`, `linkId` and any `status`. */
interface Source {
  noun: string;
  /** `linkId` is the game contest, season or pack that its ledger rows must name. */
  rows: RawBuilder<unknown>;
  /** Movements that count against what is posted. */
  less?: Movement[];
}

const table = (
  noun: string,
  name: string,
  amount: string = "amount",
): Source => ({
  noun,
  rows: sql`select id, userId, currency, ${sql.raw(amount)} as amount, status, null as linkId from ${sql.table(name)}`,
});

const payments = table("Payment", "payments");
const refunds = table("Payment", "payments", "refundedAmount");
const unrefunded = table("Payment", "payments", "amount - refundedAmount");
const releases: Source = {
  noun: "Payment",
  rows: sql`
    select id, userId, currency, released as amount, null as linkId
    from depositHolds join payments on id = paymentId`,
};
const withdrawals = table("Withdrawal", "withdrawals");
const payouts = table("Payout", "payouts");
const entries: Source = {
  noun: "Entry",
  rows: sql`
    select entries.id, userId, currency, entryFee as amount, gameContestId as linkId,
      iif(refundedAt is null, 'entered', 'refunded') as status
    from entries join gameContests on gameContests.id = gameContestId`,
};

const seasonEntries = (amount: "fee" | "prize"): Source => ({
  noun: "Season entry",
  rows: sql`
    select seasonEntries.id, userId, currency, ${sql.ref(amount)} as amount, status, sffSeasonId as linkId
    from seasonEntries join sffSeasons on sffSeasons.id = sffSeasonId`,
});
const purchases: Source = {
  noun: "Purchase",
  rows: sql`select id, userId, currency, amount, packId as linkId from purchases`,
};
const coinPurchases: Source = {
  noun: "Purchase",
  rows: sql`
    select id, userId, ${COIN} as currency, quantity as amount, packId as linkId
    from purchases where packId in (select id from packs where type = 'coins')`,
};
const openingBalances: Source = {
  noun: "Opening balance",
  rows: sql`select userId as id, userId, currency, amount, null as linkId from openingBalances`,
};
const referrals: Source = {
  noun: "Referral",
  rows: sql`
    select id, referrerId as userId, ${COIN} as currency, coalesce(reward, 0) as amount, null as linkId
    from referrals`,
  less: ["referralReturn"],
};

/** A source's amount is posted under these movements when it is in one of the states, and nothing else is. */
function posts(
  { noun, rows, less = [] }: Source,
  movements: [Movement, ...Movement[]],
  states?: string[],
): Check {
  return sql`
    select format('%s %d, of user %d, should have %d %s posted (%s), but %s.',
      ${noun}, sourceId, userId, sum(due), currency, ${MOVEMENTS[movements[0]].label.toLowerCase()},
      iif(count(ledgerId) = 0, 'has no such ledger row',
        format('ledger row %s has %d', group_concat(ledgerId, ' with '), sum(posted)))) as fault
    from (
      select id as sourceId, userId, currency, linkId, amount as due, 0 as posted, null as ledgerId
      from (${rows})
      where ${states ? sql`status in (${sql.join(states)})` : sql`true`}
      union all
      select sourceId, userId, currency, coalesce(gameContestId, packId, sffSeasonId), 0,
        iif(${isMovement(less)}, -amount, amount), id
      from ledger
      where ${isMovement([...movements, ...less])}
    )
    group by sourceId, userId, currency, linkId
    having sum(due) <> sum(posted)`;
}

const adjustmentsArePosted: Check = sql`
  select format('Adjustment %d, of user %d, should have %d %s posted (%s), but its ledger rows give %d.',
    sourceId, userId, sum(due), currency, kind, sum(posted)) as fault
  from (
    select id as sourceId, userId, currency, category || iif(amount > 0, 'Credit', 'Debit') as kind,
      amount as due, 0 as posted
    from adjustments
    union all select sourceId, userId, currency, kind, 0, walletChange from ledger where book = 'adjustments'
  )
  group by sourceId, userId, currency, kind
  having sum(due) <> sum(posted)`;

const refundsFitStatus: Check = sql`
  select format('Payment %d is %s, but %d of its %d is refunded.', id, status, refundedAmount, amount) as fault
  from payments
  where case status
    when 'refunded' then refundedAmount < amount
    when 'succeeded' then refundedAmount = amount
    when 'onHold' then refundedAmount = amount
    when 'voided' then false
    else refundedAmount > 0 end`;

const holdsFitStatus: Check = sql`
  select format('Payment %d should have %d %s on hold, but its ledger rows leave %d there.',
    sourceId, sum(due), currency, sum(posted)) as fault
  from (
    select id as sourceId, currency, amount - refundedAmount as due, 0 as posted from payments where status = 'onHold'
    union all
    select sourceId, currency, 0, iif(toAccount = 'suspense', amount, -amount) from ledger
    where 'suspense' in (fromAccount, toAccount)
  )
  group by sourceId, currency
  having sum(due) <> sum(posted)`;

const repaymentsHavePayouts: Check = sql`
  select format('Ledger row %s repays more than payout %d brought back.',
    group_concat(ledger.id, ' with '), sourceId) as fault
  from ledger left join payouts
    on payouts.id = sourceId and payouts.userId = ledger.userId and status in ('failed', 'reversed')
  where ${isMovement(["lossRepayment"])}
  group by sourceId, ledger.userId
  having sum(ledger.amount) > coalesce(payouts.amount, 0)`;

const repaymentsHaveLosses: Check = sql`
  select format('User %d has repaid %d %s more than the house lost on their deposits.',
    userId, excess, currency) as fault
  from (
    select userId, currency, sum(repaid) as excess
    from (
      select userId, currency, iif(toAccount = 'house', amount, -amount) as repaid from ledger
      where ${isMovement(["depositLoss", "voidLoss", "lossRepayment"])}
      union all select userId, currency, repaidLoss from adjustments
    )
    group by userId, currency
  )
  where excess > 0`;

const approvalsHavePayouts: Check = sql`
  select format('Withdrawal %d is %s, %s.', withdrawals.id, withdrawals.status,
    iif(payouts.id is null, 'but has no payout', format('and payout %d does not match it', payouts.id))) as fault
  from withdrawals left join payouts on payouts.withdrawalId = withdrawals.id
  where (withdrawals.status = 'approved') <> (payouts.id is not null)
    or (payouts.userId, payouts.currency, payouts.amount)
      <> (withdrawals.userId, withdrawals.currency, withdrawals.amount)`;

const prizesHaveWinners: Check = sql`
  select format('Ledger row %d pays entry %d, which is not an entry of that user in that settled contest.',
    ledger.id, ledger.sourceId) as fault
  from ledger
  where ${isMovement(["prize", "topUp"])} and not exists (
    select 1 from entries join gameContests on gameContests.id = entries.gameContestId
    where entries.id = ledger.sourceId and entries.userId = ledger.userId and entries.refundedAt is null
      and gameContests.id = ledger.gameContestId and gameContests.currency = ledger.currency
      and gameContests.status = 'settled')`;

const prizesArePaidOnce: Check = sql`
  select format('Entry %d has its prize more than once, in ledger row %s.',
    sourceId, group_concat(id, ' and ')) as fault
  from ledger
  where ${isMovement(["prize"])}
  group by sourceId
  having count(*) > 1`;

export const SOURCE_CHECKS: Check[] = [
  posts(
    payments,
    ["deposit", "depositHold"],
    ["succeeded", "onHold", "refunded", "voided"],
  ),
  posts(releases, ["holdRelease"]),
  holdsFitStatus,
  posts(refunds, ["depositRefund", "depositLoss", "holdReturn"]),
  posts(unrefunded, ["depositVoid", "voidLoss", "holdVoid"], ["voided"]),
  refundsFitStatus,
  posts(withdrawals, ["hold"]),
  posts(withdrawals, ["release"], ["rejected"]),
  approvalsHavePayouts,
  posts(payouts, ["payout"], ["paid", "reversed"]),
  posts(payouts, ["payoutFailure"], ["failed"]),
  posts(payouts, ["payoutReversal"], ["reversed"]),
  repaymentsHavePayouts,
  repaymentsHaveLosses,
  adjustmentsArePosted,
  posts(entries, ["entryFee"]),
  posts(entries, ["entryRefund"], ["refunded"]),
  prizesHaveWinners,
  prizesArePaidOnce,
  posts(seasonEntries("fee"), ["seasonEntry"]),
  posts(seasonEntries("fee"), ["seasonRefund"], ["cancelled"]),
  posts(seasonEntries("prize"), ["seasonPrize"]),
  posts(purchases, ["packPurchase"]),
  posts(coinPurchases, ["packCoins"]),
  posts(referrals, ["referralReward"]),
  posts(openingBalances, ["openingBalance"]),
];
