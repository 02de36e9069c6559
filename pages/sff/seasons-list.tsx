import { SeasonsScreen } from "#components/sff/SeasonsScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listSffSeasons } from "#Modules/areas/sff/seasons";
import { PRICED_ZONES } from "#Modules/areas/subscription/pricedZones";

export const getServerSideProps = guardPage(
  { view: "dff.sff.seasons" },
  { call: "GET /v1/admin/sffSeason/list", query: listSffSeasons },
  PRICED_ZONES,
);

export default SeasonsScreen;
