import type { ReactNode } from "react";
import { RowTable } from "#components/common/list/RowTable";
import { Section } from "#components/common/Screen";
import type { CurrencyMonth } from "#Modules/areas/reports/month/figures";
import { sumOf } from "#Modules/shared/basics/sums";
import { addDays, daysOfMonth } from "#Modules/shared/basics/time";
import type { Account } from "#Modules/shared/money/movements";
import { ACCOUNTS, ACCOUNT_LABELS } from "#Modules/shared/money/reports";
import { Figure, LineTable, linesOfMonth, type Scope } from "./figures";

export function AccountSection({
  account,
  accounts,
  month,
  currency,
}: CurrencyMonth & Scope & { account: Account }): ReactNode {
  const label = ACCOUNT_LABELS[account];
  return (
    <Section title={label}>
      <LineTable
        label={label}
        month={month}
        currency={currency}
        lines={linesOfMonth(month, accounts[account], { account })}
      />
    </Section>
  );
}

export function TrialBalance({
  accounts,
  month,
  currency,
}: CurrencyMonth & Scope): ReactNode {
  const { startDate, endDate } = daysOfMonth(month);
  const opening = (account: Account): number => accounts[account].opening;
  const closing = (account: Account): number => accounts[account].closing;
  const spans = [
    {
      title: "Opening",
      amountOf: opening,
      days: { endDate: addDays(startDate, -1) },
    },
    {
      title: "Change",
      amountOf: (account: Account) => closing(account) - opening(account),
      days: { startDate, endDate },
    },
    { title: "Closing", amountOf: closing, days: { endDate } },
  ];
  const inUse = ACCOUNTS.filter(
    (account) => opening(account) || accounts[account].movements.length,
  );
  return (
    <Section
      title="All accounts"
      subtitle="Each movement leaves one account and reaches another, so the total is zero."
    >
      <RowTable<{ account?: Account }>
        label="All accounts"
        rows={[...inUse.map((account) => ({ account })), {}]}
        columns={[
          {
            title: "Account",
            cell: ({ account }) =>
              account ? ACCOUNT_LABELS[account] : <b>Total</b>,
          },
          ...spans.map(({ title, amountOf, days }) => ({
            title,
            align: "right" as const,
            cell: ({ account }: { account?: Account }) => (
              <Figure
                month={month}
                currency={currency}
                isSum={!account}
                rows={account && { account, ...days }}
                amount={sumOf(account ? [account] : ACCOUNTS, amountOf)}
              />
            ),
          })),
        ]}
      />
    </Section>
  );
}
