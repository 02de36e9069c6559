import { DefaultsScreen } from "#components/settings/DefaultsScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { readPreferences } from "#Modules/areas/settings/preferences";
import { listPrizeZones } from "#Modules/areas/settings/prizeZones";

export const getServerSideProps = guardPage(
  { view: "settings.core" },
  { call: "GET /v1/admin/settings", query: readPreferences },
  { call: "GET /v1/admin/prizeZone/list", query: listPrizeZones },
);

export default DefaultsScreen;
