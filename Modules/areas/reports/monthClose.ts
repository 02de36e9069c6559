import { z } from "zod";
import { sheetOf, type ExportColumn } from "#Modules/platform/lists/sheet";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { ACCOUNTS, ACCOUNT_LABELS } from "#Modules/shared/money/reports";
import {
  monthFigures,
  type AccountMonth,
  type CurrencyMonth,
} from "./month/figures";
import { monthField, readMonth } from "./month/month";

export interface MonthClose {
  items: CurrencyMonth[];
  month: string;
  /** The ledger's present month, whose figures still move. */
  presentMonth: string;
}

async function closeOf(
  context: ReadContext,
  input: { month?: string },
): Promise<MonthClose> {
  const asked = await readMonth(context, input.month);
  const { month, presentMonth } = asked;
  return { items: await monthFigures(context, asked), month, presentMonth };
}

interface Line {
  account: string;
  label: string;
  count?: number;
  amount: number;
}

type SheetLine = Line & { month: string; currency: string };

const EXPORT_COLUMNS: ExportColumn<SheetLine>[] = [
  { header: "Month", value: (line) => line.month },
  { header: "Currency", value: (line) => line.currency },
  { header: "Account", value: (line) => line.account },
  { header: "Line", value: (line) => line.label },
  { header: "Rows", value: (line) => line.count },
  {
    header: "Amount",
    amount: (line) => line.amount,
    currency: (line) => line.currency,
  },
];

const accountLines = (
  account: string,
  { opening, movements, closing }: AccountMonth,
  where: string = "",
): Line[] => [
  { account, label: `Opening${where}`, amount: opening },
  ...movements.map((line) => ({
    ...line,
    account,
    label: MOVEMENTS[line.movement].label,
  })),
  { account, label: `Closing${where}`, amount: closing },
];

const sheetLines = ({ items, month }: MonthClose): SheetLine[] =>
  items.flatMap(({ currency, accounts, gateways, bank }) =>
    [
      ...ACCOUNTS.flatMap((account) =>
        accountLines(ACCOUNT_LABELS[account], accounts[account]),
      ),
      ...gateways.flatMap((gateway) =>
        accountLines(`Statement: ${gateway.name}`, gateway, " at the gateway"),
      ),
      ...bank.map(({ movement, name, ...line }) => ({
        ...line,
        account: "Statement: the bank",
        label: MOVEMENTS[movement].label + (name ? `, ${name}` : ""),
      })),
    ].map((line) => ({ month, currency, ...line })),
  );

export const showMonthClose = defineQuery({
  name: "monthClose.show",
  summary:
    "Gives a month's opening sum, movements and closing sum for each account and gateway, and its movements at the bank, per currency.",
  input: z.object({ month: monthField }),
  run: closeOf,
  heavy: true,
  csv: {
    area: "dff.accounts.payments",
    fileName: "monthClose",
    fileNameFor: ({ month = "present" }) => `monthClose-${month}-at`,
    async *sheet(context, input) {
      const lines = sheetLines(await closeOf(context, input));
      yield* sheetOf(EXPORT_COLUMNS, [lines], context.timeZone);
    },
  },
});
