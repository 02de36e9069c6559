import ChevronLeftIcon from "@mui/icons-material/ChevronLeft";
import ChevronRightIcon from "@mui/icons-material/ChevronRight";
import {
  Alert,
  Box,
  IconButton,
  Skeleton,
  Stack,
  Tab,
  Tabs,
  Link,
} from "@mui/material";
import type { ReactNode } from "react";
import { ChoiceInput } from "#components/common/ChoiceInput";
import { ExportButton } from "#components/common/list/ExportButton";
import { Problem, RetryButton } from "#components/common/Loaded";
import { Screen, Section } from "#components/common/Screen";
import type {
  CurrencyMonth,
  MonthClose,
} from "#Modules/areas/reports/monthClose";
import { choicesOf } from "#Modules/client/choices";
import { useAddressState } from "#Modules/client/listState";
import { useAnswer } from "#Modules/client/useAnswer";
import { formatDay } from "#Modules/shared/basics/time";
import type { Account } from "#Modules/shared/money/movements";
import {
  ACCOUNT_LABELS,
  MONTH_CLOSE_PATH,
} from "#Modules/shared/money/reports";
import { AccountTable, TrialBalance } from "./MonthTables";
import { useWayToAccounts } from "./useWayToAccounts";

const MONTH_CLOSE = "GET /v1/admin/ledger/monthClose";
const MONTHS_OFFERED = 120;

function addMonths(month: string, count: number): string {
  const date = new Date(month);
  date.setUTCMonth(date.getUTCMonth() + count);
  return date.toISOString().slice(0, 7);
}

const formatMonth = (month: string): string =>
  formatDay(`${month}-01`).slice(2);

function MonthPicker({ month, presentMonth }: MonthClose): ReactNode {
  const { change } = useAddressState();
  const months = Array.from({ length: MONTHS_OFFERED }, (_, back) =>
    addMonths(presentMonth, -back),
  );
  return (
    <Stack
      direction="row"
      sx={{ mt: 1, gap: 0.5, alignItems: "center", flexWrap: "wrap" }}
    >
      <IconButton
        aria-label="Earlier month"
        onClick={() => change({ month: addMonths(month, -1) })}
      >
        <ChevronLeftIcon />
      </IconButton>
      <ChoiceInput
        label="Month"
        sx={{ width: 170 }}
        choices={choicesOf(months, formatMonth)}
        value={[month]}
        onChange={([chosen]) => chosen && change({ month: chosen })}
      />
      <IconButton
        aria-label="Later month"
        disabled={month >= presentMonth}
        onClick={() => change({ month: addMonths(month, 1) })}
      >
        <ChevronRightIcon />
      </IconButton>
      <ExportButton call={MONTH_CLOSE} input={{ month }} />
    </Stack>
  );
}

function CurrencyFigures(
  figures: CurrencyMonth & { month: string },
): ReactNode {
  const section = (account: Account): ReactNode => (
    <Section key={account} title={ACCOUNT_LABELS[account]}>
      <AccountTable {...figures} account={account} />
    </Section>
  );
  const moved = (account: Account): boolean =>
    figures.accounts[account].movements.length > 0;
  return (
    <Box
      sx={{
        display: "grid",
        gap: 3,
        columnGap: 5,
        gridTemplateColumns: { xs: "100%", lg: "5fr 7fr" },
      }}
    >
      <Stack spacing={3} sx={{ minWidth: 0 }}>
        {section("wallet")}
        {moved("hold") && section("hold")}
      </Stack>
      <Stack spacing={3} sx={{ minWidth: 0 }}>
        <Section
          title="All accounts"
          subtitle="What came in through the gateways is now in the other accounts, so the sum is zero."
        >
          <TrialBalance {...figures} />
        </Section>
        {(["house", "pot", "seasonPot"] as const).filter(moved).map(section)}
      </Stack>
    </Box>
  );
}

function Currencies({ items, month, presentMonth }: MonthClose): ReactNode {
  const { values, change } = useAddressState();
  const shown =
    items.find(({ currency }) => currency === values.currency) ?? items[0];
  if (!shown) {
    return (
      <Alert severity="info">
        No money had moved by the end of {formatMonth(month)}.
      </Alert>
    );
  }
  return (
    <>
      {month >= presentMonth && (
        <Alert severity="info">
          {formatMonth(month)} has not ended, so its figures still move.
        </Alert>
      )}
      <Tabs
        aria-label="Currency"
        value={shown.currency}
        onChange={(_event, currency) => change({ currency })}
      >
        {items.map(({ currency }) => (
          <Tab key={currency} value={currency} label={currency} />
        ))}
      </Tabs>
      <CurrencyFigures {...shown} month={month} />
    </>
  );
}

export function MonthCloseScreen(): ReactNode {
  const { month } = useAddressState().values;
  const { data, error } = useAnswer(
    MONTH_CLOSE,
    { month },
    {
      keepPreviousData: true,
    },
  );
  const remedy = error?.fields ? (
    <Link href={MONTH_CLOSE_PATH}>Show this month</Link>
  ) : (
    <RetryButton />
  );
  return (
    <Screen
      title="Month close"
      subtitle="By the time each row was posted, so a past month never changes. Each figure leads to its ledger rows."
      back={useWayToAccounts()}
      actions={data && <MonthPicker {...data} />}
    >
      {error && <Problem error={error} action={remedy} />}
      {!error &&
        (data ? (
          <Currencies {...data} />
        ) : (
          <Skeleton variant="rounded" height={320} />
        ))}
    </Screen>
  );
}
