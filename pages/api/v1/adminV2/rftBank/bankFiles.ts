import {
  listBankFiles,
  makeBankFile,
  previewBankFiles,
  readBankFile,
} from "#Modules/areas/accounts/bankFiles";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/bankFiles/list": {
    access: { view: "dff.accounts.payouts" },
    operation: listBankFiles,
  },
  "GET /v1/adminV2/rftBank/bankFiles/:id": {
    access: { edit: "dff.accounts.payouts" },
    operation: readBankFile,
  },
  "GET /v1/adminV2/rftBank/bankFiles/preview": {
    access: { edit: "dff.accounts.payouts" },
    operation: previewBankFiles,
  },
  "POST /v1/adminV2/rftBank/bankFiles": { operation: makeBankFile },
});
