import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { DataList } from "#components/common/list/DataList";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { TitledDialog } from "#components/common/TitledDialog";
import { Money, Status } from "#components/common/Values";
import { FillBar } from "#components/dff/FillBar";
import { Shortfalls } from "#components/dff/results/Shortfalls";
import type { ContestWithInstances } from "#Modules/areas/dff/games/contestLists";
import { useLocalState } from "#Modules/client/listState";
import { formatCount } from "#Modules/shared/basics/text";
import { feeOf } from "./contestChoices";

type Instance = ContestWithInstances["instances"][number];

function instanceColumns({
  minEntries,
}: ContestWithInstances): Column<Instance>[] {
  function standing({
    cancelled,
    guaranteed,
    entryCount,
    seats,
  }: Instance): ReactNode {
    if (cancelled) return <Status value="cancelled" />;
    if (!guaranteed && entryCount < minEntries)
      return (
        <Status
          value="waiting"
          label={`Needs ${formatCount(minEntries - entryCount)} more`}
        />
      );
    if (entryCount === seats) return <Status value="confirmed" label="Full" />;
    return (
      <Status
        value="confirmed"
        label={guaranteed ? "Guaranteed" : "Goes ahead"}
      />
    );
  }
  return [
    {
      title: "Instance",
      sort: "number",
      cell: (row) => formatCount(row.number),
    },
    {
      title: "Entries",
      cell: (row) => <FillBar entries={row.entryCount} seats={row.seats} />,
    },
    { title: "Standing", cell: standing },
  ];
}

export function ContestDetails({
  contest,
}: {
  contest: ContestWithInstances;
}): ReactNode {
  const { currency } = contest;
  const state = useLocalState({ limit: 10 });
  return (
    <TitledDialog title={contest.name}>
      <Facts
        facts={{
          "Entry fee": feeOf(contest),
          Pool: <Money amount={contest.prizePool} currency={currency} />,
          "Minimum entries": formatCount(contest.minEntries),
          "Maximum entries": formatCount(contest.maxEntries),
          "Per user": formatCount(contest.entriesPerUser),
          Terms: contest.frozen && "Frozen since the first entry",
        }}
      />
      <DataList
        label="Instances"
        call="GET /v1/admin/contest/instances/:gameContestId"
        fixed={{ gameContestId: contest.id }}
        state={state}
        columns={instanceColumns(contest)}
      />
      <Shortfalls gameId={contest.gameId} gameContestIds={[contest.id]} />
      <Typography variant="h3">Prizes of a full instance</Typography>
      <RowTable
        label="Prizes"
        rows={contest.prizeBands}
        empty="It is played for no prize."
        columns={[
          {
            title: "Ranks",
            cell: (band) =>
              [...new Set([band.fromRank, band.toRank])]
                .map(formatCount)
                .join("–"),
          },
          {
            title: "Each wins",
            align: "right",
            cell: (band) => <Money amount={band.amount} currency={currency} />,
          },
        ]}
      />
    </TitledDialog>
  );
}
