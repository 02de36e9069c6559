import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Loaded } from "#components/common/Loaded";
import type { PlayerPoints } from "#Modules/areas/dff/results/playerPoints";
import { useAllowed } from "#Modules/client/pageContext";
import type { Match } from "#Modules/shared/dff/match";
import { isUnplayed } from "#Modules/shared/dff/matchFacts";
import { CorrectLineDialog } from "./CorrectLineDialog";
import { EARNED_BY, PLAYER } from "./playerColumns";

function describeStatistics(match: Match, players: PlayerPoints[]): string {
  if (players.every(({ statistics }) => !statistics))
    return "There are no statistics yet.";
  return match.statisticsFinal
    ? "These are the full-time statistics."
    : "The statistics are not full-time, so points may still change.";
}

export function PointsTab({ match }: { match: Match }): ReactNode {
  const columns: Column<PlayerPoints>[] = [
    PLAYER,
    { title: "Points", align: "right", cell: ({ points }) => <b>{points}</b> },
    EARNED_BY,
  ];
  const editable =
    useAllowed({ edit: "dff.matches" }) && !isUnplayed(match.status);
  const editButton = (player: PlayerPoints): ReactNode => (
    <DialogButton
      aria-label={`Edit ${player.name}`}
      dialog={<CorrectLineDialog match={match} player={player} />}
    >
      Edit
    </DialogButton>
  );
  return (
    <Loaded
      call="GET /v1/admin/dffGameFixture/:id/points"
      input={{ id: match.id }}
    >
      {(_first, { items }) => (
        <>
          <Typography variant="body2" color="textSecondary">
            {describeStatistics(match, items)}
          </Typography>
          <RowTable
            label="Player points"
            cards
            columns={columns}
            rowActions={editable ? editButton : undefined}
            rows={items}
            empty="Neither club has players. Upload a match file, or add them under Assets."
          />
        </>
      )}
    </Loaded>
  );
}
