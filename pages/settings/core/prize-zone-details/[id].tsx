import { PrizeZoneScreen } from "#components/settings/PrizeZoneScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { readPrizeZone } from "#Modules/areas/settings/prizeZones";

export const getServerSideProps = guardPage(
  { view: "settings.core.prizone" },
  { call: "GET /v1/admin/prizeZone/:id", query: readPrizeZone },
);

export default PrizeZoneScreen;
