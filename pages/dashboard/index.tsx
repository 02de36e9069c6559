import { DashboardScreen } from "#components/dashboard/DashboardScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { readDashboard } from "#Modules/areas/dashboard/dashboard";

export const getServerSideProps = guardPage("staff", {
  call: "GET /v1/admin/dashboard",
  query: readDashboard,
});

export default DashboardScreen;
