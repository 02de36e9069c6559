import type { ReactNode } from "react";
import { RecordScreen } from "#components/common/RecordScreen";
import { Status } from "#components/common/Values";
import { timeZoneChoices } from "#Modules/client/choices";
import { faultInTimeZone } from "#Modules/shared/basics/timeZones";
import type { FeedName } from "#store/feedNames";

const FEEDS: Record<FeedName, { label: string; help: string }> = {
  openfootball: {
    label: "openfootball",
    help: "Fixtures and scores come from imported openfootball files.",
  },
  matchFile: {
    label: "Match files",
    help: "Scores, lineups and statistics come from a file for each match.",
  },
  seeded: {
    label: "Seeded",
    help: "Results are invented, so its games take no entries outside a sample database.",
  },
};

export function LeaguesScreen(): ReactNode {
  return (
    <RecordScreen
      title="Leagues"
      noun="league"
      area="settings.leagues"
      calls={{
        list: "GET /v1/adminV2/league/list",
        add: "POST /v1/adminV2/league",
        edit: "PUT /v1/adminV2/league/:id",
      }}
      filters={[{ kind: "search", label: "Search by name or country" }]}
      columns={[
        { title: "Name", sort: "name", cell: (row) => row.name },
        {
          title: "Country",
          sort: "country",
          cell: (row) => row.country ?? "–",
        },
        {
          title: "Time zone",
          cell: (row) => faultInTimeZone(row.timeZone) ?? row.timeZone,
        },
        { title: "Feed", cell: (row) => FEEDS[row.feed].label },
        {
          title: "Status",
          cell: (row) => (
            <Status value={row.enabled ? "enabled" : "disabled"} />
          ),
        },
      ]}
      tint={(row) => (faultInTimeZone(row.timeZone) ? "warning" : undefined)}
      defaults={{ feed: "openfootball", enabled: true }}
      fields={(entered) => [
        { name: "name", label: "Name" },
        { name: "country", label: "Country", optional: true },
        {
          name: "timeZone",
          label: "Time zone",
          kind: "choice",
          choices: timeZoneChoices(),
          help: "Imported kick-off times that name no zone are read in this one.",
        },
        {
          name: "feed",
          label: "Feed",
          kind: "choice",
          choices: Object.entries(FEEDS).map(([value, { label }]) => ({
            value,
            label,
          })),
          help: FEEDS[entered.feed as FeedName]?.help,
        },
        {
          name: "enabled",
          label: "Enabled",
          kind: "switch",
          help: "A disabled league takes no new games or entries. Its games still lock and settle.",
        },
      ]}
    />
  );
}
