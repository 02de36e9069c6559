import type { AliasableExpression } from "kysely";
import { z } from "zod";
import { undecidedWithdrawals } from "#Modules/areas/accounts/withdrawals/undecided";
import { walletOf, type Wallet } from "#Modules/platform/ledger/balances";
import {
  defineList,
  type ExportColumns,
} from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery, type Query } from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { withRequests } from "#Modules/platform/operations/standingRequests";
import type { Paged } from "#Modules/shared/api/answers";
import type {
  StandingRequest,
  SubjectKind,
} from "#Modules/shared/api/confirmations";
import { notFound } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { toLabel } from "#Modules/shared/basics/text";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { MAX_AMOUNT } from "#Modules/shared/money/amounts";
import type { AccountListInput, Filter, Matching, MoneyRow } from "./filter";
import { INDEXES, suitsWalk } from "./indexes";
import { lookUp } from "./search";
import { skipDays, totalsOf, type DayTotal, type Total } from "./totals";
import type { Trail } from "./trail";

export interface AccountRow extends MoneyRow {
  userId: number;
  userName: string;
  status?: string;
  kind?: string;
  request?: StandingRequest | null;
}

type Shown<Item> = Item & Pick<AccountRow, "request">;

export type AccountPage<Item> = Paged<Shown<Item>> & { totals: Total[] };

export type Detailed<Item> = Shown<Item> &
  Trail & {
    user: Wallet &
      Pick<Row<"users">, "email" | "phone" | "kycStatus" | "blocked"> & {
        /** The held money whose withdrawal is not yet decided. */
        requested: number;
      };
  };

interface Definition<List extends AccountList, Stored, Item> {
  name: List;
  /** What its rows are, as in "Lists deposits". */
  contents: string;
  /** What its rows are to a request for a second person. */
  subject?: SubjectKind;
  /** Its filters beyond those that every list has. */
  filters?: { [Name in keyof AccountListInput]?: z.ZodType };
  matching: Matching<(typeof ACCOUNT_LISTS)[List]["states"][number]>;
  /** Every row of the list, with the columns to show. It is read for a few ids at a time. */
  rows(context: Pick<ReadContext, "db">): AliasableExpression<Stored>;
  present?(row: Stored, context: ReadContext): Item;
  /** The export's columns beyond those that every list has. */
  csv: ExportColumns<NoInfer<Item>>;
  trail(context: ReadContext, item: NoInfer<Item>): Promise<Trail>;
}

interface Queries<Item> {
  list: Query<AccountListInput, AccountPage<Item>, Partial<AccountListInput>>;
  daily: Query<AccountListInput, DayTotal[], Partial<AccountListInput>>;
  read: Query<{ id: number }, Detailed<Item>, { id: number }>;
}

/** The three reads of an Accounts list: a page with totals and export, its totals by day, and one row in full. */
export function defineAccountList<
  List extends AccountList,
  Stored extends AccountRow,
  Item extends AccountRow = Stored,
>(definition: Definition<List, Stored, Item>): Queries<Item> {
  const { name, contents, subject, csv, trail } = definition;
  const { present = (row) => row as AccountRow as Item } = definition;
  const { area, state, states, noun } = ACCOUNT_LISTS[name as AccountList];
  const { table } = INDEXES[name];
  // The schema lets only the list's own statuses through.
  const matching = definition.matching as Matching;
  const rows: (
    context: Pick<ReadContext, "db">,
  ) => AliasableExpression<AccountRow> = definition.rows;
  const prepare = async (
    context: ReadContext,
    input: Filter,
  ): Promise<Filter> =>
    input.search
      ? { ...input, ...(await lookUp(context, table, input.search)) }
      : input;

  async function toItems(
    found: AccountRow[],
    context: ReadContext,
  ): Promise<Item[]> {
    const items = found.map((row) => present(row as Stored, context));
    return subject ? withRequests(context, subject, items) : items;
  }

  const list: Queries<Item>["list"] = defineList({
    name: `${name}.list`,
    summary: `Lists ${contents}, with totals per currency and ${state} over the whole filter.`,
    area,
    heavy: true,
    filters: {
      [state]: field.oneOf(states).optional(),
      currency: field.currency.optional(),
      minAmount: field.wholeNumber(0, MAX_AMOUNT).optional(),
      maxAmount: field.wholeNumber(0, MAX_AMOUNT).optional(),
      userId: field.id.optional(),
      ...definition.filters,
    } as Record<never, never>,
    id: "id",
    prepare,
    matching: (context, filter) =>
      context.db.selectFrom(matching(context, filter).as("listed")),
    rows: {
      fixed: (db) => db.selectFrom(rows({ db }).as("shown")).selectAll(),
    },
    sorts: {
      createdAt: "createdAt",
      amount: "amount",
      [state]: ["state", "createdAt"],
      // The ledger's ids rise with its times, so one index serves both orders.
      id: table === "ledger" ? "createdAt" : "id",
    },
    defaultSortType: "desc",
    present: toItems,
    async summarise(context, filter) {
      const totals = await totalsOf(context, name, matching, filter, "whole");
      return { totals, total: sumOf(totals, ({ count }) => count) };
    },
    shortcut: async (context, filter, total) =>
      suitsWalk(filter, total)
        ? { skipped: 0, input: { ...filter, goal: "walk" as const } }
        : skipDays(context, name, filter),
    csv: async (context, ids) => [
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
      ...(Array.isArray(csv) ? csv : await csv(context, ids)),
    ],
  });

  const daily = defineQuery({
    name: `${name}.daily`,
    summary: `Totals ${contents} by day, currency and ${state}, under the list's filters.`,
    heavy: true,
    input: list.input,
    async run(context, input) {
      const filter = await prepare(context, input);
      const days = await totalsOf(context, name, matching, filter, "daily");
      return days as DayTotal[];
    },
  });

  const read = defineQuery({
    name: `${name}.read`,
    summary: `Gives one of the ${contents}, with its user, history and ledger lines.`,
    heavy: true,
    input: z.object({ id: field.id }),
    async run(context, { id }): Promise<Detailed<Item>> {
      const found = await context.db
        .selectFrom(rows(context).as("shown"))
        .selectAll()
        .where("id", "=", id)
        .execute();
      const [item] = await toItems(found, context);
      if (!item) throw notFound(noun);
      const { email, phone, kycStatus, blocked } = await requireRow(
        context,
        "users",
        item.userId,
      );
      const wallet = await walletOf(context.db, item.userId, item.currency);
      const requested = sumOf(
        await undecidedWithdrawals(context, item.userId),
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
