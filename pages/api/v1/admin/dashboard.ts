import { readDashboard } from "#Modules/areas/dashboard/dashboard";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/dashboard": { access: "staff", operation: readDashboard },
});
