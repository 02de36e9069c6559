import { changeOwnPassword } from "#Modules/areas/staff/passwordChanges";
import { editProfile, showProfile } from "#Modules/areas/staff/profile";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/users/me": { access: "anyAccount", operation: showProfile },
  "PUT /v1/users/me": { operation: editProfile },
  "PUT /v1/users/me/password": { operation: changeOwnPassword },
});
