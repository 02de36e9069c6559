import { Skeleton } from "@mui/material";
import dynamic from "next/dynamic";
import type { ComponentType, ReactNode } from "react";
import { UserTeamsTab } from "#components/dff/games/UserTeamsTab";
import { MoneyTab } from "#components/dff/results/MoneyTab";
import { PointsTab } from "#components/dff/results/PointsTab";
import { CorrectionsPanel } from "#components/dff/fixtures/CorrectionsPanel";
import { LineupsPanel } from "#components/dff/fixtures/LineupsPanel";
import { TimelinePanel } from "#components/dff/fixtures/TimelinePanel";
import type { Match } from "#Modules/shared/dff/match";

interface MatchTab {
  /** Its `tab` in the address. */
  name: string;
  label: string;
  /** Hidden while the fixture has no game. */
  needsGame?: boolean;
  Panel: ComponentType<{ match: Match }>;
}

const loading = (): ReactNode => <Skeleton variant="rounded" height={160} />;

// These two bring libraries that the rest of the page does without.
const ContestsTab = dynamic(
  async () => (await import("#components/dff/games/ContestsTab")).ContestsTab,
  { loading },
);
const LeaderboardsTab = dynamic(
  async () =>
    (await import("#components/dff/results/LeaderboardsTab")).LeaderboardsTab,
  { loading },
);

export const MATCH_TABS: MatchTab[] = [
  { name: "lineups", label: "Lineups", Panel: LineupsPanel },
  { name: "timeline", label: "Timeline", Panel: TimelinePanel },
  { name: "corrections", label: "Corrections", Panel: CorrectionsPanel },
  { name: "points", label: "Player points", Panel: PointsTab },
  { name: "contests", label: "Contests", needsGame: true, Panel: ContestsTab },
  {
    name: "leaderboards",
    label: "Leaderboards",
    needsGame: true,
    Panel: LeaderboardsTab,
  },
  { name: "teams", label: "User teams", needsGame: true, Panel: UserTeamsTab },
  { name: "money", label: "Money", needsGame: true, Panel: MoneyTab },
];
