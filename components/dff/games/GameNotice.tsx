import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { Time } from "#components/common/Values";
import { DecisionNotice } from "#components/dff/matches/DecisionNotice";
import { isWaiting } from "#Modules/shared/api/confirmations";
import type { Match } from "#Modules/shared/dff/match";
import { useGame } from "./GameActions";

/** Why the game takes no entries, and the way back from a lock that came too early. */
export function GameNotice({ match }: { match: Match }): ReactNode {
  const game = useGame(match);
  if (game?.obstacle)
    return (
      <Alert severity="info">
        This game takes no entries. {game.obstacle.message}
      </Alert>
    );
  if (!game?.reopening || isWaiting(match.request)) return null;
  const lockedEarly = (
    <>
      This game locked ahead of its former kick-off,{" "}
      <Time value={game.reopensUntil} />, so its picks stay hidden for now.
    </>
  );
  if (game.reopening === "afterCorrection")
    return (
      <Alert severity="info">
        {lockedEarly} If that was a mistake, correct the match before then, and
        the game can reopen.
      </Alert>
    );
  const reopen = (
    <ConfirmDialog
      title={`Reopen ${game.matchName}`}
      call="POST /v1/admin/game/reopen/:id"
      fixed={{ id: game.id }}
      fields={[REASON]}
      submitLabel="Reopen"
      success="The game takes entries again."
    >
      Once a second person confirms, the game takes entries until its kick-off,{" "}
      <Time value={match.kickoff} />. Entries that the lock refunded stay
      refunded, and their teams can enter again.
    </ConfirmDialog>
  );
  return (
    <DecisionNotice dialogs={{ Reopen: reopen }}>
      {lockedEarly} It can reopen until then.
    </DecisionNotice>
  );
}
