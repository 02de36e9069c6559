import type { ReactNode } from "react";
import { RecordScreen } from "#components/common/RecordScreen";
import { Status } from "#components/common/Values";
import { timeZoneChoices } from "#Modules/client/choices";
import { useAnswer } from "#Modules/client/useAnswer";
import type { ItemOf } from "#Modules/shared/api/calls";
import { faultInTimeZone } from "#Modules/shared/basics/timeZones";

type Feed = ItemOf<"GET /v1/admin/dffGameFixture/feeds">;

function helpOn(feed: Feed | undefined): string | undefined {
  if (!feed) return undefined;
  if (feed.invents)
    return "Results are invented, so its games take no entries outside a sample database.";
  const gives =
    feed.statistics.length > 0
      ? "Its games are scored from this source's statistics."
      : "It gives fixtures and scores, and no statistics.";
  return `${gives} Any league takes every kind of file, and an import keeps this up to date.`;
}

export function LeaguesScreen(): ReactNode {
  const feeds =
    useAnswer("GET /v1/admin/dffGameFixture/feeds").data?.items ?? [];
  const feedNamed = (name: unknown): Feed | undefined =>
    feeds.find((feed) => feed.name === name);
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
        { title: "Feed", cell: (row) => feedNamed(row.feed)?.label },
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
          choices: feeds.map(({ name, label }) => ({ value: name, label })),
          help: helpOn(feedNamed(entered.feed)),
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
