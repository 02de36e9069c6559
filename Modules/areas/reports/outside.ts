import { sql, type RawBuilder, type SqlBool } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { gatewayOf } from "#Modules/platform/ledger/dailyTotals";
import { MOVEMENT_NAMES } from "#Modules/shared/money/movements";
import { effectOnStatement } from "#Modules/shared/money/reports";
import type { Selection } from "#Modules/platform/lists/defineList";
import { postedIn, type Span } from "./ledgerDays";
import { isMovement } from "./movementRows";

// What a row of `ledger` is to the gateways and the bank.

export const ROW_GATEWAY = sql<number | null>`
  iif('gateway' in (ledger.fromAccount, ledger.toAccount), ${sql.raw(gatewayOf("ledger"))}, null)`;

/** A value of the row's payout or that payout's bank file, where the row moves money at the bank. */
export const ofPayout = <Value>(
  value: RawBuilder<Value>,
): RawBuilder<Value | null> => sql`
  iif('bank' in (ledger.fromAccount, ledger.toAccount), (
    select ${value} from payouts left join bankFiles on bankFiles.id = bankFileId
    where payouts.id = ledger.sourceId), null)`;

/** 0 for a payout that was paid by hand, or from a file that names no account. */
export const ROW_BANK_ACCOUNT = ofPayout(
  sql<number>`coalesce(bankAccountId, 0)`,
);

// SQLite uses the partial index only where the query repeats its condition.
export const IN_BANK_BOOKS = sql<SqlBool>`(book = 'payouts' or book = 'gateways')`;

export const IS_AT_BANK = sql<SqlBool>`${IN_BANK_BOOKS}
  and ${isMovement(MOVEMENT_NAMES.filter((name) => effectOnStatement("bank", name)))}`;

export const rowsAtBank = (db: Database, span: Span): Selection =>
  db
    .selectFrom(sql`ledger`.as(sql`ledger indexed by ledgerAtBank`))
    .where(IS_AT_BANK)
    .where(postedIn(span));

/** The day that a gateway's report or the bank's reply gave a transfer or a payout, if one did. */
export const ROW_BANK_DAY = sql<string | null>`iif(book = 'gateways',
  (select day from gatewayBookings where id = ledger.sourceId),
  ${ofPayout(sql`iif(ledger.toAccount = 'bank', paidOn, returnedOn)`)})`;

export const isDated = (
  from: string = "0000",
  to: string = "9999",
): RawBuilder<SqlBool> => sql`${ROW_BANK_DAY} between ${from} and ${to}`;

export interface Party {
  id: number;
  name: string;
  currency: string;
}

export type Parties = Record<"gateways" | "bankAccounts", Party[]>;

export async function readParties(db: Database): Promise<Parties> {
  const all = (table: keyof Parties): Promise<Party[]> =>
    db
      .selectFrom(table)
      .select(["id", "name", "currency"])
      .orderBy("id")
      .execute();
  return {
    gateways: await all("gateways"),
    bankAccounts: await all("bankAccounts"),
  };
}

export const nameAmong = (
  parties: Party[],
  id?: number | null,
): string | undefined => parties.find((party) => party.id === id)?.name;
