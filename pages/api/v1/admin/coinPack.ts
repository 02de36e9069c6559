import {
  createCoinPack,
  editCoinPack,
  listCoinPackSales,
  listCoinPacks,
} from "#Modules/areas/subscription/packs";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/coinPack/list": {
    access: { view: "dff.subscription.rftc" },
    operation: listCoinPacks,
  },
  "GET /v1/admin/coinPack/sales": {
    access: { view: "dff.subscription.rftc" },
    operation: listCoinPackSales,
  },
  "POST /v1/admin/coinPack": { operation: createCoinPack },
  "PUT /v1/admin/coinPack/:id": { operation: editCoinPack },
});
