import {
  editPreferences,
  readPreferences,
} from "#Modules/areas/settings/preferences";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/settings": {
    access: { view: "settings.core" },
    operation: readPreferences,
  },
  "PUT /v1/admin/settings": { operation: editPreferences },
});
