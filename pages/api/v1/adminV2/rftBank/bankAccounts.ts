import {
  createBankAccount,
  editBankAccount,
  listBankAccounts,
} from "#Modules/areas/accounts/bankFiles/bankAccounts";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/bankAccounts/list": {
    access: { view: "dff.accounts.payouts" },
    operation: listBankAccounts,
  },
  "POST /v1/adminV2/rftBank/bankAccounts": { operation: createBankAccount },
  "PUT /v1/adminV2/rftBank/bankAccounts/:id": { operation: editBankAccount },
});
