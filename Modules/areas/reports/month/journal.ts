import { z } from "zod";
import type { Span } from "#Modules/areas/reports/ledgerDays";
import { rowsAtBank } from "#Modules/areas/reports/outside";
import {
  inOrder,
  postedTotals,
  totalsOfRows,
  type PostedTotal,
} from "#Modules/areas/reports/postedTotals";
import { sheetOf, type ExportColumn } from "#Modules/platform/lists/sheet";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import * as field from "#Modules/shared/api/schemas";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { addDays } from "#Modules/shared/basics/time";
import { MOVEMENTS, type Account } from "#Modules/shared/money/movements";
import {
  ACCOUNT_LABELS,
  effectOnStatement,
} from "#Modules/shared/money/reports";
import { journalAccounts, keyOf, type JournalAccount } from "./accountCodes";
import { currenciesOf } from "./figures";
import { monthField, readMonth, type Month } from "./month";

type Period = Pick<Month, "startDate" | "endDate">;
type Entry = PostedTotal & Period;

/** One side of an entry. The entry is dated `endDate`, and sums `count` ledger rows. */
export interface JournalLine extends Omit<Entry, "amount"> {
  entry: string;
  code: string | null;
  account: string;
  debit: number | null;
  credit: number | null;
}

export interface Journal extends Pick<Month, "month" | "presentMonth"> {
  items: JournalLine[];
}

const journalInput = z.object({
  month: monthField,
  currency: field.currency.optional(),
  by: field
    .oneOf(["month", "day"])
    .default("month")
    .describe("The period that each entry sums."),
});

function daysOf({ startDate, endDate }: Period): Period[] {
  const days: Period[] = [];
  for (let day = startDate; day <= endDate; day = addDays(day, 1))
    days.push({ startDate: day, endDate: day });
  return days;
}

/** Stored totals do not know from which bank account a payout left, so the bank's come from the rows. */
async function totalsIn(
  context: ReadContext,
  span: Span,
): Promise<PostedTotal[]> {
  const all = await postedTotals(context, span);
  return inOrder([
    ...all.filter(({ movement }) => !effectOnStatement("bank", movement)),
    ...(await totalsOfRows(rowsAtBank(context.db, span))),
  ]);
}

/** The account that the money leaves is debited, and the one that it reaches is credited. */
function sidesOf(
  entry: Entry,
  index: number,
  accounts: JournalAccount[],
): JournalLine[] {
  const { amount, ...shared } = entry;
  const { startDate, endDate, currency, movement } = entry;
  const period = startDate === endDate ? endDate : endDate.slice(0, 7);
  const number = `${currency}-${period}-${String(index + 1).padStart(3, "0")}`;
  const find = (key: string): JournalAccount | undefined =>
    accounts.find((each) => each.key === key);
  const side = (
    account: Account,
    debit: number | null,
    credit: number | null,
  ): JournalLine => {
    const part = find(keyOf(account, entry));
    return {
      ...shared,
      entry: number,
      code: part?.code ?? find(account)?.code ?? null,
      account: part?.name ?? ACCOUNT_LABELS[account],
      debit,
      credit,
    };
  };
  return [
    side(MOVEMENTS[movement].from, amount, null),
    side(MOVEMENTS[movement].to, null, amount),
  ];
}

async function journalOf(
  context: ReadContext,
  input: z.output<typeof journalInput>,
): Promise<Journal> {
  const { month, presentMonth, startDate, endDate, spanOf } = await readMonth(
    context,
    input.month,
  );
  const whole = { startDate, endDate };
  const entries: Entry[] = [];
  for (const period of input.by === "day" ? daysOf(whole) : [whole])
    for (const total of await totalsIn(context, spanOf(period)))
      entries.push({ ...total, ...period });

  const items: JournalLine[] = [];
  for (const currency of input.currency
    ? [input.currency]
    : currenciesOf(entries)) {
    const accounts = await journalAccounts(context.db, currency);
    const own = entries.filter((entry) => entry.currency === currency);
    for (const sameDate of groupBy(own, (entry) => entry.endDate).values())
      items.push(
        ...sameDate.flatMap((entry, index) => sidesOf(entry, index, accounts)),
      );
  }
  return { items, month, presentMonth };
}

const EXPORT_COLUMNS: ExportColumn<JournalLine>[] = [
  { header: "Date", value: (line) => line.endDate },
  { header: "Entry", value: (line) => line.entry },
  { header: "Description", value: (line) => MOVEMENTS[line.movement].label },
  { header: "Account code", value: (line) => line.code },
  { header: "Account", value: (line) => line.account },
  {
    header: "Debit",
    amount: (line) => line.debit,
    currency: (line) => line.currency,
  },
  {
    header: "Credit",
    amount: (line) => line.credit,
    currency: (line) => line.currency,
  },
  { header: "Currency", value: (line) => line.currency },
  { header: "Ledger rows", value: (line) => line.count },
];

export const showJournal = defineQuery({
  name: "journal.show",
  summary:
    "Gives a month's movements as balanced debits and credits, under the operator's own account codes.",
  heavy: true,
  input: journalInput,
  run: journalOf,
  csv: {
    area: "dff.accounts.payments",
    fileName: "journal",
    fileNameFor: ({ month = "present", currency = "all" }) =>
      `journal-${month}-${currency}-at`,
    async *sheet(context, input) {
      const { items } = await journalOf(context, input);
      yield* sheetOf(EXPORT_COLUMNS, [items], context.timeZone);
    },
  },
});
