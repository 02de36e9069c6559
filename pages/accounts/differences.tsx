import { DifferencesScreen } from "#components/accounts/differences/DifferencesScreen";
import { listDifferences } from "#Modules/areas/accounts/differences/operations";
import { guardPage } from "#Modules/platform/http/guardPage";
import { DIFFERENCES_ACCESS } from "#Modules/shared/money/differences";

export const getServerSideProps = guardPage(DIFFERENCES_ACCESS, {
  call: "GET /v1/adminV2/rftBank/differences/list",
  query: listDifferences,
});

export default DifferencesScreen;
