import { MonthCloseScreen } from "#components/reports/MonthCloseScreen";
import { showMonthClose } from "#Modules/areas/reports/monthClose";
import { guardPage } from "#Modules/platform/http/guardPage";
import { LEDGER_ACCESS } from "#Modules/shared/money/reports";

export const getServerSideProps = guardPage(LEDGER_ACCESS, {
  call: "GET /v1/admin/ledger/monthClose",
  query: showMonthClose,
  values: ({ month }) => ({ month }),
});

export default MonthCloseScreen;
