import {
  cancelSffSeason,
  closeSffSeason,
  openSffSeason,
} from "#Modules/areas/sff/lifecycle";
import {
  createSffSeason,
  editSffSeason,
  listSffSeasons,
} from "#Modules/areas/sff/seasons";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/sffSeason/list": {
    access: "staff",
    operation: listSffSeasons,
  },
  "POST /v1/admin/sffSeason": { operation: createSffSeason },
  "PUT /v1/admin/sffSeason/:id": { operation: editSffSeason },
  "POST /v1/admin/sffSeason/:id/cancel": { operation: cancelSffSeason },
  "POST /v1/admin/sffSeason/:id/close": { operation: closeSffSeason },
  "POST /v1/admin/sffSeason/:id/open": { operation: openSffSeason },
});
