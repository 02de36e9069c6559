import { searchEverything } from "#Modules/areas/search/search";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/search": { access: "staff", operation: searchEverything },
});
