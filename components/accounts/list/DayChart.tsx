import { Box, Button, Stack } from "@mui/material";
import { useState, type ReactNode } from "react";
import { LineChart } from "#components/common/LineChart";
import type { LineColour } from "#components/common/LineChartCanvas";
import { Problem, RetryButton } from "#components/common/Loaded";
import type { DayTotal } from "#Modules/areas/accounts/lists/totals";
import { useAnswer } from "#Modules/client/useAnswer";
import type { QueryValues } from "#Modules/shared/api/address";
import { toLabel } from "#Modules/shared/basics/text";
import { addDays, formatDay } from "#Modules/shared/basics/time";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";

interface Props {
  list: AccountList;
  currencies: string[];
  states: string[];
  query: QueryValues;
}

const TONES: Record<string, LineColour> = {
  pending: "yellow",
  succeeded: "green",
  approved: "green",
  paid: "green",
  prize: "green",
  failed: "red",
  rejected: "red",
  refunded: "purple",
  reversed: "purple",
  refund: "purple",
  voided: "cyan",
  topUp: "cyan",
  packPurchase: "cyan",
};

/** From the first day with rows to the last, quiet days included. */
function daysSpanned(totals: DayTotal[]): string[] {
  const days: string[] = [];
  const last = totals.at(-1)?.day ?? "";
  for (let day = totals[0]?.day; day && day <= last; day = addDays(day, 1))
    days.push(day);
  return days;
}

/** The filter's sums by day, in one currency at a time. */
export function DayChart({
  list,
  currencies,
  states,
  query,
}: Props): ReactNode {
  const [chosen, setChosen] = useState<string>();
  const currency =
    currencies.find((each) => each === chosen) ?? String(currencies[0]);
  const { pageNo, limit, sortBy, sortType, ...filters } = query;
  const { data, error } = useAnswer(
    `GET /v1/adminV2/rftBank/${list}/daily`,
    { currency },
    { query: filters },
  );
  const totals = data?.items ?? [];
  const sums = new Map(
    totals.map((total) => [
      total.day + total[ACCOUNT_LISTS[list].state],
      Math.abs(total.amount),
    ]),
  );
  const days = daysSpanned(totals);

  return (
    <Box
      sx={{
        flex: "1 1 320px",
        minWidth: 0,
        display: "flex",
        gap: 1,
        alignItems: "center",
      }}
    >
      <Box sx={{ flex: 1, minWidth: 0 }}>
        {error ? (
          <Problem error={error} action={<RetryButton />} />
        ) : (
          <LineChart
            height={140}
            description={`Sums by day in ${currency}`}
            labels={days.map(formatDay)}
            lines={states.map((state) => ({
              label: toLabel(state),
              tone: TONES[state] ?? "blue",
              values: days.map((day) => sums.get(day + state) ?? 0),
            }))}
            format={(amount) => formatMoney(amount, currency)}
          />
        )}
      </Box>
      {currencies.length > 1 && (
        <Stack role="group" aria-label="The chart's currency">
          {currencies.map((each) => (
            <Button
              key={each}
              size="small"
              color="inherit"
              aria-pressed={each === currency}
              onClick={() => setChosen(each)}
              sx={{
                py: 0.25,
                minWidth: 44,
                "&[aria-pressed=true]": { bgcolor: "action.selected" },
              }}
            >
              {each}
            </Button>
          ))}
        </Stack>
      )}
    </Box>
  );
}
