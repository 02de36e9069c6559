import { MonthCloseScreen } from "#components/reports/month/MonthCloseScreen";
import { showTieOut } from "#Modules/areas/reports/month/tieOut";
import { showMonthClose } from "#Modules/areas/reports/monthClose";
import { guardPage } from "#Modules/platform/http/guardPage";
import { LEDGER_ACCESS } from "#Modules/shared/money/reports";

export const getServerSideProps = guardPage(
  LEDGER_ACCESS,
  {
    call: "GET /v1/admin/ledger/monthClose",
    query: showMonthClose,
    values: ({ month }) => ({ month }),
  },
  {
    call: "GET /v1/admin/ledger/tieOut",
    query: showTieOut,
    values: ({ month }) => ({ month }),
  },
);

export default MonthCloseScreen;
