import { z } from "zod";
import { sheetOf, type ExportColumn } from "#Modules/platform/lists/sheet";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import {
  ACCOUNTS,
  ACCOUNT_LABELS,
  effectOn,
} from "#Modules/shared/money/reports";
import { COIN } from "#Modules/shared/money/amounts";
import {
  MOVEMENTS,
  MOVEMENT_NAMES,
  type Account,
  type Movement,
} from "#Modules/shared/money/movements";
import { keysLargestFirst, sumOf, sumsBy } from "#Modules/shared/basics/sums";
import { addDays, dayOf, daysOfMonth } from "#Modules/shared/basics/time";
import { movementTotals, type MovementTotal } from "./movementTotals";

export interface AccountMonth {
  opening: number;
  /** Amounts are negative where they take from the account. */
  movements: { movement: Movement; count: number; amount: number }[];
  closing: number;
}

export interface CurrencyMonth {
  currency: string;
  accounts: Record<Account, AccountMonth>;
}

export interface MonthClose {
  items: CurrencyMonth[];
  month: string;
  /** The console's present month, whose figures still move. */
  presentMonth: string;
}

const netOf = (lines: { amount: number }[]): number =>
  sumOf(lines, ({ amount }) => amount);

function movementsOf(
  account: Account,
  totals: MovementTotal[],
): AccountMonth["movements"] {
  return MOVEMENT_NAMES.filter((name) => effectOn(account, name) !== 0)
    .flatMap((name) => totals.filter(({ movement }) => movement === name))
    .map(({ movement, count, amount }) => ({
      movement,
      count,
      amount: amount * effectOn(account, movement),
    }));
}

function accountMonth(
  account: Account,
  before: MovementTotal[],
  during: MovementTotal[],
): AccountMonth {
  const opening = netOf(movementsOf(account, before));
  const movements = movementsOf(account, during);
  return { opening, movements, closing: opening + netOf(movements) };
}

/** The busiest first, and the coin last. */
function currenciesOf(totals: MovementTotal[]): string[] {
  return keysLargestFirst(
    sumsBy(
      totals,
      ({ currency }) => currency,
      ({ currency, count }) => (currency === COIN ? 0 : count),
    ),
  );
}

async function figuresFor(
  { db, now, timeZone }: ReadContext,
  input: { month?: string },
): Promise<MonthClose> {
  const presentMonth = dayOf(now, timeZone).slice(0, 7);
  const { month = presentMonth } = input;
  const days = daysOfMonth(month);
  const before = await movementTotals(db, {
    endDate: addDays(days.startDate, -1),
  });
  const during = await movementTotals(db, days);
  const items = currenciesOf([...before, ...during]).map((currency) => {
    const inCurrency = (total: MovementTotal): boolean =>
      total.currency === currency;
    const accounts = ACCOUNTS.map((account) => [
      account,
      accountMonth(
        account,
        before.filter(inCurrency),
        during.filter(inCurrency),
      ),
    ]);
    return { currency, accounts: Object.fromEntries(accounts) };
  });
  return { items, month, presentMonth };
}

interface CsvLine {
  month: string;
  currency: string;
  account: Account;
  label: string;
  count?: number;
  amount: number;
}

const EXPORT_COLUMNS: ExportColumn<CsvLine>[] = [
  { header: "Month", value: (line) => line.month },
  { header: "Currency", value: (line) => line.currency },
  { header: "Account", value: (line) => ACCOUNT_LABELS[line.account] },
  { header: "Line", value: (line) => line.label },
  { header: "Rows", value: (line) => line.count },
  {
    header: "Amount",
    amount: (line) => line.amount,
    currency: (line) => line.currency,
  },
];

function csvLines({ items, month }: MonthClose): CsvLine[] {
  return items.flatMap(({ currency, accounts }) =>
    ACCOUNTS.flatMap((account) => {
      const { opening, movements, closing } = accounts[account];
      return [
        { label: "Opening", amount: opening },
        ...movements.map((line) => ({
          ...line,
          label: MOVEMENTS[line.movement].label,
        })),
        { label: "Closing", amount: closing },
      ].map((line) => ({ month, currency, account, ...line }));
    }),
  );
}

export const showMonthClose = defineQuery({
  name: "monthClose.show",
  summary:
    "Gives each account's opening sum, movements and closing sum for a month, per currency.",
  input: z.object({
    month: z
      .string()
      .trim()
      .regex(/^2\d{3}-(0[1-9]|1[0-2])$/, "Use a month such as 2025-08.")
      .optional(),
  }),
  run: figuresFor,
  heavy: true,
  csv: {
    area: "dff.accounts.payments",
    fileName: "monthClose",
    fileNameFor: ({ month = "present" }) => `monthClose-${month}-at`,
    async *sheet(context, input) {
      const lines = csvLines(await figuresFor(context, input));
      yield* sheetOf(EXPORT_COLUMNS, [lines], context.timeZone);
    },
  },
});
