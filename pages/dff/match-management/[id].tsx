import { MatchScreen } from "#components/dff/matches/MatchScreen";
import { readMatch } from "#Modules/areas/dff/matches/match";
import { guardPage } from "#Modules/platform/http/guardPage";

export const getServerSideProps = guardPage(
  { view: "dff.matches" },
  {
    call: "GET /v1/admin/dffGameFixture/:id",
    query: readMatch,
    values: () => ({}),
  },
);

export default MatchScreen;
