import {
  createTransferPack,
  editTransferPack,
  listTransferPackSales,
  listTransferPacks,
} from "#Modules/areas/subscription/packs";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/transferPack/list": {
    access: { view: "dff.subscription.transferpack" },
    operation: listTransferPacks,
  },
  "GET /v1/admin/transferPack/sales": {
    access: { view: "dff.subscription.transferpack" },
    operation: listTransferPackSales,
  },
  "POST /v1/admin/transferPack": { operation: createTransferPack },
  "PUT /v1/admin/transferPack/:id": { operation: editTransferPack },
});
