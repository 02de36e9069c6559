import { z } from "zod";
import { waitingRequests } from "#Modules/areas/accounts/waitingRequests";
import { isAmong } from "#Modules/platform/database/conditions";
import { walletOf, type Wallet } from "#Modules/platform/ledger/balances";
import type { CsvColumn } from "#Modules/platform/lists/csv";
import { defineList, type Selection } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery, type Query } from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import type { Paged } from "#Modules/shared/api/answers";
import { MAX_AMOUNT } from "#Modules/shared/money/amounts";
import { notFound } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { toLabel } from "#Modules/shared/basics/text";
import { matchingRows } from "./matching";
import { shortcutTo } from "./shortcuts";
import { SOURCES, inBook, type AccountListInput } from "./source";
import { totalsByDay, totalsOf, type DayTotal, type Total } from "./totals";
import type { Trail } from "./trail";

export interface AccountRow {
  id: number;
  userId: number;
  userName: string;
  amount: number;
  currency: string;
  createdAt: string;
  status?: string;
  kind?: string;
}

export type AccountPage<Item> = Paged<Item> & { totals: Total[] };

export type Detailed<Item> = Item &
  Trail & {
    user: Wallet &
      Pick<Row<"users">, "email" | "phone" | "kycStatus" | "blocked"> & {
        /** The held money whose withdrawal is not yet decided. */
        requested: number;
      };
  };

interface BookDefinition<Stored, Item> {
  book: AccountList;
  /** What its rows are, as in "Lists deposits". */
  contents: string;
  rows(context: ReadContext): Selection<Stored>;
  present?(row: Stored, context: ReadContext): Item;
  /** The export's columns beyond those that every book has. */
  csv: CsvColumn<NoInfer<Item>>[];
  trail(context: ReadContext, item: NoInfer<Item>): Promise<Trail>;
}

interface BookQueries<Item> {
  list: Query<AccountListInput, AccountPage<Item>, Partial<AccountListInput>>;
  daily: Query<AccountListInput, DayTotal[], Partial<AccountListInput>>;
  read: Query<{ id: number }, Detailed<Item>, { id: number }>;
}

function filtersOf(book: AccountList): object {
  const { state, states } = ACCOUNT_LISTS[book];
  const bound = field.wholeNumber(0, MAX_AMOUNT).optional();
  const links = ["userId", ...SOURCES[book].ownFilters];
  return {
    [state]: field.oneOf(states).optional(),
    currency: field.currency.optional(),
    minAmount: bound,
    maxAmount: bound,
    ...Object.fromEntries(links.map((name) => [name, field.id.optional()])),
  };
}

function csvColumns<Item extends AccountRow>(
  book: AccountList,
  own: CsvColumn<Item>[],
): CsvColumn<Item>[] {
  const { state } = ACCOUNT_LISTS[book];
  return [
    { header: "Id", value: (row) => row.id },
    { header: "Time", time: (row) => row.createdAt },
    { header: "User id", value: (row) => row.userId },
    { header: "User", value: (row) => row.userName },
    { header: toLabel(state), value: (row) => row[state] },
    {
      header: "Amount",
      amount: (row) => row.amount,
      currency: (row) => row.currency,
    },
    { header: "Currency", value: (row) => row.currency },
    ...own,
  ];
}

/** The three reads of an account book: its list with totals and export, its totals by day, and one row in full. */
export function defineAccountList<
  Stored extends AccountRow,
  Item extends AccountRow = Stored,
>(definition: BookDefinition<Stored, Item>): BookQueries<Item> {
  const {
    book,
    contents,
    rows,
    trail,
    present = (row) => row as AccountRow as Item,
  } = definition;
  const { area, state, noun } = ACCOUNT_LISTS[book];
  const { table, amount, ledgerBook } = SOURCES[book];
  const idColumn = `${table}.id`;

  const list: BookQueries<Item>["list"] = defineList({
    name: `${book}.list`,
    summary: `Lists ${contents}, with totals per currency and ${state} over the whole filter.`,
    area,
    heavy: true,
    filters: filtersOf(book) as Record<never, never>,
    id: idColumn,
    matching: (context, input) => matchingRows(context, book, input),
    rows,
    sorts: {
      createdAt: "createdAt",
      amount,
      [state]: [state, "createdAt"],
      // The ledger's ids rise with its times, so one index serves both orders.
      id: ledgerBook ? "createdAt" : idColumn,
    },
    defaultSortType: "desc",
    present: (found, context) => found.map((row) => present(row, context)),
    summarise: (context, input, matching) =>
      totalsOf(context, book, input, matching),
    shortcut: (context, input, total) =>
      shortcutTo(context, book, input, total),
    csv: csvColumns(book, definition.csv),
  });

  const daily = defineQuery({
    name: `${book}.daily`,
    summary: `Totals ${contents} by day, currency and ${state}, under the list's filters.`,
    heavy: true,
    input: list.input,
    async run(context, input) {
      const matching = await matchingRows(context, book, input);
      return totalsByDay(
        context,
        book,
        input,
        input.ids ? matching.where(isAmong(idColumn, input.ids)) : matching,
      );
    },
  });

  const read = defineQuery({
    name: `${book}.read`,
    summary: `Gives one of the ${contents}, with its user, history and ledger lines.`,
    heavy: true,
    input: z.object({ id: field.id }),
    async run(context, { id }): Promise<Detailed<Item>> {
      const row = await rows(context)
        .where(inBook(book))
        .where(idColumn, "=", id)
        .executeTakeFirst();
      if (!row) throw notFound(noun);
      const item = present(row as Stored, context);
      const { email, phone, kycStatus, blocked } = await requireRow(
        context,
        "users",
        item.userId,
      );
      const wallet = await walletOf(context.db, item.userId, item.currency);
      const requested = sumOf(
        await waitingRequests(context, item.userId),
        ({ amount }) => amount,
      );
      return {
        ...item,
        ...(await trail(context, item)),
        user: { email, phone, kycStatus, blocked, ...wallet, requested },
      };
    },
  });

  return { list, daily, read };
}
