import { Link } from "@mui/material";
import type { ReactNode } from "react";
import { RowTable } from "#components/common/list/RowTable";
import { Money } from "#components/common/Values";
import type {
  AccountMonth,
  CurrencyMonth,
} from "#Modules/areas/reports/monthClose";
import { withQuery } from "#Modules/shared/api/address";
import { sumOf } from "#Modules/shared/basics/sums";
import { formatCount, toLabel } from "#Modules/shared/basics/text";
import { addDays, daysOfMonth } from "#Modules/shared/basics/time";
import {
  MOVEMENTS,
  type Account,
  type Movement,
} from "#Modules/shared/money/movements";
import {
  ACCOUNTS,
  ACCOUNT_LABELS,
  LEDGER_PATH,
} from "#Modules/shared/money/reports";

const SPANS = ["opening", "change", "closing"] as const;
type Span = (typeof SPANS)[number];

type Props = CurrencyMonth & { month: string };

const amountOver = (span: Span, figures: AccountMonth): number =>
  span === "change" ? figures.closing - figures.opening : figures[span];

interface FigureProps {
  month: string;
  currency: string;
  account: Account;
  span: Span;
  movement?: Movement;
  amount: number;
}

/** An amount that leads to the ledger rows whose sum it is. */
function Figure({
  month,
  currency,
  account,
  span,
  movement,
  amount,
}: FigureProps): ReactNode {
  const { startDate, endDate } = daysOfMonth(month);
  const days = {
    opening: { endDate: addDays(startDate, -1) },
    change: { startDate, endDate },
    closing: { endDate },
  }[span];
  return (
    <Link
      href={withQuery(LEDGER_PATH, { currency, account, movement, ...days })}
    >
      <Money amount={amount} currency={currency} />
    </Link>
  );
}

interface Line {
  label: string;
  span: Span;
  amount: number;
  movement?: Movement;
  count?: number;
}

/** One account from its opening sum, through each kind of movement, to its closing sum. */
export function AccountTable({
  account,
  accounts,
  ...scope
}: Props & { account: Account }): ReactNode {
  const { opening, movements, closing } = accounts[account];
  const stressSums = (line: Line, content: ReactNode): ReactNode =>
    line.movement ? content : <b>{content}</b>;
  return (
    <RowTable<Line>
      label={ACCOUNT_LABELS[account]}
      rows={[
        { label: "Opening", span: "opening", amount: opening },
        ...movements.map((line): Line => ({
          ...line,
          label: MOVEMENTS[line.movement].label,
          span: "change",
        })),
        { label: "Closing", span: "closing", amount: closing },
      ]}
      columns={[
        { title: "Movement", cell: (line) => stressSums(line, line.label) },
        {
          title: "Rows",
          align: "right",
          cell: ({ count }) => count && formatCount(count),
        },
        {
          title: "Amount",
          align: "right",
          cell: (line) =>
            stressSums(line, <Figure {...scope} {...line} account={account} />),
        },
      ]}
    />
  );
}

/** Every account side by side. Each movement leaves one and reaches another, so they sum to zero. */
export function TrialBalance({ accounts, ...scope }: Props): ReactNode {
  const totalOver = (span: Span): number =>
    sumOf(ACCOUNTS, (account) => amountOver(span, accounts[account]));
  return (
    <RowTable<{ account?: Account }>
      label="All accounts"
      rows={[...ACCOUNTS.map((account) => ({ account })), {}]}
      columns={[
        {
          title: "Account",
          cell: ({ account }) =>
            account ? ACCOUNT_LABELS[account] : <b>Sum</b>,
        },
        ...SPANS.map((span) => ({
          title: toLabel(span),
          align: "right" as const,
          cell: ({ account }: { account?: Account }) =>
            account ? (
              <Figure
                {...scope}
                account={account}
                span={span}
                amount={amountOver(span, accounts[account])}
              />
            ) : (
              <b>
                <Money amount={totalOver(span)} currency={scope.currency} />
              </b>
            ),
        })),
      ]}
    />
  );
}
