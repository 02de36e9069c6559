import {
  Box,
  ToggleButton,
  ToggleButtonGroup,
  Typography,
  Link,
} from "@mui/material";
import type { ReactNode } from "react";
import { Loaded } from "#components/common/Loaded";
import { Screen, Section } from "#components/common/Screen";
import { useAddressState } from "#Modules/client/listState";
import { useAllowed, usePageContext } from "#Modules/client/pageContext";
import { useLiveRefresh } from "#Modules/client/useLiveRefresh";
import { PROFILE_PATH } from "#Modules/shared/access/menus";
import type { ItemOf } from "#Modules/shared/api/calls";
import { LEDGER_ACCESS, MONTH_CLOSE_PATH } from "#Modules/shared/money/reports";
import { ChartCard } from "./ChartCard";
import { QueueCards } from "./QueueCards";

const PERIODS = [7, 30, 90];

function DailyFigures({
  days,
  charts,
}: ItemOf<"GET /v1/admin/dashboard">): ReactNode {
  const { change } = useAddressState();
  const { timeZone } = usePageContext();
  const seesLedger = useAllowed(LEDGER_ACCESS);
  return (
    <Section
      title="Day by day"
      subtitle={
        <>
          Days are in {timeZone}.
          {charts.some(({ currency }) => currency) &&
            " Money is net of refunds and reversals. "}
          {seesLedger && (
            <>
              Whole months are in the{" "}
              <Link href={MONTH_CLOSE_PATH}>month close</Link>.
            </>
          )}
        </>
      }
      actions={
        <ToggleButtonGroup
          exclusive
          size="small"
          aria-label="Period"
          value={days.length}
          onChange={(_event, period) => period && change({ days: period })}
        >
          {PERIODS.map((period) => (
            <ToggleButton key={period} value={period}>
              {period} days
            </ToggleButton>
          ))}
        </ToggleButtonGroup>
      }
    >
      <Box
        sx={{
          display: "grid",
          gap: 2,
          gridTemplateColumns: { xs: "100%", lg: "repeat(2, minmax(0, 1fr))" },
        }}
      >
        {charts.map((chart) => (
          <ChartCard key={chart.title} {...chart} days={days} />
        ))}
      </Box>
    </Section>
  );
}

export function DashboardScreen(): ReactNode {
  const { days } = useAddressState().values;
  useLiveRefresh();
  return (
    <Screen title="Dashboard">
      <Loaded
        call="GET /v1/admin/dashboard"
        input={days ? { days: Number(days) } : {}}
      >
        {(figures) => (
          <>
            {figures.queues.length > 0 && (
              <Section title="Needs attention">
                <QueueCards queues={figures.queues} />
              </Section>
            )}
            {figures.charts.length > 0 && <DailyFigures {...figures} />}
            {figures.queues.length + figures.charts.length === 0 && (
              <Typography>
                None of your screens has figures to show here.{" "}
                <Link href={PROFILE_PATH}>Your profile</Link> lists what you can
                open.
              </Typography>
            )}
          </>
        )}
      </Loaded>
    </Screen>
  );
}
