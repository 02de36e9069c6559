import {
  createLeaguePack,
  editLeaguePack,
  listLeaguePackSales,
  listLeaguePacks,
} from "#Modules/areas/subscription/packs";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/leaguePack/list": {
    access: { view: "dff.subscription.leaguepack" },
    operation: listLeaguePacks,
  },
  "GET /v1/admin/leaguePack/sales": {
    access: { view: "dff.subscription.leaguepack" },
    operation: listLeaguePackSales,
  },
  "POST /v1/admin/leaguePack": { operation: createLeaguePack },
  "PUT /v1/admin/leaguePack/:id": { operation: editLeaguePack },
});
