import { revokeToken } from "#Modules/areas/staff/apiTokens";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "DELETE /v1/admin/token/:id": { operation: revokeToken },
});
