import {
  createRole,
  deleteRole,
  editRole,
  listRoles,
} from "#Modules/areas/staff/roles";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/role/list": {
    access: { view: "dff.users.staff" },
    operation: listRoles,
  },
  "POST /v1/admin/role": { operation: createRole },
  "PUT /v1/admin/role/:id": { operation: editRole },
  "DELETE /v1/admin/role/:id": { operation: deleteRole },
});
