import { listAudit, listAuditPeople } from "#Modules/areas/staff/auditLog";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/audit/list": {
    access: { view: "dff.users.audit" },
    operation: listAudit,
  },
  "GET /v1/admin/audit/people": {
    access: { view: "dff.users.audit" },
    operation: listAuditPeople,
  },
});
