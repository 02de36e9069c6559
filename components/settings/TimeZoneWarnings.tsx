import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { useItems } from "#Modules/client/choices";
import { usePageContext } from "#Modules/client/pageContext";
import { faultInTimeZone } from "#Modules/shared/basics/timeZones";

/** Names each stored zone, such as BST, whose meaning only staff can settle. */
export function TimeZoneWarnings(): ReactNode {
  const leagues = useItems("GET /v1/adminV2/league/list") ?? [];
  const settings = [
    {
      timeZone: usePageContext().timeZone,
      risk: "The console may show wrong times.",
      remedy: "Set it under Settings > Default.",
    },
    ...leagues.map(({ name, timeZone }) => ({
      timeZone,
      risk: `The kick-offs of ${name} may be wrong.`,
      remedy:
        "Set it under Settings > Leagues, then import the league's fixtures again.",
    })),
  ];
  return settings.map(({ timeZone, risk, remedy }) => {
    const fault = faultInTimeZone(timeZone);
    return (
      fault && (
        <Alert key={risk} severity="warning">
          {risk} {fault} {remedy}
        </Alert>
      )
    );
  });
}
