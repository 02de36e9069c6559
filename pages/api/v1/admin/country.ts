import { listCountries } from "#Modules/areas/settings/countries";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/country/list": { access: "staff", operation: listCountries },
});
