import {
  addStaff,
  editStaff,
  listStaff,
  unbindIdentity,
} from "#Modules/areas/staff/accounts";
import { issueToken, listTokens } from "#Modules/areas/staff/apiTokens";
import { resetPassword } from "#Modules/areas/staff/passwordChanges";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/staff/list": {
    access: { view: "dff.users.staff" },
    operation: listStaff,
  },
  "GET /v1/admin/staff/:id/tokens": {
    access: { view: "dff.users.staff" },
    operation: listTokens,
  },
  "POST /v1/admin/staff": { operation: addStaff },
  "PUT /v1/admin/staff/:id": { operation: editStaff },
  "PUT /v1/admin/staff/:id/password": { operation: resetPassword },
  "DELETE /v1/admin/staff/:id/identity": { operation: unbindIdentity },
  "POST /v1/admin/staff/:id/tokens": { operation: issueToken },
});
