import { listCustomerBalances } from "#Modules/areas/reports/customerBalances";
import { listLedger } from "#Modules/areas/reports/ledgerList";
import {
  listAccountCodes,
  setAccountCodes,
} from "#Modules/areas/reports/month/accountCodes";
import { showJournal } from "#Modules/areas/reports/month/journal";
import { showTieOut } from "#Modules/areas/reports/month/tieOut";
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
  "GET /v1/admin/ledger/tieOut": {
    access: LEDGER_ACCESS,
    operation: showTieOut,
  },
  "GET /v1/admin/ledger/journal": {
    access: LEDGER_ACCESS,
    operation: showJournal,
  },
  "GET /v1/admin/ledger/accountCodes": {
    access: LEDGER_ACCESS,
    operation: listAccountCodes,
  },
  "PUT /v1/admin/ledger/accountCodes": { operation: setAccountCodes },
  "GET /v1/admin/ledger/customerBalances": {
    access: LEDGER_ACCESS,
    operation: listCustomerBalances,
  },
  "GET /v1/admin/ledger/statement/:id": {
    access: STATEMENT_ACCESS,
    operation: showStatement,
  },
});
