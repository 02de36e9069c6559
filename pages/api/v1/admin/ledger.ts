import { listLedger } from "#Modules/areas/reports/ledgerList";
import { showMonthClose } from "#Modules/areas/reports/monthClose";
import { showStatement } from "#Modules/areas/reports/statement";
import { resource } from "#Modules/platform/http/resource";
import { LEDGER_ACCESS, STATEMENT_ACCESS } from "#Modules/shared/money/reports";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/ledger/list": { access: LEDGER_ACCESS, operation: listLedger },
  "GET /v1/admin/ledger/monthClose": {
    access: LEDGER_ACCESS,
    operation: showMonthClose,
  },
  "GET /v1/admin/ledger/statement/:id": {
    access: STATEMENT_ACCESS,
    operation: showStatement,
  },
});
