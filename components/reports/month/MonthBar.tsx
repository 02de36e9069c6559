import ChevronLeftIcon from "@mui/icons-material/ChevronLeft";
import ChevronRightIcon from "@mui/icons-material/ChevronRight";
import { Alert, IconButton, Link, Stack, Tab, Tabs } from "@mui/material";
import { useRouter } from "next/router";
import type { ReactNode } from "react";
import { ChoiceInput } from "#components/common/ChoiceInput";
import { Problem, RetryButton } from "#components/common/Loaded";
import { choicesOf } from "#Modules/client/choices";
import { useAddressState } from "#Modules/client/listState";
import type { Refusal } from "#Modules/shared/api/refusal";
import { formatMonth } from "#Modules/shared/basics/periods";

// What the close and the journal both have above their figures.

const MONTHS_OFFERED = 120;

type Months = Record<"month" | "presentMonth", string>;

function addMonths(month: string, count: number): string {
  const date = new Date(month);
  date.setUTCMonth(date.getUTCMonth() + count);
  return date.toISOString().slice(0, 7);
}

export function MonthPicker({ month, presentMonth }: Months): ReactNode {
  const { change } = useAddressState();
  const months = Array.from({ length: MONTHS_OFFERED }, (_, back) =>
    addMonths(presentMonth, -back),
  );
  return (
    <Stack direction="row" sx={{ gap: 0.5, alignItems: "center" }}>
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
    </Stack>
  );
}

export function OpenMonthNotice({ month, presentMonth }: Months): ReactNode {
  return (
    month >= presentMonth && (
      <Alert severity="info">
        {formatMonth(month)} has not ended, so its figures still move.
      </Alert>
    )
  );
}

export function MonthProblem({ error }: { error: Refusal }): ReactNode {
  const { pathname } = useRouter();
  return (
    <Problem
      error={error}
      action={
        error.fields ? (
          <Link href={pathname}>Show this month</Link>
        ) : (
          <RetryButton />
        )
      }
    />
  );
}

/** The children are buttons beside the tabs. */
export function CurrencyTabs({
  currencies,
  shown,
  children,
}: {
  currencies: string[];
  shown: string;
  children: ReactNode;
}): ReactNode {
  const { change } = useAddressState();
  return (
    <Stack
      direction="row"
      sx={{
        gap: 1,
        alignItems: "center",
        flexWrap: "wrap",
        justifyContent: "space-between",
      }}
    >
      <Tabs
        aria-label="Currency"
        value={shown}
        onChange={(_event, currency) => change({ currency })}
      >
        {currencies.map((currency) => (
          <Tab key={currency} value={currency} label={currency} />
        ))}
      </Tabs>
      <Stack
        direction="row"
        sx={{ gap: 1, alignItems: "center", flexWrap: "wrap" }}
      >
        {children}
      </Stack>
    </Stack>
  );
}
