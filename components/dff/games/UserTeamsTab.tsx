import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { timeColumn } from "#components/common/list/columns";
import { ExportButton } from "#components/common/list/ExportButton";
import { FilterBar } from "#components/common/list/FilterBar";
import { ListPagination } from "#components/common/list/ListPagination";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Problem, RetryButton } from "#components/common/Loaded";
import { Person } from "#components/common/Person";
import { TeamLink } from "#components/dff/results/entrantColumns";
import { TeamDialog } from "#components/dff/results/TeamDialog";
import { useOpenDialog } from "#Modules/client/dialogs";
import { useAddressState } from "#Modules/client/listState";
import { useAnswer } from "#Modules/client/useAnswer";
import type { QueryValues } from "#Modules/shared/api/address";
import type { Paged } from "#Modules/shared/api/answers";
import type { ItemOf } from "#Modules/shared/api/calls";
import { DEFAULT_PAGE_ROWS, LIMITS } from "#Modules/shared/api/limits";
import type { Refusal } from "#Modules/shared/api/refusal";
import type { Match } from "#Modules/shared/dff/match";

type Team = ItemOf<"GET /v1/admin/userTeams/list">;

const LIST = "GET /v1/admin/userTeams/list";

const CAPTAINS: Column<Team>[] = [
  { title: "Captain", cell: (team) => team.captainName },
  { title: "Vice-captain", cell: (team) => team.viceCaptainName },
];

const countFrom = (text: unknown, fallback: number): number =>
  /^[1-9]\d*$/.test(String(text)) ? Number(text) : fallback;

/** The first 9,999 teams come in one call and are paged here. A page beyond them is a call of its own. */
function useTeamPage(query: QueryValues): {
  data?: Paged<Team>;
  error?: Refusal;
} {
  const pageNo = countFrom(query.pageNo, 1);
  const limit = countFrom(query.limit, DEFAULT_PAGE_ROWS);
  const options = { query, keepPreviousData: true };
  const { data, error } = useAnswer(
    LIST,
    { pageNo: 1, limit: LIMITS.pageRows },
    options,
  );
  const beyond =
    data && Math.min(pageNo * limit, data.total) > data.items.length;
  const later = useAnswer(LIST, beyond ? { pageNo, limit } : null, options);
  if (beyond) return later;
  return {
    error,
    data: data && {
      ...data,
      pageNo,
      limit,
      items: data.items.slice((pageNo - 1) * limit, pageNo * limit),
    },
  };
}

export function UserTeamsTab({ match }: { match: Match }): ReactNode {
  const open = useOpenDialog();
  const state = useAddressState();
  const query = { ...state.values, tab: undefined, gameId: match.gameId };
  const { data, error } = useTeamPage(query);
  const hidden = data?.items[0]?.playerIds === null;
  const showTeam = ({ id }: Team): void => open(<TeamDialog teamId={id} />);
  const columns: Column<Team>[] = [
    {
      title: "Team",
      sort: "name",
      cell: (team) => <TeamLink teamId={team.id} teamName={team.name} />,
    },
    {
      title: "User",
      sort: "userName",
      cell: (team) => <Person name={team.userName} userId={team.userId} />,
    },
    ...(hidden ? [] : CAPTAINS),
    { title: "Entries", align: "right", cell: (team) => team.entries },
    timeColumn("Picked", "updatedAt", { sortable: true }),
  ];
  return (
    <>
      <FilterBar
        filters={[{ kind: "search", label: "Search by team or user" }]}
        state={state}
      >
        <ExportButton call={LIST} query={query} />
      </FilterBar>
      {hidden && (
        <Alert severity="info">Picks stay hidden until the game locks.</Alert>
      )}
      {error ? (
        <Problem error={error} action={<RetryButton />} />
      ) : (
        <div>
          <RowTable
            cards
            label="User teams"
            columns={columns}
            rows={data?.items}
            order={data}
            onSort={(order) => state.change({ ...order })}
            onOpen={showTeam}
            empty={
              state.values.search
                ? "No team or user in this game has that name."
                : "Nobody has saved a team for this game."
            }
          />
          {data && <ListPagination data={data} state={state} />}
        </div>
      )}
    </>
  );
}
