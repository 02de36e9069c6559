import { UsersScreen } from "#components/users/UsersScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { CUSTOMER_ROLE } from "#Modules/shared/access/permissions";
import { listUsers } from "#Modules/areas/users/list";

export const getServerSideProps = guardPage(
  { view: "dff.users.list" },
  {
    call: "GET /v1/admin/user/list",
    query: listUsers,
    values: (query) => ({ ...query, role: CUSTOMER_ROLE }),
  },
);

export default UsersScreen;
