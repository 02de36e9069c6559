import { sql, type RawBuilder, type SqlBool } from "kysely";
import type { ListInput } from "#Modules/platform/lists/listInput";
import type { AccountList } from "#Modules/shared/money/accountLists";
import { MAX_AMOUNT } from "#Modules/shared/money/amounts";

/** Every filter that some book takes. Each book's schema lets only its own through. */
export interface AccountListInput extends ListInput {
  status?: string;
  kind?: string;
  currency?: string;
  userId?: number;
  minAmount?: number;
  maxAmount?: number;
  gatewayId?: number;
  bankFileId?: number;
  gameId?: number;
  gameContestId?: number;
  sffSeasonId?: number;
  packId?: number;
}

interface Source {
  table: "payments" | "withdrawals" | "payouts" | "ledger";
  /** For the two books that are parts of the ledger. */
  ledgerBook?: "dff" | "sff";
  amount: "amount" | "walletChange";
  hasReference?: boolean;
  ownFilters: (keyof AccountListInput)[];
}

/** Where each book's rows are kept. */
export const SOURCES: Record<AccountList, Source> = {
  payments: {
    table: "payments",
    amount: "amount",
    hasReference: true,
    ownFilters: ["gatewayId"],
  },
  withdrawals: { table: "withdrawals", amount: "amount", ownFilters: [] },
  payouts: {
    table: "payouts",
    amount: "amount",
    hasReference: true,
    ownFilters: ["bankFileId"],
  },
  dffTransactions: {
    table: "ledger",
    ledgerBook: "dff",
    amount: "walletChange",
    ownFilters: ["gameId", "gameContestId"],
  },
  sffTransactions: {
    table: "ledger",
    ledgerBook: "sff",
    amount: "walletChange",
    ownFilters: ["sffSeasonId", "packId"],
  },
};

/** A literal, not a parameter, so that SQLite can use the book's partial indexes. */
export function inBook(book: AccountList): RawBuilder<SqlBool> {
  const { ledgerBook } = SOURCES[book];
  return ledgerBook ? sql`ledger.book = ${sql.lit(ledgerBook)}` : sql`true`;
}

/** The column whose index finds the rows, when the filters name some users or contests. */
export function ownerColumn(
  input: AccountListInput,
): "userId" | "gameContestId" | undefined {
  if (input.ids) return undefined;
  if (input.userId || input.search) return "userId";
  return input.gameId || input.gameContestId ? "gameContestId" : undefined;
}

export function hasAmountRange({
  minAmount,
  maxAmount,
}: AccountListInput): boolean {
  return (minAmount ?? maxAmount) !== undefined;
}

/** The range bounds an amount's size, whichever way the money went. */
export function inAmountRange(
  book: AccountList,
  input: AccountListInput,
  { byIndex }: { byIndex: boolean },
): RawBuilder<SqlBool> {
  if (!hasAmountRange(input)) return sql`true`;
  // A plus sign keeps SQLite from choosing an index for that column.
  const stored = byIndex ? "amount" : "+amount";
  const size = sql.raw(SOURCES[book].ledgerBook ? "abs(walletChange)" : stored);
  return sql`${size} between ${input.minAmount ?? 0} and ${input.maxAmount ?? MAX_AMOUNT}`;
}
