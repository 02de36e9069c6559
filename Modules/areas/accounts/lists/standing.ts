import {
  sql,
  type AliasedExpression,
  type Expression,
  type RawBuilder,
  type SqlBool,
} from "kysely";
import {
  duplicatesOf,
  type Duplicate,
} from "#Modules/areas/users/protection/duplicates";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";

interface Turnover {
  lifetimeDeposits: number;
  winnings: number;
  played: number;
}

/** What staff weigh before they approve a withdrawal request. */
export interface Standing extends Turnover {
  balance: number;
  earlierWithdrawals: number;
  earlierWithdrawn: number;
  unplayedDeposits: boolean;
  confirmationId: number | null;
  /** The first few other users who have named the same account. */
  sharedWith: { userId: number; userName: string }[];
  /** The user's likely other accounts, while the request is undecided. */
  duplicates: Duplicate[];
}

// The plus signs make one pass over the user's rows, which is quicker than a search for each book and kind.
const inPlay = (kinds: string[]): RawBuilder<number> => sql`(
  select coalesce(sum(walletChange), 0) from ledger
  where userId = withdrawals.userId and +book in ('dff', 'sff')
    and +kind in (${sql.join(kinds)}) and currency = withdrawals.currency)`;

/** The user's earlier requests, less those whose money came back. */
const earlierOnes = (figure: Expression<unknown>): RawBuilder<number> => sql`
  (select coalesce(${figure}, 0) from withdrawals as earlier indexed by withdrawalsByUser
    where userId = withdrawals.userId and id < withdrawals.id and status <> 'rejected')
  - (select coalesce(${figure}, 0) from payouts indexed by payoutsByUser
    where userId = withdrawals.userId and +status in ('failed', 'reversed') and withdrawalId < withdrawals.id)`;

const WITHDRAWN = earlierOnes(sql`sum(amount)`);
// Winnings count as withdrawn first. What the request takes beyond them is deposited money.
// A request that exceeds them by itself spares adding up the earlier ones.
const UNPLAYED = sql<SqlBool>`lifetimeDeposits > played
  and (withdrawals.amount > winnings or ${WITHDRAWN} + withdrawals.amount > winnings)`;

const SHARED_WITH = sql<string>`(
  select json_group_array(json_object('userId', id, 'userName', name)) from users
  where id in (select distinct userId from withdrawals as other
    where accountKey = withdrawals.accountKey and userId <> withdrawals.userId limit 10))`;

/** The turnover of each such request's user, which is added up once for all of that user's requests. */
function turnovers(
  db: Database,
  asked: Expression<SqlBool>,
): AliasedExpression<Turnover & { requestId: number }, "turnovers"> {
  const deposited = sql<number>`(select coalesce(sum(amount), 0) from payments indexed by paymentsByUser
    where userId = withdrawals.userId and status = 'succeeded')
    - (select coalesce(sum(refundedAmount), 0) from payments indexed by refundsByUser
    where userId = withdrawals.userId and status = 'succeeded' and refundedAmount > 0)`;
  const spent = inPlay(["entryFee", "seasonEntry", "packPurchase", "refund"]);
  const owners = db
    .selectFrom("withdrawals")
    .where(asked)
    .groupBy([sql`+userId`, "currency"])
    .select([
      sql`json_group_array(id)`.as("ids"),
      deposited.as("lifetimeDeposits"),
      inPlay(["prize", "topUp"]).as("winnings"),
      sql<number>`0 - ${spent}`.as("played"),
    ]);
  const each = sql<{ value: number }>`json_each(ids)`;
  return db
    .selectFrom([owners.as("owners"), each.as("request")])
    .select(["value as requestId", "lifetimeDeposits", "winnings", "played"])
    .as("turnovers");
}

export async function standingOf(
  db: Database,
  ids: number[],
): Promise<(Standing & { id: number })[]> {
  const rows = await db
    .selectFrom(turnovers(db, isAmong("id", ids)))
    .innerJoin("withdrawals", "withdrawals.id", "requestId")
    .select(["id", "userId", "status"])
    .select(["lifetimeDeposits", "winnings", "played"])
    .select([
      sql<number>`(select amount from balances
        where account = 'wallet' and ownerId = withdrawals.userId and currency = withdrawals.currency)`.as(
        "balance",
      ),
      earlierOnes(sql`count(*)`).as("earlierWithdrawals"),
      WITHDRAWN.as("earlierWithdrawn"),
      UNPLAYED.as("unplayed"),
      SHARED_WITH.as("sharers"),
      sql<number | null>`(select id from heldActions
        where subjectKind = 'withdrawal' and subject = cast(withdrawals.id as text)
          and standing and heldActions.status = 'waiting')`.as(
        "confirmationId",
      ),
    ])
    .execute();
  return Promise.all(
    rows.map(async ({ unplayed, sharers, userId, status, ...figures }) => ({
      ...figures,
      unplayedDeposits: Boolean(unplayed),
      sharedWith: JSON.parse(sharers),
      duplicates: status === "requested" ? await duplicatesOf(db, userId) : [],
    })),
  );
}

/** Which of the requests take out deposits that were never played. */
export async function takingUnplayedDeposits(
  db: Database,
  ids: Expression<{ id: number }>,
): Promise<Set<number>> {
  const { found } = await db
    .selectFrom(turnovers(db, sql`id in ${ids}`))
    .innerJoin("withdrawals", "withdrawals.id", "requestId")
    .where(UNPLAYED)
    .select(sql<string>`json_group_array(id)`.as("found"))
    .executeTakeFirstOrThrow();
  return new Set(JSON.parse(found));
}
