import { AdjustmentsScreen } from "#components/accounts/adjustments/AdjustmentsScreen";
import { listAdjustments } from "#Modules/areas/accounts/adjustments/list";
import { guardPage } from "#Modules/platform/http/guardPage";

export const getServerSideProps = guardPage(
  { view: "dff.accounts.adjustments" },
  { call: "GET /v1/adminV2/rftBank/adjustments/list", query: listAdjustments },
);

export default AdjustmentsScreen;
