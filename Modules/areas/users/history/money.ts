import { sql, type RawBuilder } from "kysely";
import { payoutStop } from "#Modules/areas/accounts/payouts/stops";
import { shownTo } from "#Modules/areas/accounts/withdrawals/destinations";
import { isMovement, ledgerLines } from "#Modules/areas/reports/movementRows";
import { seesList } from "#Modules/areas/users/privacy";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Actor } from "#Modules/platform/operations/context";
import { APP_SERVICE } from "#Modules/shared/access/permissions";
import { joinFacts } from "#Modules/shared/basics/text";
import type { AccountList } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { MOVEMENTS, movementOf } from "#Modules/shared/money/movements";
import { PAYOUT_STOPS } from "#Modules/shared/money/payoutStops";
import { WITHDRAWAL_STAGES } from "#Modules/shared/money/withdrawalStages";
import { lastReason, linkTo, type HistorySource } from "./source";

type Words = RawBuilder<string | null>;

/** The Users list shows all that moved in a wallet. References and reasons need the list that they are from. */
const onlyWith = (actor: Actor, list: AccountList, words: Words): Words =>
  seesList(actor, list) ? words : sql`null`;

const depositWords = (actor: Actor): Words =>
  onlyWith(
    actor,
    "payments",
    sql`concat_ws(' · ', (select name from gateways where id = gatewayId), reference,
      (select reason from depositHolds where paymentId = payments.id), ${lastReason("payments")})`,
  );

const CREDITED = sql<number>`(
  select total(walletChange) from ledger
  where userId = payments.userId and ${isMovement(["deposit"])} and sourceId = payments.id)`;

export const deposits: HistorySource = {
  records: ({ actor }, userId) => sql`
    select id, createdAt, concat_ws(' ', 'deposit', id, status, ${depositWords(actor)}) as words
    from payments
    where userId = ${userId} and (${seesList(actor, "payments")} or status not in ('pending', 'failed'))`,
  async describe({ db, actor }, ids) {
    const rows = await db
      .selectFrom("payments")
      .select(["id", "status", "amount", "currency", "refundedAmount"])
      .select([depositWords(actor).as("words"), CREDITED.as("walletChange")])
      .where(isAmong("id", ids))
      .execute();
    return rows.map(({ id, words, refundedAmount, ...row }) => ({
      ...row,
      recordId: id,
      title: `Deposit ${id}`,
      detail: joinFacts(
        words,
        refundedAmount > 0 &&
          refundedAmount < row.amount &&
          `${formatMoney(refundedAmount, row.currency)} refunded`,
      ),
      link: linkTo(actor, "payments", id),
    }));
  },
};

// A payout begins with the reason for its approval, which is said once.
const PAYOUT_REASON: Words = sql`coalesce(bankReason, nullif(${lastReason("payouts")}, ${lastReason("withdrawals")}))`;

const withdrawalWords = (actor: Actor): Words => sql`concat_ws(' · ',
  ${onlyWith(actor, "withdrawals", lastReason("withdrawals"))},
  'Payout ' || payouts.id,
  ${onlyWith(actor, "payouts", sql`payouts.reference`)},
  ${onlyWith(actor, "payouts", PAYOUT_REASON)})`;

export const withdrawals: HistorySource = {
  records: ({ actor }, userId) => sql`
    select withdrawals.id, withdrawals.createdAt, concat_ws(' ', 'withdrawal', withdrawals.id,
      ${WITHDRAWAL_STAGES} ->> coalesce(payouts.status, withdrawals.status), ${withdrawalWords(actor)}) as words
    from withdrawals left join payouts on withdrawalId = withdrawals.id
    where withdrawals.userId = ${userId}`,
  async describe({ db, actor }, ids) {
    const rows = await db
      .selectFrom("withdrawals")
      .innerJoin("users", "users.id", "withdrawals.userId")
      .leftJoin("payouts", "withdrawalId", "withdrawals.id")
      .select([
        "withdrawals.id",
        "withdrawals.amount",
        "withdrawals.currency",
        "destination",
        "payouts.id as payoutId",
      ])
      .select((eb) =>
        eb.fn.coalesce("payouts.status", "withdrawals.status").as("status"),
      )
      .select([withdrawalWords(actor).as("words"), payoutStop(db).as("stop")])
      .where(isAmong("withdrawals.id", ids))
      .execute();
    return rows.map((row) => {
      const { id, amount, currency, status, stop } = row;
      const payoutLink = linkTo(actor, "payouts", row.payoutId);
      const link = payoutLink ?? linkTo(actor, "withdrawals", id);
      return {
        recordId: id,
        title: `Withdrawal ${id}`,
        detail: joinFacts(
          link && `To ${shownTo(actor, row).destination}`,
          row.words,
          payoutLink && stop && PAYOUT_STOPS[stop].advice,
        ),
        status,
        statusLabel: stop ? "Approved, but stopped" : WITHDRAWAL_STAGES[status],
        amount,
        walletChange: -amount,
        currency,
        link,
      };
    });
  },
};

const LIST_OF_BOOK: Record<string, AccountList | undefined> = {
  payments: "payments",
  withdrawals: "withdrawals",
  payouts: "payouts",
  dff: "dffTransactions",
  sff: "sffTransactions",
};

const LABEL = sql`case book || '.' || kind ${sql.join(
  Object.values(MOVEMENTS).map(
    ({ book, kind, label }) => sql`when ${`${book}.${kind}`} then ${label}`,
  ),
  sql` `,
)} end`;

const MOVEMENT_WORDS: Words = sql`iif(book = 'payments', concat_ws(' · ', 'Deposit ' || sourceId, detail), detail)`;

/** Whatever else reached or left the wallet. */
export const movements: HistorySource = {
  records: ({ db, actor }, userId) => sql`
    select id, createdAt, (
      select concat_ws(' ', ${LABEL}, ${MOVEMENT_WORDS}) from ${ledgerLines({ db, actor })} where id = moved.id) as words
    from ledger as moved
    where userId = ${userId} and walletChange <> 0
      and not ${isMovement(["deposit", "hold", "entryFee", "seasonEntry"], "moved")}`,
  async describe({ db, actor }, ids) {
    const lines = ledgerLines({ db, actor })
      .select([
        sql<number>`walletChange`.as("walletChange"),
        sql<
          string | null
        >`(select name from staff where id = ledger.staffId and roleCode <> ${APP_SERVICE})`.as(
          "actorName",
        ),
      ])
      .where(isAmong("ledger.id", ids));
    const rows = await db
      .selectFrom(lines.as("lines"))
      .selectAll()
      .select(MOVEMENT_WORDS.as("words"))
      .execute();
    return rows.map(
      ({
        id,
        book,
        kind,
        sourceId,
        words,
        amount,
        walletChange,
        currency,
        actorName,
      }) => {
        const list = LIST_OF_BOOK[book];
        return {
          recordId: id,
          title: MOVEMENTS[movementOf(book, kind)].label,
          detail: words,
          amount,
          walletChange,
          currency,
          // The two lists of transactions show the ledger's own rows.
          link: list
            ? linkTo(actor, list, list === book ? sourceId : id)
            : null,
          actorName: !list || seesList(actor, list) ? actorName : null,
        };
      },
    );
  },
};
