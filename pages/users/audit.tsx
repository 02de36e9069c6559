import { AuditScreen } from "#components/staff/AuditScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listAudit } from "#Modules/areas/staff/auditLog";

export const getServerSideProps = guardPage(
  { view: "dff.users.audit" },
  { call: "GET /v1/admin/audit/list", query: listAudit },
);

export default AuditScreen;
