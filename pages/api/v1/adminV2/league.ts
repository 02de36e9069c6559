import {
  createLeague,
  editLeague,
  listLeagues,
} from "#Modules/areas/settings/leagues";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/league/list": { access: "staff", operation: listLeagues },
  "POST /v1/adminV2/league": { operation: createLeague },
  "PUT /v1/adminV2/league/:id": { operation: editLeague },
});
