import type { ReactNode } from "react";
import { STATUS_COLUMN } from "#components/common/list/columns";
import { LEAGUE_CHOICE, statusFilter } from "#components/common/pickers";
import { RecordScreen } from "#components/common/RecordScreen";
import { StandingRequests } from "#components/confirmations/StandingRequests";
import { useZonePricing } from "#components/subscription/zonePrices";
import { formatCount } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import { rareSeasonActions, seasonActions } from "./seasonActions";
import { SeasonSums, entrantsOf, isUnfinished } from "./seasonTotals";

export function SeasonsScreen(): ReactNode {
  const pricing = useZonePricing("entryFees", "Entry fee", (zone) =>
    zone.paidContests
      ? "0 is free; empty is not offered."
      : "Paid contests are off: only 0 is offered.",
  );
  return (
    <RecordScreen
      title="Season"
      noun="season"
      area="dff.sff.seasons"
      calls={{
        list: "GET /v1/admin/sffSeason/list",
        add: "POST /v1/admin/sffSeason",
        edit: "PUT /v1/admin/sffSeason/:id",
      }}
      filters={[
        { kind: "search", label: "Search by name" },
        LEAGUE_CHOICE,
        statusFilter(["draft", "open", "closed", "cancelled"]),
      ]}
      columns={[
        { title: "Name", sort: "name", cell: (row) => row.name },
        {
          title: "League and dates",
          sort: "startDate",
          cell: (row) => (
            <>
              <div>{row.leagueName}</div>
              <span style={{ whiteSpace: "nowrap" }}>
                {formatDay(row.startDate)} – {formatDay(row.endDate)}
              </span>
            </>
          ),
        },
        {
          title: "Entry fee",
          align: "right",
          cell: pricing.cell,
        },
        {
          title: "Entrants",
          align: "right",
          cell: (row) => formatCount(entrantsOf(row)),
        },
        {
          title: "Fees",
          align: "right",
          cell: (row) =>
            row.status === "cancelled" ? (
              "Refunded"
            ) : (
              <SeasonSums season={row} of="fees" />
            ),
        },
        STATUS_COLUMN,
      ]}
      summary={() => <StandingRequests subjectKind="seasonEntry" />}
      rowActions={seasonActions}
      rareActions={rareSeasonActions}
      canChange={(season) => isUnfinished(season.status)}
      fields={[
        { name: "name", label: "Name" },
        LEAGUE_CHOICE,
        { name: "startDate", label: "First day", kind: "day", span: 6 },
        { name: "endDate", label: "Last day", kind: "day", span: 6 },
        ...pricing.fields,
      ]}
      toInitial={pricing.toInitial}
      toInput={pricing.toInput}
    />
  );
}
