import {
  createPrizeZone,
  editPrizeZone,
  listPrizeZones,
  readPrizeZone,
} from "#Modules/areas/settings/prizeZones";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/prizeZone/list": {
    access: "staff",
    operation: listPrizeZones,
  },
  "GET /v1/admin/prizeZone/:id": {
    access: { view: "settings.core.prizone" },
    operation: readPrizeZone,
  },
  "POST /v1/admin/prizeZone": { operation: createPrizeZone },
  "PUT /v1/admin/prizeZone/:id": { operation: editPrizeZone },
});
