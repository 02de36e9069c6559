import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import type { Span } from "#Modules/areas/reports/ledgerDays";
import { usePageContext } from "#Modules/client/pageContext";
import { formatTime } from "#Modules/shared/basics/time";

export function FormerZoneNotice({
  from,
  until,
  formerTimeZone,
}: Span): ReactNode {
  const { timeZone } = usePageContext();
  return (
    formerTimeZone && (
      <Alert severity="info">
        Days that ended while the console was on {formerTimeZone} time keep
        their rows. In {timeZone}, this period runs
        {from && ` from ${formatTime(from, timeZone)}`}
        {until && ` until ${formatTime(until, timeZone)}`}.
      </Alert>
    )
  );
}
