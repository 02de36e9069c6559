import type { ReactNode } from "react";
import { JobProgress } from "#components/common/JobProgress";
import { RequestNotice } from "#components/confirmations/RequestNotice";
import { FeedButtons } from "#components/dff/fixtures/FeedButtons";
import { FeedNotices } from "#components/dff/fixtures/FeedNotices";
import {
  GameButtons,
  OpenGameButton,
  RareGameActions,
} from "#components/dff/games/GameActions";
import { GameNotice } from "#components/dff/games/GameNotice";
import {
  SettleButton,
  TopUpNotice,
} from "#components/dff/results/paymentActions";
import { StatisticsNotices } from "#components/dff/results/StatisticsNotices";
import type { Match } from "#Modules/shared/dff/match";
import { DuplicateMatchActions } from "./DuplicateMatchActions";
import { jobSubjectOf } from "#Modules/shared/dff/settlement";

/** Each button decides for itself whether it applies to the match. */
export function MatchActions({ match }: { match: Match }): ReactNode {
  return (
    <>
      <FeedButtons match={match} />
      <GameButtons match={match} />
      <OpenGameButton match={match} />
      <SettleButton match={match} />
    </>
  );
}

export function RareMatchActions({ match }: { match: Match }): ReactNode {
  return (
    <>
      <RareGameActions match={match} />
      <DuplicateMatchActions match={match} />
    </>
  );
}

/** What stands between the score and the tabs, such as a simulation's progress. */
export function MatchNotices({ match }: { match: Match }): ReactNode {
  return (
    <>
      <RequestNotice request={match.request} />
      <FeedNotices match={match} />
      <GameNotice match={match} />
      <StatisticsNotices match={match} />
      {match.gameId && <JobProgress subjects={[jobSubjectOf(match.gameId)]} />}
      <TopUpNotice match={match} />
    </>
  );
}
