import { StaffScreen } from "#components/staff/StaffScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { LIMITS } from "#Modules/shared/api/limits";
import { listStaff } from "#Modules/areas/staff/accounts";
import { listRoles } from "#Modules/areas/staff/roles";

export const getServerSideProps = guardPage(
  { view: "dff.users.staff" },
  { call: "GET /v1/admin/staff/list", query: listStaff },
  {
    call: "GET /v1/admin/role/list",
    query: listRoles,
    values: () => ({ limit: LIMITS.pageRows }),
  },
);

export default StaffScreen;
