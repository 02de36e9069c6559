import { listSeasonEntries } from "#Modules/areas/sff/entries";
import { recordSeasonPrize } from "#Modules/areas/sff/prizes";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/seasonEntry/list": {
    access: { view: "dff.sff.seasons" },
    operation: listSeasonEntries,
  },
  "POST /v1/admin/seasonEntry/:id/prize": { operation: recordSeasonPrize },
});
