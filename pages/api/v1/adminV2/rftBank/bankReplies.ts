import {
  importBankReply,
  previewBankReply,
} from "#Modules/areas/accounts/bankReplies/importReply";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "POST /v1/adminV2/rftBank/bankReplies": { operation: importBankReply },
  "POST /v1/adminV2/rftBank/bankReplies/preview": {
    access: { edit: "dff.accounts.payouts" },
    operation: previewBankReply,
  },
});
