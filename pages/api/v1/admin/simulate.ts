import { simulateMatch } from "#Modules/areas/dff/fixtures/simulate";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "POST /v1/admin/simulate": { operation: simulateMatch },
});
