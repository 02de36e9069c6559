import type { ReactNode } from "react";
import { EntriesNotice, GameButtons } from "#components/dff/games/GameActions";
import {
  SettleButton,
  TopUpNotice,
} from "#components/dff/results/paymentActions";
import { FeedButtons } from "#components/dff/fixtures/FeedButtons";
import { FeedNotices } from "#components/dff/fixtures/FeedNotices";
import type { Match } from "#Modules/shared/dff/match";

/** Each button decides for itself whether it applies to the match. */
export function MatchActions({ match }: { match: Match }): ReactNode {
  return (
    <>
      <FeedButtons match={match} />
      <GameButtons match={match} />
      <SettleButton match={match} />
    </>
  );
}

/** What stands between the score and the tabs, such as a simulation's progress. */
export function MatchNotices({ match }: { match: Match }): ReactNode {
  return (
    <>
      <FeedNotices match={match} />
      <EntriesNotice match={match} />
      <TopUpNotice match={match} />
    </>
  );
}
