import { LeaguesScreen } from "#components/settings/LeaguesScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listLeagues } from "#Modules/areas/settings/leagues";

export const getServerSideProps = guardPage(
  { view: "settings.leagues" },
  { call: "GET /v1/adminV2/league/list", query: listLeagues },
);

export default LeaguesScreen;
