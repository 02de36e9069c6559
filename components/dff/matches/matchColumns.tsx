import { Link, Stack } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import type { Column } from "#components/common/list/RowTable";
import { Aside, Status } from "#components/common/Values";
import { RequestChip } from "#components/confirmations/RequestNotice";
import { FillBar } from "#components/dff/FillBar";
import { matchPath } from "#Modules/shared/access/menus";
import { countOf } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";
import { Kickoff, PlayStatus, Scoreline } from "./Scoreline";

const REQUESTED: Record<string, string> = {
  "game.settle": "Settlement",
  "game.topUp": "Top-up",
  "game.reopen": "Reopening",
};

function Fill({
  match: { gameId, contests, entries, seats },
}: {
  match: Match;
}): ReactNode {
  if (gameId === null) return <Aside>Not assigned</Aside>;
  return (
    <>
      <FillBar entries={entries} seats={seats} />
      <Aside>{countOf(contests, "contest")}</Aside>
    </>
  );
}

export const MATCH_COLUMNS: Column<Match>[] = [
  {
    title: "Kick-off",
    sort: "kickoff",
    cell: (match) => (
      <>
        <Kickoff match={match} />
        <Aside>
          {[match.leagueName, match.round].filter(Boolean).join(" · ")}
        </Aside>
      </>
    ),
  },
  {
    title: "Match",
    sort: "hTeamName",
    align: "center",
    place: "lead",
    cell: (match) => (
      <Link
        component={NextLink}
        prefetch={false}
        href={matchPath(match.id)}
        color="inherit"
        underline="none"
        sx={{ display: "block" }}
      >
        <Scoreline match={match} />
      </Link>
    ),
  },
  {
    title: "Status",
    sort: "status",
    cell: (match) => (
      <Stack direction="row" sx={{ gap: 0.5, flexWrap: "wrap" }}>
        <PlayStatus match={match} />
        {match.gameStatus && (
          <Status
            value={match.gameStatus}
            label={match.gameStatus === "cancelled" ? "Called off" : undefined}
          />
        )}
        {match.simulated && <Status value="simulated" />}
        <RequestChip
          request={match.request}
          noun={REQUESTED[match.request?.command ?? ""]}
        />
      </Stack>
    ),
  },
  {
    title: "Entries",
    sort: "entries",
    cell: (match) => <Fill match={match} />,
  },
  { title: "Needs attention", cell: (match) => match.attention.join(". ") },
];
