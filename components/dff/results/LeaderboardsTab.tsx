import { MenuItem, TextField, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DataList } from "#components/common/list/DataList";
import type { Filter } from "#components/common/list/FilterInput";
import type { Column } from "#components/common/list/RowTable";
import { TypedFilter } from "#components/common/list/TypedFilter";
import { Loaded } from "#components/common/Loaded";
import { Money, Time } from "#components/common/Values";
import type { FilledContest } from "#Modules/areas/dff/games/contestLists";
import type { Stage } from "#Modules/areas/dff/results/stage";
import { useOpenDialog } from "#Modules/client/dialogs";
import { useAddressState } from "#Modules/client/listState";
import type { ItemOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";
import { ENTRANT_COLUMNS, INSTANCE } from "./entrantColumns";
import { formatRank } from "./figures";
import { Shortfalls } from "./Shortfalls";
import { TeamDialog } from "./TeamDialog";

type Row = ItemOf<"GET /v1/admin/leaderboards/instanceLeaderboard/:contestId">;

const STAGES: Record<Stage, string> = {
  unscored: "No points have been scored yet, so every entry is level.",
  provisional: "Ranks and prizes are provisional until the game is settled.",
  settled: "The game is settled. Prizes are as paid, top-ups included.",
  cancelled: "This contest was called off, and its entries were refunded.",
};

function Prize({ prize, due, currency }: Row): ReactNode {
  return (
    <>
      {prize > 0 ? <Money amount={prize} currency={currency} /> : "–"}
      {due > prize && (
        <Typography variant="caption" component="div" noWrap>
          <Money amount={due - prize} currency={currency} /> to top up
        </Typography>
      )}
    </>
  );
}

const COLUMNS: Column<Row>[] = [
  { title: "Rank", sort: "rank", cell: formatRank },
  ...ENTRANT_COLUMNS,
  {
    title: "Prize",
    place: "amount",
    align: "right",
    cell: (row) => <Prize {...row} />,
  },
  {
    title: "Joined",
    sort: "joinedAt",
    align: "right",
    cell: ({ joinedAt }) => <Time value={joinedAt} />,
  },
];

const CONTEST: Column<Row> = {
  title: "Contest",
  cell: ({ contestName }) => contestName,
};

const INSTANCE_FILTER: Filter<"instanceNumber" | "instanceIds"> = {
  kind: "custom",
  names: ["instanceNumber", "instanceIds"],
  describe: ({ instanceNumber }) =>
    instanceNumber ? `Instance ${instanceNumber}` : "One instance",
  render: ({ values, change }) => (
    <TypedFilter
      label="Instance"
      sx={{ width: 110 }}
      slotProps={{ htmlInput: { inputMode: "numeric" } }}
      value={values.instanceNumber}
      onChange={(instanceNumber) => change({ instanceNumber, instanceIds: "" })}
    />
  ),
};

function contestFilter(
  contests: FilledContest[],
  shownId: number,
  searching: boolean,
): Filter<never> {
  return {
    kind: "custom",
    names: [],
    render: ({ change }) => (
      <TextField
        size="small"
        select
        label="Contest"
        sx={{ flex: "2 1 200px", minWidth: 0, maxWidth: { sm: 380 } }}
        value={searching ? "all" : shownId}
        onChange={({ target }) =>
          change({
            gameContestId: target.value,
            search: "",
            instanceNumber: "",
            instanceIds: "",
          })
        }
      >
        {searching && <MenuItem value="all">All contests</MenuItem>}
        {contests.map(({ id, name, currency, entries }) => (
          <MenuItem key={id} value={id}>
            {name} · {currency} · {countOf(entries, "entry", "entries")}
          </MenuItem>
        ))}
      </TextField>
    ),
  };
}

function Leaderboard({ contests }: { contests: FilledContest[] }): ReactNode {
  const { values } = useAddressState();
  const open = useOpenDialog();
  const contest =
    contests.find(({ id }) => String(id) === values.gameContestId) ??
    contests.find(({ entries }) => entries > 0) ??
    contests[0];
  if (!contest) {
    return (
      <Typography color="textSecondary" align="center" sx={{ p: 4 }}>
        This game has no contests, and so no leaderboards.
      </Typography>
    );
  }
  // Staff who look for a user seldom know the contest, so a search covers them all.
  const searching = Boolean(values.search);
  const source = searching
    ? ({
        call: "GET /v1/admin/leaderboards/game/:gameId",
        fixed: { gameId: contest.gameId },
      } as const)
    : ({
        call: "GET /v1/admin/leaderboards/instanceLeaderboard/:contestId",
        fixed: { contestId: contest.id },
      } as const);
  const repeats = (searching ? contests : [contest]).some(
    ({ repeating }) => repeating,
  );
  return (
    <DataList
      {...source}
      label="Leaderboard"
      exportable
      filters={[
        contestFilter(contests, contest.id, searching),
        ...(repeats || values.instanceIds ? [INSTANCE_FILTER] : []),
        { kind: "search", label: "User or team" },
      ]}
      summary={({ stage }) => (
        <>
          <Typography variant="body2" color="textSecondary">
            {STAGES[stage]}
          </Typography>
          {!searching && (
            <Shortfalls gameId={contest.gameId} gameContestIds={[contest.id]} />
          )}
        </>
      )}
      columns={[
        ...(searching ? [CONTEST] : []),
        ...(repeats ? [INSTANCE] : []),
        ...COLUMNS,
      ]}
      tint={({ due, prize }) => (due > prize ? "warning" : undefined)}
      onOpen={({ teamId }) => open(<TeamDialog teamId={teamId} />)}
      empty="No entry stands in this contest."
    />
  );
}

export function LeaderboardsTab({ match }: { match: Match }): ReactNode {
  return (
    <Loaded
      call="GET /v1/admin/contest/game/:gameId"
      input={{ gameId: Number(match.gameId) }}
    >
      {(_first, { items }) => <Leaderboard contests={items} />}
    </Loaded>
  );
}
