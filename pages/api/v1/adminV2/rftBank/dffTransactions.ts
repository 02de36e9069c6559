import { pickGames } from "#Modules/areas/accounts/lists/pickLists";
import {
  dffTransactionsByDay,
  listDffTransactions,
  readDffTransaction,
} from "#Modules/areas/accounts/lists/transactions";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/dffTransactions/list": {
    access: { view: "dff.accounts.dff" },
    operation: listDffTransactions,
  },
  "GET /v1/adminV2/rftBank/dffTransactions/:id": {
    access: { view: "dff.accounts.dff" },
    operation: readDffTransaction,
  },
  "GET /v1/adminV2/rftBank/dffTransactions/daily": {
    access: { view: "dff.accounts.dff" },
    operation: dffTransactionsByDay,
  },
  "GET /v1/adminV2/rftBank/dffTransactions/games": {
    access: { view: "dff.accounts.dff" },
    operation: pickGames,
  },
});
