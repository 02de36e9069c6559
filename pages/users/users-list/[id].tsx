import { UserScreen } from "#components/users/UserScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { readUser } from "#Modules/areas/users/details";

export const getServerSideProps = guardPage(
  { view: "dff.users.list" },
  { call: "GET /v1/admin/user/:id", query: readUser },
);

export default UserScreen;
