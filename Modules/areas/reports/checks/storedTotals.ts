import { sql, type RawBuilder } from "kysely";
import { TOTALS_FROM_ROWS } from "#Modules/platform/ledger/dailyTotals";
import { isMovement } from "#Modules/areas/reports/movementRows";
import type { Check } from "./check";
import {
  CONTESTS_BEING_REFUNDED,
  OWED_FROM_POTS,
  UNPAID_PRIZES,
} from "./unfinishedWork";

const ownerOf = (account: string): RawBuilder<number> => sql`
  case ${sql.ref(account)} when 'wallet' then userId when 'hold' then userId
    when 'pot' then gameContestId when 'seasonPot' then sffSeasonId else 0 end`;

const balancesMatchLedger: Check = sql`
  select format('The stored balance of %s is %d %s, but its ledger rows give %d.',
    case account
      when 'wallet' then 'the wallet of user ' || ownerId
      when 'hold' then 'the hold of user ' || ownerId
      when 'pot' then 'the pot of game contest ' || ownerId
      when 'seasonPot' then 'the pot of season ' || ownerId
      else 'the ' || account
    end, sum(stored), currency, sum(posted)) as fault
  from (
    select account, ownerId, currency, amount as stored, 0 as posted from balances
    union all select toAccount, ${ownerOf("toAccount")}, currency, 0, amount from ledger
    union all select fromAccount, ${ownerOf("fromAccount")}, currency, 0, -amount from ledger
  )
  group by account, ownerId, currency
  having sum(stored) <> sum(posted)`;

const holdsMatchRequests: Check = sql`
  select format('User %d has %d %s on hold, but open withdrawals and payouts of %d.',
    userId, sum(held), currency, sum(asked)) as fault
  from (
    select ownerId as userId, currency, amount as held, 0 as asked from balances where account = 'hold'
    union all select userId, currency, 0, amount from withdrawals where status = 'requested'
    union all select userId, currency, 0, amount from payouts where status in ('pending', 'sent')
  )
  group by userId, currency
  having sum(held) <> sum(asked)`;

const finalPotsHoldWhatIsOwed: Check = sql`
  select format('Game contest %d is %s, but its pot holds %d %s%s.',
    id, status, sum(inPot), currency, iif(sum(owed), format(' and owes %d', sum(owed)), '')) as fault
  from (
    select ownerId, amount as inPot, 0 as owed from balances where account = 'pot'
    union all select gameContestId, 0, amount from (${OWED_FROM_POTS})
  ) join gameContests on id = ownerId
  where status in ('settled', 'cancelled')
  group by id
  having sum(inPot) <> sum(owed)`;

const finalSeasonPotsAreEmpty: Check = sql`
  select format('Season %d is %s, but its pot holds %d %s.', id, status, amount, currency) as fault
  from balances join sffSeasons on id = ownerId
  where account = 'seasonPot' and amount <> 0 and status in ('closed', 'cancelled')`;

const entryCountsMatchEntries: Check = sql`
  select format('Instance %d counts %d entries, but has %d.', id, entryCount, found) as fault
  from (
    select id, entryCount,
      (select count(*) from entries where instanceId = instances.id and refundedAt is null) as found
    from instances
  )
  where entryCount <> found`;

const fillsMatchInstances: Check = sql`
  select format('The stored fill of game contest %d does not add up to its instances.', gameContestId) as fault
  from (
    select gameContestId, entries, seats, instanceCount, cancelledInstances from contestFills
    union all select gameContestId, -entryCount, iif(cancelled, 0, -seats), -1, -cancelled from instances
  )
  group by gameContestId
  having (sum(entries), sum(seats), sum(instanceCount), sum(cancelledInstances)) <> (0, 0, 0, 0)`;

const calledOffEntriesAreRefunded: Check = sql`
  select format('Entry %d was called off, but is not refunded.', entries.id) as fault
  from instances
  join gameContests on gameContests.id = instances.gameContestId
  cross join entries on entries.instanceId = instances.id
  where (instances.cancelled or gameContests.status = 'cancelled') and entries.refundedAt is null
    and gameContests.id not in (${CONTESTS_BEING_REFUNDED})`;

const settlementsMatchLedger: Check = sql`
  select format('Game contest %d was settled with prizes of %d, but its ledger rows pay %d.',
    gameContestId, sum(stored), sum(posted)) as fault
  from (
    select value ->> 'gameContestId' as gameContestId, value ->> 'prizes' as stored, 0 as posted
    from settlements, json_each(settlements.contests)
    union all select gameContestId, 0, amount from ledger where ${isMovement(["prize"])}
    union all select gameContestId, 0, amount from (${UNPAID_PRIZES})
  )
  group by gameContestId
  having sum(stored) <> sum(posted)`;

const bankFilesMatchPayouts: Check = sql`
  select format('Bank file %d does not add up to its payouts, or one of them is still pending.', id) as fault
  from bankFiles
  where (count, amount) is not (
    select count(*), sum(payouts.amount) from payouts
    where bankFileId = bankFiles.id and payouts.currency = bankFiles.currency and status <> 'pending')`;

const bankFilesAreStored: Check = sql`
  select format('Bank file %d has no stored contents.', id) as fault
  from bankFiles
  where id not in (select bankFileId from bankFileContents)`;

const dailyTotalsMatchRows: Check = sql`
  with found (source, day, currency, state, count, amount) as (${TOTALS_FROM_ROWS})
  select format('The stored total of %s (%s, %s) on %s is off by %d in count and %d in amount.',
    source, state, currency, day, sum(count), sum(amount)) as fault
  from (
    select source, day, currency, state, count, amount from dailyTotals
    union all select source, day, currency, state, -count, -amount from found
  )
  group by source, day, currency, state
  having sum(count) <> 0 or sum(amount) <> 0`;

export const STORED_TOTAL_CHECKS: Check[] = [
  balancesMatchLedger,
  holdsMatchRequests,
  finalPotsHoldWhatIsOwed,
  finalSeasonPotsAreEmpty,
  entryCountsMatchEntries,
  fillsMatchInstances,
  calledOffEntriesAreRefunded,
  settlementsMatchLedger,
  bankFilesMatchPayouts,
  bankFilesAreStored,
  dailyTotalsMatchRows,
];
