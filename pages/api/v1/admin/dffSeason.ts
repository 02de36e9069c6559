import {
  createSeason,
  editSeason,
  listSeasons,
  readCurrentSeason,
  readSeason,
} from "#Modules/areas/dff/seasons/seasons";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/dffSeason/list": { access: "staff", operation: listSeasons },
  "GET /v1/admin/dffSeason/:id": { access: "staff", operation: readSeason },
  "GET /v1/admin/dffSeason/current": {
    access: "staff",
    operation: readCurrentSeason,
  },
  "POST /v1/admin/dffSeason": { operation: createSeason },
  "PUT /v1/admin/dffSeason/:id": { operation: editSeason },
});
