import {
  previewBankFiles,
  makeBankFile,
} from "#Modules/areas/accounts/bankFiles/making";
import { listBankFiles } from "#Modules/areas/accounts/bankFiles/bankFiles";
import {
  sendBankFileOrPayouts,
  sendBankFile,
} from "#Modules/areas/accounts/bankFiles/sendBankFile";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/bankFiles/list": {
    access: { view: "dff.accounts.payouts" },
    operation: listBankFiles,
  },
  "GET /v1/adminV2/rftBank/bankFiles/:id": {
    access: { edit: "dff.accounts.payouts" },
    summary:
      "Lists a bank file's payouts, a page at a time. With format=csv it is the file itself.",
    handle: sendBankFileOrPayouts,
  },
  "GET /v1/adminV2/rftBank/bankFiles/:id/download": {
    access: { edit: "dff.accounts.payouts" },
    summary: "Gives a bank file, byte for byte as it was made.",
    handle: sendBankFile,
  },
  "GET /v1/adminV2/rftBank/bankFiles/preview": {
    access: { edit: "dff.accounts.payouts" },
    operation: previewBankFiles,
  },
  "POST /v1/adminV2/rftBank/bankFiles": { operation: makeBankFile },
});
