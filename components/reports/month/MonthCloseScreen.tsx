import { Alert, Box, Skeleton, Stack } from "@mui/material";
import type { ReactNode } from "react";
import { LinkButton } from "#components/common/LinkButton";
import { ExportButton } from "#components/common/list/ExportButton";
import { Screen, Section } from "#components/common/Screen";
import { QueueCards } from "#components/dashboard/QueueCards";
import { FormerZoneNotice } from "#components/reports/FormerZoneNotice";
import { Totals } from "#components/reports/Totals";
import type { CurrencyMonth } from "#Modules/areas/reports/month/figures";
import type { TieOut } from "#Modules/areas/reports/month/tieOut";
import type { MonthClose } from "#Modules/areas/reports/monthClose";
import { useAddressState } from "#Modules/client/listState";
import { useAnswer } from "#Modules/client/useAnswer";
import { withQuery } from "#Modules/shared/api/address";
import { formatMonth } from "#Modules/shared/basics/periods";
import { sumOf } from "#Modules/shared/basics/sums";
import { daysOfMonth } from "#Modules/shared/basics/time";
import { COIN } from "#Modules/shared/money/amounts";
import type { Account, Movement } from "#Modules/shared/money/movements";
import {
  ACCOUNTS,
  CUSTOMER_ACCOUNTS,
  CUSTOMER_BALANCES_PATH,
  JOURNAL_PATH,
  STATEMENT_ACCOUNTS,
} from "#Modules/shared/money/reports";
import { AccountSection, TrialBalance } from "./AccountSections";
import type { Scope } from "./figures";
import {
  CurrencyTabs,
  MonthPicker,
  MonthProblem,
  OpenMonthNotice,
} from "./MonthBar";
import { BankSection, GatewaysSection } from "./StatementSections";

const MONTH_CLOSE = "GET /v1/admin/ledger/monthClose";

const OPERATORS_SIDE: Account[] = [
  "house",
  ...Object.values(STATEMENT_ACCOUNTS).flat(),
];
const CUSTOMERS_SIDE = ACCOUNTS.filter(
  (account) => !OPERATORS_SIDE.includes(account),
);

function Headline({ accounts, gateways, currency }: CurrencyMonth): ReactNode {
  const { opening, movements, closing } = accounts.house;
  const costOf = (...kinds: Movement[]): number =>
    sumOf(movements, ({ movement, amount }) =>
      kinds.includes(movement) ? -amount : 0,
    );
  const sums = {
    "Owed to customers": sumOf(
      CUSTOMER_ACCOUNTS,
      (account) => accounts[account].closing,
    ),
    ...(currency !== COIN && {
      "At the gateways": sumOf(gateways, (gateway) => gateway.closing),
      "Gateway fees": costOf("gatewayFee", "gatewayFeeReturn"),
      "Tax on fees": costOf("feeTax", "feeTaxReturn"),
    }),
    "House's result for the month": closing - opening,
  };
  return (
    <Totals
      sums={Object.entries(sums).map(([label, amount]) => ({
        label,
        amount,
        currency,
      }))}
    />
  );
}

function CurrencyFigures(
  figures: CurrencyMonth & Scope & { tieOut: TieOut },
): ReactNode {
  const sections = (accounts: readonly Account[]): ReactNode =>
    accounts
      .filter(
        (account) =>
          account === "wallet" ||
          figures.accounts[account].movements.length > 0,
      )
      .map((account) => (
        <AccountSection key={account} {...figures} account={account} />
      ));
  return (
    <Box
      sx={{
        display: "grid",
        gap: 3,
        columnGap: 5,
        gridTemplateColumns: { xs: "100%", lg: "7fr 5fr" },
      }}
    >
      <Stack spacing={3} sx={{ minWidth: 0 }}>
        <GatewaysSection {...figures} />
        <BankSection {...figures} />
        <TrialBalance {...figures} />
        {sections(["house"])}
      </Stack>
      <Stack spacing={3} sx={{ minWidth: 0 }}>
        {sections(CUSTOMERS_SIDE)}
      </Stack>
    </Box>
  );
}

function Unreconciled({ month, unreconciled }: TieOut): ReactNode {
  const open = unreconciled.filter(({ count }) => count > 0);
  const period = `${formatMonth(month)} or earlier`;
  return open.length > 0 ? (
    <Section
      title="Still unreconciled"
      subtitle={`From ${period}, in any currency, and open now.`}
    >
      <QueueCards queues={open} />
    </Section>
  ) : (
    <Alert severity="success">
      No difference, deposit or payout from {period} is still open.
    </Alert>
  );
}

function Close({
  close,
  tieOut,
}: {
  close: MonthClose;
  tieOut: TieOut;
}): ReactNode {
  const { items, month } = close;
  const { values } = useAddressState();
  const shown =
    items.find(({ currency }) => currency === values.currency) ?? items[0];
  if (!shown)
    return (
      <Alert severity="info">
        No money had moved by the end of {formatMonth(month)}.
      </Alert>
    );
  const { currency } = shown;
  const balances = {
    month,
    endDate: daysOfMonth(month).endDate,
    currency: currency === COIN ? null : currency,
  };
  return (
    <>
      <CurrencyTabs
        currencies={items.map((item) => item.currency)}
        shown={currency}
      >
        <LinkButton href={withQuery(JOURNAL_PATH, { month, currency })}>
          Journal
        </LinkButton>
        <LinkButton href={withQuery(CUSTOMER_BALANCES_PATH, balances)}>
          Customer balances
        </LinkButton>
        <ExportButton call={MONTH_CLOSE} input={{ month }} />
      </CurrencyTabs>
      <Headline {...shown} />
      <CurrencyFigures {...shown} month={month} tieOut={tieOut} />
    </>
  );
}

export function MonthCloseScreen(): ReactNode {
  const { month } = useAddressState().values;
  const closed = useAnswer(MONTH_CLOSE, { month }, { keepPreviousData: true });
  const tied = useAnswer("GET /v1/admin/ledger/tieOut", { month });
  const [close, tieOut] = [closed.data, tied.data?.items[0]];
  const error = closed.error ?? tied.error;
  const figures =
    close && tieOut?.month === close.month ? (
      <>
        <OpenMonthNotice {...close} />
        <FormerZoneNotice {...tieOut.span} />
        <Unreconciled {...tieOut} />
        <Close close={close} tieOut={tieOut} />
      </>
    ) : (
      <Skeleton variant="rounded" height={320} />
    );
  return (
    <Screen
      title="Month close"
      subtitle="By the time each row was posted, so a past month never changes. Click a figure to see its rows."

      actions={close && <MonthPicker {...close} />}
    >
      {error ? <MonthProblem error={error} /> : figures}
    </Screen>
  );
}
