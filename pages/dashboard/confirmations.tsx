import { ConfirmationsScreen } from "#components/confirmations/ConfirmationsScreen";
import { listConfirmations } from "#Modules/areas/confirmations/waiting";
import { guardPage } from "#Modules/platform/http/guardPage";

export const getServerSideProps = guardPage("staff", {
  call: "GET /v1/admin/confirmation/list",
  query: listConfirmations,
});

export default ConfirmationsScreen;
