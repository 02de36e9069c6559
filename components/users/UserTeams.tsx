import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { timeColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { Status } from "#components/common/Values";
import { MatchLink } from "#components/dff/MatchLink";
import { TeamDialog } from "#components/dff/results/TeamDialog";
import { useLocalState } from "#Modules/client/listState";

export function UserTeams({ userId }: { userId: number }): ReactNode {
  return (
    <DataList
      label="Teams"
      call="GET /v1/admin/userTeams/list"
      fixed={{ userId }}
      state={useLocalState({
        limit: 10,
        sortBy: "updatedAt",
        sortType: "desc",
      })}
      empty="This user has picked no team."
      columns={[
        { title: "Team", sort: "name", cell: (row) => row.name },
        {
          title: "Match",
          cell: (row) => (
            <MatchLink fixtureId={row.fixtureId}>{row.matchName}</MatchLink>
          ),
        },
        { title: "Game", cell: (row) => <Status value={row.gameStatus} /> },
        { title: "Entries", align: "right", cell: (row) => row.entries },
        timeColumn("Picked", "updatedAt", { sortable: true }),
      ]}
      rowActions={(row) => (
        <DialogButton dialog={<TeamDialog teamId={row.id} />}>
          View
        </DialogButton>
      )}
    />
  );
}
