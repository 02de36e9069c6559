import { Link, Stack, Typography } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import type { Column } from "#components/common/list/RowTable";
import { Aside, Clipped, Status } from "#components/common/Values";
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
      <div style={{ minWidth: 150 }}>
        <Kickoff match={match} />
        <Aside>
          <Clipped
            text={[match.leagueName, match.round].filter(Boolean).join(" · ")}
          />
        </Aside>
      </div>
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
      <Stack
        direction="row"
        sx={{ gap: 0.5, flexWrap: "wrap", width: { sm: 180 } }}
      >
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
        {match.attention.map((words) => (
          <Typography
            key={words}
            variant="caption"
            sx={{ width: "100%", fontWeight: 700 }}
          >
            {words}
          </Typography>
        ))}
      </Stack>
    ),
  },
  {
    title: "Entries",
    sort: "entries",
    cell: (match) => <Fill match={match} />,
  },
];
