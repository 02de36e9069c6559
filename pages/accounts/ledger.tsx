import { LedgerScreen } from "#components/reports/LedgerScreen";
import { listLedger } from "#Modules/areas/reports/ledgerList";
import { guardPage } from "#Modules/platform/http/guardPage";
import { LEDGER_ACCESS } from "#Modules/shared/money/reports";

export const getServerSideProps = guardPage(LEDGER_ACCESS, {
  call: "GET /v1/admin/ledger/list",
  query: listLedger,
});

export default LedgerScreen;
