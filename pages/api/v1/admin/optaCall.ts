import { syncMatch } from "#Modules/areas/dff/fixtures/sync";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "POST /v1/admin/optaCall": { operation: syncMatch },
});
