import { releaseDeposit } from "#Modules/areas/accounts/deposits/holds";
import {
  recordDeposit,
  resolveDeposit,
} from "#Modules/areas/accounts/deposits/deposits";
import {
  listPayments,
  paymentsByDay,
  readPayment,
} from "#Modules/areas/accounts/lists/payments";
import { pickDepositors } from "#Modules/areas/accounts/lists/pickLists";
import {
  previewRefund,
  refundDeposit,
  voidDeposit,
} from "#Modules/areas/accounts/deposits/refunds";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/payments/list": {
    access: { view: "dff.accounts.payments" },
    operation: listPayments,
  },
  "GET /v1/adminV2/rftBank/payments/:id": {
    access: { view: "dff.accounts.payments" },
    operation: readPayment,
  },
  "GET /v1/adminV2/rftBank/payments/daily": {
    access: { view: "dff.accounts.payments" },
    operation: paymentsByDay,
  },
  "GET /v1/adminV2/rftBank/payments/users": {
    access: { edit: "dff.accounts.payments" },
    operation: pickDepositors,
  },
  "POST /v1/adminV2/rftBank/payments": { operation: recordDeposit },
  "GET /v1/adminV2/rftBank/payments/:id/refund": {
    access: { edit: "dff.accounts.payments" },
    operation: previewRefund,
  },
  "POST /v1/adminV2/rftBank/payments/:id/refund": { operation: refundDeposit },
  "POST /v1/adminV2/rftBank/payments/:id/void": { operation: voidDeposit },
  "POST /v1/adminV2/rftBank/payments/:id/release": {
    operation: releaseDeposit,
  },
  "POST /v1/adminV2/rftBank/payments/:id/resolve": {
    operation: resolveDeposit,
  },
});
