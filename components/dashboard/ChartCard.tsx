import { Card, Stack, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { LineChart } from "#components/common/LineChart";
import type { DailyChart } from "#Modules/areas/dashboard/charts";
import { formatMoney } from "#Modules/shared/money/amounts";
import { sumOf } from "#Modules/shared/basics/sums";
import { formatCount } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";

export function ChartCard({
  title,
  currency,
  lines,
  days,
}: DailyChart & { days: string[] }): ReactNode {
  const format = (value: number): string =>
    currency ? formatMoney(value, currency) : formatCount(value);
  const totals = lines.map(({ label, values }) => [
    currency ? label : "Total",
    format(sumOf(values, (value) => value)),
  ]);
  return (
    <Card variant="outlined" sx={{ p: 2, gridColumn: currency && "1 / -1" }}>
      <Stack spacing={1.5}>
        <Typography variant="h3">{title}</Typography>
        <Facts facts={Object.fromEntries(totals)} />
        <LineChart
          description={`${title} by day`}
          labels={days.map(formatDay)}
          lines={lines}
          format={format}
          height={currency ? 220 : 160}
        />
      </Stack>
    </Card>
  );
}
