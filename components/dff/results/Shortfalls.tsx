import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { useAnswer } from "#Modules/client/useAnswer";

interface Props {
  gameId: number;
  /** By default, all of the game's. */
  gameContestIds?: number[];
}

/** Says why contests that did not fill pay fewer places, or were cancelled. */
export function Shortfalls({ gameId, gameContestIds }: Props): ReactNode {
  const { data } = useAnswer("GET /v1/admin/game/shortfalls/:id", {
    id: gameId,
  });
  return data?.items
    .filter(
      ({ gameContestId }) => gameContestIds?.includes(gameContestId) ?? true,
    )
    .map(({ title, cancelled, explanation }, index) => (
      <Alert
        key={index}
        role="note"
        variant="outlined"
        severity={cancelled ? "warning" : "info"}
      >
        <b>{title}.</b> {explanation}
      </Alert>
    ));
}
