import type { Preload } from "#Modules/platform/http/guardPage";
import { listPrizeZones } from "#Modules/areas/settings/prizeZones";
import { LIMITS } from "#Modules/shared/api/limits";

/** Every zone, for a page that shows and edits a price in each. */
export const PRICED_ZONES: Preload = {
  call: "GET /v1/admin/prizeZone/list",
  query: listPrizeZones,
  values: () => ({ limit: LIMITS.pageRows }),
};
