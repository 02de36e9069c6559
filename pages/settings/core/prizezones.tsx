import { PrizeZonesScreen } from "#components/settings/PrizeZonesScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listPrizeZones } from "#Modules/areas/settings/prizeZones";

export const getServerSideProps = guardPage(
  { view: "settings.core.prizone" },
  { call: "GET /v1/admin/prizeZone/list", query: listPrizeZones },
);

export default PrizeZonesScreen;
