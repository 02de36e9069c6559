import { listUserPurchases } from "#Modules/areas/subscription/purchaseLists";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/purchase/list": {
    access: { view: "dff.users.list" },
    operation: listUserPurchases,
  },
});
