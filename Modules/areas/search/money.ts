import {
  referenceTests,
  withdrawalsTo,
} from "#Modules/areas/accounts/lists/search";
import {
  batchIdOf,
  endToEndIdOf,
  messageIdOf,
  ourIdIn,
  rowIdIn,
} from "#Modules/areas/accounts/payouts/endToEndIds";
import { shownTo } from "#Modules/areas/accounts/withdrawals/destinations";
import { seesList } from "#Modules/areas/users/privacy";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import type { ReadContext } from "#Modules/platform/operations/context";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { countOf, toLabel, joinFacts } from "#Modules/shared/basics/text";
import { formatTime } from "#Modules/shared/basics/time";
import { accountRowPath } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { ungrouped } from "#Modules/shared/money/recogniseDestination";
import { WITHDRAWAL_STAGES } from "#Modules/shared/money/withdrawalStages";
import {
  HITS_PER_KIND,
  firstRows,
  idsOf,
  type Clue,
  type Finder,
  type Found,
} from "./hit";

const LISTS = {
  deposit: "payments",
  withdrawal: "withdrawals",
  payout: "payouts",
} as const;

interface MoneyRow {
  id: number;
  name: string;
  amount: number;
  currency: string;
  status: string;
  createdAt: string;
  reference?: string | null;
  destination?: string;
}

function toFound(
  { actor, timeZone }: ReadContext,
  clue: Clue,
  kind: keyof typeof LISTS,
  row: MoneyRow,
): Found {
  const { id, status, reference, destination } = row;

  return {
    kind,
    id,
    label: `${toLabel(kind)} ${id}: ${formatMoney(row.amount, row.currency)}`,
    detail: joinFacts(
      row.name,
      formatTime(row.createdAt, timeZone),
      reference,
      destination && shownTo(actor, { destination }).destination,
    ),
    status,
    statusLabel: kind === "deposit" ? undefined : WITHDRAWAL_STAGES[status],
    link: accountRowPath(LISTS[kind], id),
    exact:
      id === clue.id ||
      (Boolean(reference) &&
        ungrouped(reference ?? "") === ungrouped(clue.text)),
  };
}

/** A whole reference comes before those that it only begins. */
async function referredTo(
  db: Database,
  table: "payments" | "payouts",
  text: string,
): Promise<number[]> {
  const ids: number[] = [];
  for (const test of text ? referenceTests(table, text) : [])
    ids.push(
      ...(await idsOf(
        db.selectFrom(table).select("id").where(test).limit(HITS_PER_KIND),
      )),
    );
  return ids;
}

/** The latest first. */
async function sentTo(
  context: ReadContext,
  { text, loosely }: Clue,
): Promise<number[]> {
  const byPart = loosely && /^\d{6,}$/.test(ungrouped(text));
  const ids = text ? await withdrawalsTo(context, text, !byPart) : [];
  return ids.sort((one, other) => other - one);
}

export const findDeposits: Finder = async (context, clue) => {
  const { db, actor } = context;
  if (!seesList(actor, "payments")) return [];
  const byOrderId = db
    .selectFrom("gatewayLines")
    .select("paymentId as id")
    .where("alias", "=", clue.text)
    .limit(HITS_PER_KIND);
  const rows = await firstRows(
    [
      clue.id,
      ...(await referredTo(db, "payments", clue.text)),
      ...(await idsOf(byOrderId)),
    ],
    (ids) =>
      db
        .selectFrom("payments")
        .innerJoin("users", "users.id", "userId")
        .select([
          "payments.id",
          "name",
          "amount",
          "currency",
          "status",
          "payments.createdAt",
          "reference",
        ])
        .where(isAmong("payments.id", ids))
        .execute(),
  );
  return rows.map((row) => toFound(context, clue, "deposit", row));
};

export const findWithdrawals: Finder = async (context, clue) => {
  if (!seesList(context.actor, "withdrawals")) return [];
  const rows = await firstRows(
    [clue.id, ...(await sentTo(context, clue))],
    (ids) =>
      context.db
        .selectFrom("withdrawals")
        .innerJoin("users", "users.id", "withdrawals.userId")
        .leftJoin("payouts", "withdrawalId", "withdrawals.id")
        .select([
          "withdrawals.id",
          "name",
          "withdrawals.amount",
          "withdrawals.currency",
          "withdrawals.createdAt",
          "destination",
        ])
        .select((eb) =>
          eb.fn.coalesce("payouts.status", "withdrawals.status").as("status"),
        )
        .where(isAmong("withdrawals.id", ids))
        .execute(),
  );
  return rows.map((row) => toFound(context, clue, "withdrawal", row));
};

/** The row whose id for the bank is in the text. */
async function sentToBankAs(
  db: Database,
  table: "payouts" | "bankFiles",
  text: string,
): Promise<number> {
  const row = await db
    .selectFrom(table)
    .select(["id", "createdAt"])
    .where("id", "=", rowIdIn(text))
    .executeTakeFirst();
  const makers =
    table === "payouts" ? [endToEndIdOf] : [messageIdOf, batchIdOf];
  return row && makers.some((idOf) => idOf(row) === ourIdIn(text)) ? row.id : 0;
}

export const findPayouts: Finder = async (context, given) => {
  const { db, actor } = context;
  if (!seesList(actor, "payouts")) return [];
  const clue = {
    ...given,
    id: given.id || (await sentToBankAs(db, "payouts", given.text)),
  };
  const byDestination = db
    .selectFrom("payouts")
    .select("id")
    .where(isAmong("withdrawalId", await sentTo(context, clue)))
    .orderBy("withdrawalId", "desc")
    .limit(HITS_PER_KIND);
  const rows = await firstRows(
    [
      clue.id,
      ...(await referredTo(db, "payouts", clue.text)),
      ...(await idsOf(byDestination)),
    ],
    (ids) =>
      db
        .selectFrom("payouts")
        .innerJoin("users", "users.id", "payouts.userId")
        .innerJoin("withdrawals", "withdrawals.id", "withdrawalId")
        .selectAll("payouts")
        .select(["name", "destination"])
        .where(isAmong("payouts.id", ids))
        .execute(),
  );
  return rows.map((row) => toFound(context, clue, "payout", row));
};

export const findBankFiles: Finder = async (
  { db, actor, timeZone },
  { text },
) => {
  if (!seesList(actor, "payouts") || !ourIdIn(text)) return [];
  const files = await db
    .selectFrom("bankFiles")
    .selectAll()
    .where("id", "=", await sentToBankAs(db, "bankFiles", text))
    .execute();
  return files.map(({ id, count, amount, currency, createdAt }) => ({
    kind: "bankFile",
    id,
    label: `Bank file ${id}: ${formatMoney(amount, currency)}`,
    detail: `${countOf(count, "payout")} · ${formatTime(createdAt, timeZone)}`,
    link: withQuery(PATHS["dff.accounts.payouts"], { bankFileId: id }),
    exact: true,
  }));
};
