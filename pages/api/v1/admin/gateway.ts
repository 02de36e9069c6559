import {
  createGateway,
  editGateway,
  listGateways,
} from "#Modules/areas/settings/gateways";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/gateway/list": { access: "staff", operation: listGateways },
  "POST /v1/admin/gateway": { operation: createGateway },
  "PUT /v1/admin/gateway/:id": { operation: editGateway },
});
