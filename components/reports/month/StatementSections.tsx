import { Link } from "@mui/material";
import type { ReactNode } from "react";
import { RowTable } from "#components/common/list/RowTable";
import { Section } from "#components/common/Screen";
import { Status } from "#components/common/Values";
import type { GatewayBalance } from "#Modules/areas/gateways/balances";
import type { CurrencyMonth } from "#Modules/areas/reports/month/figures";
import type { TieOut } from "#Modules/areas/reports/month/tieOut";
import { withQuery } from "#Modules/shared/api/address";
import { sumOf } from "#Modules/shared/basics/sums";
import { daysOfMonth, formatDay } from "#Modules/shared/basics/time";
import { RECONCILIATION_PATH } from "#Modules/shared/money/gateways";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import {
  Figure,
  LineTable,
  linesOfMonth,
  stressed,
  type Line,
  type Scope,
} from "./figures";

type Props = CurrencyMonth & Scope & { tieOut: TieOut };

const UNUSED = { opening: 0, movements: [], closing: 0 };
const LATE = "Dated by then, posted later";
const STATED = "Its statement should close at";
const REPORTS = "Reports imported";
const GATEWAY_ROWS = [
  { label: "Opening", isSum: true },
  ...Object.values(MOVEMENTS).map(({ label }) => ({ label, isSum: false })),
  { label: "Closing", isSum: true },
  { label: LATE },
  { label: STATED, isSum: true },
  { label: REPORTS },
];

function Coverage({
  until,
  endDate,
}: {
  until: string | null;
  endDate: string;
}): ReactNode {
  const label = until ? `To ${formatDay(until)}` : "None";
  return (
    <Status
      value={until && until >= endDate ? "done" : "waiting"}
      label={label}
    />
  );
}

/** A gateway's cells, by their rows' labels. */
function cellsOf(
  { id: gatewayId, closing, reportedUntil }: GatewayBalance,
  { gateways, month, currency }: Props,
): Record<string, ReactNode> {
  const scope = { month, currency };
  const days = daysOfMonth(month);
  const posted =
    gateways.find((each) => each.gatewayId === gatewayId) ?? UNUSED;
  const lines: Line[] = linesOfMonth(month, posted, {
    statement: "gateway",
    gatewayId,
  });
  if (closing !== posted.closing)
    lines.push({ label: LATE, amount: closing - posted.closing });
  return {
    ...Object.fromEntries(
      lines.map((line) => [
        line.label,
        <Figure key={line.label} {...line} {...scope} />,
      ]),
    ),
    [STATED]: (
      <Link href={withQuery(RECONCILIATION_PATH, { gatewayId, ...days })}>
        <Figure {...scope} isSum amount={closing} />
      </Link>
    ),
    [REPORTS]: <Coverage until={reportedUntil} endDate={days.endDate} />,
  };
}

export function GatewaysSection(props: Props): ReactNode {
  const { gateways, tieOut, currency } = props;
  const shown = tieOut.gateways
    .filter((gateway) => gateway.currency === currency)
    .filter(
      ({ id, closing }) =>
        closing || gateways.some(({ gatewayId }) => gatewayId === id),
    )
    .map((gateway) => ({ name: gateway.name, cells: cellsOf(gateway, props) }));
  return (
    shown.length > 0 && (
      <Section
        title="At the gateways"
        subtitle="The money that each one keeps for you."
      >
        <RowTable
          label="At the gateways"
          rows={GATEWAY_ROWS.filter(({ label }) =>
            shown.some(({ cells }) => label in cells),
          )}
          columns={[
            {
              title: "Movement",
              cell: (row) => stressed(row.isSum, row.label),
            },
            ...shown.map(({ name, cells }) => ({
              title: name,
              align: "right" as const,
              cell: ({ label }: { label: string }) => cells[label] ?? "–",
            })),
          ]}
        />
      </Section>
    )
  );
}

export function BankSection({
  bank,
  tieOut,
  month,
  currency,
}: Props): ReactNode {
  const statement = "bank";
  const inMonth = { statement, ...daysOfMonth(month) };
  const posted = bank.map(
    ({ movement, name, gatewayId, bankAccountId, ...line }): Line => ({
      ...line,
      label: MOVEMENTS[movement].label + (name ? `, ${name}` : ""),
      rows: { ...inMonth, movement, gatewayId, bankAccountId },
    }),
  );
  const timings = tieOut.bank
    .filter((timing) => timing.currency === currency)
    .map((timing): Line => ({
      ...timing,
      rows: { statement, ...timing.rows },
    }));
  const sum = (label: string, parts: Line[]): Line => ({
    label,
    isSum: true,
    amount: sumOf(parts, ({ amount }) => amount),
  });
  const lines = [
    ...posted,
    { ...sum("Change, as posted", posted), rows: inMonth },
    ...timings,
    sum("Its statement should change by", [...posted, ...timings]),
  ];
  return (
    posted.length + timings.length > 0 && (
      <Section
        title="At the bank"
        subtitle="What the gateways sent in, and what was paid out to customers."
      >
        <LineTable
          label="At the bank"
          month={month}
          currency={currency}
          lines={lines}
        />
      </Section>
    )
  );
}
