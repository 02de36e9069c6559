import { showOwnPermissions } from "#Modules/areas/staff/profile";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/permission/mine": {
    access: "anyAccount",
    operation: showOwnPermissions,
  },
});
