import { sql, type Expression, type SqlBool } from "kysely";
import { requireCustomer, type Customer } from "#Modules/areas/users/customer";
import {
  isMovementShownTo,
  seesUsersList,
  seesWholeWallets,
} from "#Modules/areas/users/privacy";
import { containsText, matches } from "#Modules/platform/database/conditions";
import { isMovementNamed } from "#Modules/platform/ledger/search";
import type { Selection } from "#Modules/platform/lists/defineList";
import {
  listInput,
  offsetOf,
  type DayRange,
  type SortType,
} from "#Modules/platform/lists/listInput";
import { sheetOf, type ExportColumn } from "#Modules/platform/lists/sheet";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { ledgerDays, postedIn } from "./ledgerDays";
import { ledgerLines, toLedgerLine, type LedgerLine } from "./movementRows";

interface Period extends DayRange {
  id: number;
  currency?: string;
  search?: string;
}

/** Balances are null for staff who see only some of the movements. */
export interface StatementBalance {
  currency: string;
  opening: number | null;
  moneyIn: number;
  /** Zero or less. */
  moneyOut: number;
  closing: number | null;
  /** Held for withdrawals when the period ended, on top of the closing balance. */
  held: number | null;
  /** Deposits on hold at that time, also on top of it. */
  onHold: number | null;
  count: number;
}

/** The amount is negative when it leaves the wallet. */
export type StatementLine = LedgerLine & { balance: number | null };

const UNUSED = {
  opening: 0,
  moneyIn: 0,
  moneyOut: 0,
  held: 0,
  onHold: 0,
  count: 0,
};
const HIDDEN = { opening: null, closing: null, held: null, onHold: null };

/** A search hides lines, by their movement or by what they are for, and changes no balance. */
function isSought(
  context: ReadContext,
  { id, search }: Period,
): Expression<SqlBool> {
  if (!search) return sql`true`;
  const found = context.db
    .selectFrom(ledgerLines(context).as("lines"))
    .select("id")
    .where("userId", "=", id)
    .where((eb) =>
      eb.or([isMovementNamed(search), containsText(["detail"], search)]),
    );
  return sql`id in ${found}`;
}

/** The zone's currency comes first, whether or not it has moved. */
async function balancesOf(
  context: ReadContext,
  user: Customer,
  period: Period,
): Promise<StatementBalance[]> {
  const { db, actor } = context;
  const { currency } = period;
  const { from, until } = (await ledgerDays(context)).spanOf(period);
  const inPeriod = postedIn({ from });
  const sums = await db
    .selectFrom("ledger")
    .where("userId", "=", user.id)
    .where(isMovementShownTo(actor))
    .where(postedIn({ until }))
    .groupBy("currency")
    .select([
      "currency",
      sql<number>`sum(walletChange * (not ${inPeriod}))`.as("opening"),
      sql<number>`sum(max(walletChange, 0) * ${inPeriod})`.as("moneyIn"),
      sql<number>`sum(min(walletChange, 0) * ${inPeriod})`.as("moneyOut"),
      sql<number>`sum(amount * ((toAccount = 'hold') - (fromAccount = 'hold')))`.as(
        "held",
      ),
      sql<number>`sum(amount * ((toAccount = 'suspense') - (fromAccount = 'suspense')))`.as(
        "onHold",
      ),
      sql<number>`sum(walletChange <> 0 and ${inPeriod} and ${isSought(context, period)})`.as(
        "count",
      ),
    ])
    .execute();
  const currencies = currency
    ? [currency]
    : [user.zone.currency, ...sums.map((sum) => sum.currency)];
  return [...new Set(currencies)].map((code) => {
    const sum = sums.find((each) => each.currency === code) ?? UNUSED;
    return {
      ...sum,
      currency: code,
      closing: sum.opening + sum.moneyIn + sum.moneyOut,
      ...(!seesWholeWallets(actor) && HIDDEN),
    };
  });
}

async function linesOf(
  context: ReadContext,
  period: Period,
  order: SortType,
  page?: { limit: number; offset: number },
): Promise<StatementLine[]> {
  const { db, actor } = context;
  const span = (await ledgerDays(context)).spanOf(period);
  const running = db
    .selectFrom("ledger")
    .where(matches({ userId: period.id, currency: period.currency }))
    .where("walletChange", "!=", 0)
    .where(isMovementShownTo(actor))
    .select([
      "id",
      "createdAt",
      "walletChange",
      sql`sum(walletChange) over (partition by currency order by createdAt, id)`.as(
        "balance",
      ),
    ]);
  const inOrder = <Row>(query: Selection<Row>): Selection<Row> =>
    query.orderBy("running.createdAt", order).orderBy("running.id", order);
  const within = inOrder(
    db
      .selectFrom(running.as("running"))
      .selectAll()
      .where(postedIn(span, "createdAt"))
      .where(isSought(context, period)),
  );
  const shown = page ? within.limit(page.limit).offset(page.offset) : within;
  const rows = await inOrder(ledgerLines(context))
    .innerJoin(shown.as("running"), "running.id", "ledger.id")
    .select([
      sql<number>`running.walletChange`.as("change"),
      sql<number>`running.balance`.as("balance"),
    ])
    .execute();
  const whole = seesWholeWallets(actor);
  return rows.map(({ change, balance, ...row }) =>
    toLedgerLine({ ...row, amount: change, balance: whole ? balance : null }),
  );
}

type CsvLine = Partial<StatementLine> & {
  label: string;
  currency: string;
  balance: number | null;
};

const EXPORT_COLUMNS: ExportColumn<CsvLine>[] = [
  { header: "User id", value: (line) => line.userId },
  { header: "User", value: (line) => line.userName },
  { header: "Ledger row", value: (line) => line.id },
  { header: "Posted", time: (line) => line.createdAt ?? null },
  { header: "Movement", value: (line) => line.label },
  { header: "For", value: (line) => line.detail },
  { header: "Currency", value: (line) => line.currency },
  {
    header: "Amount",
    amount: (line) => line.amount ?? null,
    currency: (line) => line.currency,
  },
  {
    header: "Balance",
    amount: (line) => line.balance,
    currency: (line) => line.currency,
  },
];

async function* csvLines(
  context: ReadContext,
  period: Period,
): AsyncGenerator<CsvLine[]> {
  const user = await requireCustomer(context, period.id);
  for (const { currency, opening, closing } of await balancesOf(
    context,
    user,
    period,
  )) {
    const whose = { userId: user.id, userName: user.name, currency };
    const lines = await linesOf(context, { ...period, currency }, "asc");
    if (opening !== null)
      yield [
        {
          ...whose,
          label: "Opening balance",
          detail: period.startDate,
          balance: opening,
        },
      ];
    yield lines.map((line) => ({
      ...line,
      label: MOVEMENTS[line.movement].label,
    }));
    if (closing !== null)
      yield [
        {
          ...whose,
          label: "Closing balance",
          detail: period.endDate,
          balance: closing,
        },
      ];
  }
}

export const showStatement = defineQuery({
  name: "statement.show",
  summary:
    "Gives a user's wallet movements with a running balance, and each currency's opening and closing balance. Without the Users list or all of Accounts, it gives only the movements of the caller's screens.",
  heavy: true,
  input: listInput({ id: field.id, currency: field.currency.optional() }, [
    "createdAt",
  ]),
  async run(context, input) {
    const { pageNo, limit, sortBy, sortType } = input;
    const user = await requireCustomer(context, input.id);
    const balances = await balancesOf(context, user, input);
    return {
      items: await linesOf(context, input, sortType, {
        limit,
        offset: offsetOf(input),
      }),
      user: {
        id: user.id,
        name: user.name,
        email: seesUsersList(context.actor) ? user.email : null,
        currency: user.zone.currency,
      },
      balances,
      span: (await ledgerDays(context)).spanOf(input),
      total: sumOf(balances, ({ count }) => count),
      pageNo,
      limit,
      sortBy,
      sortType,
    };
  },
  csv: {
    area: "dff.accounts.payments",
    fileName: "statement",
    fileNameFor: ({ id }) => `statement-${id}`,
    sheet: (context, input) =>
      sheetOf(EXPORT_COLUMNS, csvLines(context, input), context.timeZone),
  },
});
