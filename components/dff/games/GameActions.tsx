import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import { useAnswer } from "#Modules/client/useAnswer";
import type { ItemOf } from "#Modules/shared/api/calls";
import type { Match } from "#Modules/shared/dff/match";
import { CallOffDialog } from "./CallOffDialog";
import { OpenGameDialog } from "./OpenMatchDay";
import { PricesDialog } from "./PricesDialog";

type Game = ItemOf<"GET /v1/admin/game">;

export function useGame({ id }: Match): Game | undefined {
  return useAnswer("GET /v1/admin/game", { fixtureId: id }).data?.items[0];
}

function UnassignButton({ game }: { game: Game }): ReactNode {
  const dialog = (
    <ConfirmDialog
      title="Unassign the game"
      call="PUT /v1/admin/game/unassign/:id"
      fixed={{ id: game.id }}
      submitLabel="Unassign"
      success="The match is no longer assigned."
      destructive
    >
      Nobody has entered this game. Its prices, contests and any saved teams are
      removed, and the match stays.
    </ConfirmDialog>
  );
  return (
    <DialogButton color="error" dialog={dialog}>
      Unassign
    </DialogButton>
  );
}

const pricesButton = (game: Game): ReactNode => (
  <DialogButton variant="outlined" dialog={<PricesDialog game={game} />}>
    Budget and prices
  </DialogButton>
);

export function GameButtons({ match }: { match: Match }): ReactNode {
  const game = useGame(match);
  return game?.status === "open" && pricesButton(game);
}

export function RareGameActions({ match }: { match: Match }): ReactNode {
  const game = useGame(match);
  return (
    game && (
      <>
        {game.status !== "open" && pricesButton(game)}
        {!game.frozen && game.status !== "settled" && (
          <UnassignButton game={game} />
        )}
        {game.status !== "settled" && game.status !== "cancelled" && (
          <DialogButton
            color="error"
            dialog={
              <CallOffDialog
                gameId={game.id}
                title={`Call off ${game.matchName}`}
                submitLabel="Call off and refund"
              />
            }
          >
            Call off
          </DialogButton>
        )}
      </>
    )
  );
}

export function OpenGameButton({
  match: { id, status, gameStatus },
}: {
  match: Match;
}): ReactNode {
  const free = gameStatus === null || gameStatus === "cancelled";
  return (
    free &&
    (status === "scheduled" || status === "postponed") && (
      <DialogButton
        variant="contained"
        dialog={<OpenGameDialog fixtureId={id} />}
      >
        {gameStatus ? "Open a new game" : "Open game"}
      </DialogButton>
    )
  );
}
