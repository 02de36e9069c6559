import {
  listSffTransactions,
  readSffTransaction,
  sffTransactionsByDay,
} from "#Modules/areas/accounts/lists/transactions";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/sffTransactions/list": {
    access: { view: "dff.accounts.sff" },
    operation: listSffTransactions,
  },
  "GET /v1/adminV2/rftBank/sffTransactions/:id": {
    access: { view: "dff.accounts.sff" },
    operation: readSffTransaction,
  },
  "GET /v1/adminV2/rftBank/sffTransactions/daily": {
    access: { view: "dff.accounts.sff" },
    operation: sffTransactionsByDay,
  },
});
