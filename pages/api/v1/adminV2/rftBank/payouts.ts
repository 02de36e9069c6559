import {
  payoutsByDay,
  listPayouts,
  readPayout,
} from "#Modules/areas/accounts/lists/payouts";
import {
  failPayout,
  failPayouts,
  payPayout,
  payPayouts,
  reversePayout,
  resumePayout,
} from "#Modules/areas/accounts/payouts/payouts";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/payouts/list": {
    access: { view: "dff.accounts.payouts" },
    operation: listPayouts,
  },
  "GET /v1/adminV2/rftBank/payouts/:id": {
    access: { view: "dff.accounts.payouts" },
    operation: readPayout,
  },
  "GET /v1/adminV2/rftBank/payouts/daily": {
    access: { view: "dff.accounts.payouts" },
    operation: payoutsByDay,
  },
  "POST /v1/adminV2/rftBank/payouts/:id/fail": { operation: failPayout },
  "POST /v1/adminV2/rftBank/payouts/:id/pay": { operation: payPayout },
  "POST /v1/adminV2/rftBank/payouts/:id/resume": { operation: resumePayout },
  "POST /v1/adminV2/rftBank/payouts/:id/reverse": { operation: reversePayout },
  "POST /v1/adminV2/rftBank/payouts/fail": { operation: failPayouts },
  "POST /v1/adminV2/rftBank/payouts/pay": { operation: payPayouts },
});
