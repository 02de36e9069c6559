import { useEffect, useRef } from "react";
import { refreshAnswers } from "#Modules/client/api";
import { useAnswer } from "#Modules/client/useAnswer";
import { useLiveRefresh } from "#Modules/client/useLiveRefresh";

// An event for each entry would flood every page before kick-off, so an open page asks.
const ASK_EVERY_MS = 3000;

/** Keeps everything on a match's page in step with its feed, its entries and what colleagues do. */
export function useFollowedMatch(id: number): void {
  useLiveRefresh(id);
  const match = useAnswer(
    "GET /v1/admin/dffGameFixture/:id",
    { id },
    { refreshInterval: ASK_EVERY_MS },
  ).data?.items[0];
  const state = JSON.stringify(
    match && [
      match.gameId,
      match.gameStatus,
      match.contests,
      match.entries,
      match.attention,
      match.request,
    ],
  );
  const shown = useRef(state);
  useEffect(() => {
    if (shown.current !== state) void refreshAnswers();
    shown.current = state;
  }, [state]);
}
