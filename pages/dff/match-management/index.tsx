import { MatchesScreen } from "#components/dff/matches/MatchesScreen";
import { listMatches } from "#Modules/areas/dff/matches/list";
import { guardPage } from "#Modules/platform/http/guardPage";
import {
  FIRST_MATCHES_TAB,
  filtersOfTab,
  type MatchesTab,
} from "#Modules/shared/dff/match";

export const getServerSideProps = guardPage(
  { view: "dff.matches" },
  {
    call: "GET /v1/admin/dffGameFixture/list",
    query: listMatches,
    values: (query) => ({
      ...query,
      ...filtersOfTab((query.type ?? FIRST_MATCHES_TAB) as MatchesTab),
    }),
  },
);

export default MatchesScreen;
