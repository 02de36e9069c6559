import type { ReactNode } from "react";
import { Screen } from "#components/common/Screen";
import { ContestList } from "#components/dff/contests/ContestList";
import { ScoringTrial } from "#components/dff/seasons/ScoringTrial";
import { SeasonList } from "#components/dff/seasons/SeasonList";
import { listContests } from "#Modules/areas/dff/contests/templates";
import {
  listSeasons,
  readCurrentSeason,
} from "#Modules/areas/dff/seasons/seasons";
import { guardPage } from "#Modules/platform/http/guardPage";

export const getServerSideProps = guardPage(
  { view: "dff.core" },
  { call: "GET /v1/admin/contest/list", query: listContests },
  {
    call: "GET /v1/admin/dffSeason/list",
    query: listSeasons,
    values: () => ({}),
  },
  {
    call: "GET /v1/admin/dffSeason/current",
    query: readCurrentSeason,
    values: () => ({}),
  },
);

export default function DailyFantasyPage(): ReactNode {
  return (
    <Screen title="Daily fantasy">
      <ContestList />
      <SeasonList />
      <ScoringTrial />
    </Screen>
  );
}
