import { resource } from "#Modules/platform/http/resource";
import { checkHealth } from "#Modules/platform/runtime/health";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /api/health": { access: "public", operation: checkHealth },
});
