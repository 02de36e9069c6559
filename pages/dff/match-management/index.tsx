import { MatchesScreen } from "#components/dff/matches/MatchesScreen";
import { listMatches } from "#Modules/areas/dff/matches/list";
import { guardPage } from "#Modules/platform/http/guardPage";
import { FIRST_MATCH_TYPE } from "#Modules/shared/dff/match";

export const getServerSideProps = guardPage(
  { view: "dff.matches" },
  {
    call: "GET /v1/admin/dffGameFixture/list",
    query: listMatches,
    values: (query) => ({ type: FIRST_MATCH_TYPE, ...query }),
  },
);

export default MatchesScreen;
