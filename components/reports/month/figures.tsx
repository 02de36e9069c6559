import { Link } from "@mui/material";
import type { ReactNode } from "react";
import { RowTable } from "#components/common/list/RowTable";
import { Money } from "#components/common/Values";
import type { AccountMonth } from "#Modules/areas/reports/month/figures";
import { withQuery, type QueryValues } from "#Modules/shared/api/address";
import { formatCount } from "#Modules/shared/basics/text";
import { addDays, daysOfMonth } from "#Modules/shared/basics/time";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { LEDGER_PATH } from "#Modules/shared/money/reports";

export interface Scope {
  month: string;
  currency: string;
}

export interface Line {
  label: string;
  amount: number;
  count?: number;
  /** The ledger's filter that gives the rows whose sum it is. */
  rows?: QueryValues;
  isSum?: boolean;
}

export const stressed = (
  isSum: boolean | undefined,
  content: ReactNode,
): ReactNode => (isSum ? <b>{content}</b> : content);

export function Figure({
  month,
  currency,
  amount,
  rows,
  isSum,
}: Scope & Omit<Line, "label">): ReactNode {
  const money = stressed(isSum, <Money amount={amount} currency={currency} />);
  return rows ? (
    <Link href={withQuery(LEDGER_PATH, { ...rows, currency, month })}>
      {money}
    </Link>
  ) : (
    money
  );
}

/** From the opening sum, through each kind of movement, to the closing sum. */
export function linesOfMonth(
  month: string,
  { opening, movements, closing }: AccountMonth,
  filter: QueryValues,
): Line[] {
  const { startDate, endDate } = daysOfMonth(month);
  return [
    {
      label: "Opening",
      isSum: true,
      amount: opening,
      rows: { ...filter, endDate: addDays(startDate, -1) },
    },
    ...movements.map(({ movement, ...line }) => ({
      ...line,
      label: MOVEMENTS[movement].label,
      rows: { ...filter, movement, startDate, endDate },
    })),
    {
      label: "Closing",
      isSum: true,
      amount: closing,
      rows: { ...filter, endDate },
    },
  ];
}

export function LineTable({
  label,
  lines,
  month,
  currency,
}: Scope & { label: string; lines: Line[] }): ReactNode {
  return (
    <RowTable
      label={label}
      rows={lines}
      columns={[
        { title: "Movement", cell: (line) => stressed(line.isSum, line.label) },
        {
          title: "Rows",
          align: "right",
          cell: ({ count }) => count && formatCount(count),
        },
        {
          title: "Amount",
          align: "right",
          cell: (line) => (
            <Figure {...line} month={month} currency={currency} />
          ),
        },
      ]}
    />
  );
}
