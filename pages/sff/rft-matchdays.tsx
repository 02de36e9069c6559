import { MatchDaysScreen } from "#components/sff/MatchDaysScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listMatchDays } from "#Modules/areas/sff/matchDayLists";

export const getServerSideProps = guardPage(
  { view: "dff.sff.matchdays" },
  { call: "GET /v1/admin/matchDay/list", query: listMatchDays },
);

export default MatchDaysScreen;
