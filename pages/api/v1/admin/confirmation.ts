import {
  confirmAction,
  confirmActions,
  declineAction,
  declineActions,
  withdrawAction,
} from "#Modules/areas/confirmations/decide";
import {
  countConfirmations,
  listConfirmations,
  listStandingRequests,
} from "#Modules/areas/confirmations/waiting";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/confirmation/list": {
    access: "staff",
    operation: listConfirmations,
  },
  "GET /v1/admin/confirmation/count": {
    access: "staff",
    operation: countConfirmations,
  },
  "GET /v1/admin/confirmation/standing": {
    access: "staff",
    operation: listStandingRequests,
  },
  "POST /v1/admin/confirmation/:id/confirm": { operation: confirmAction },
  "POST /v1/admin/confirmation/:id/decline": { operation: declineAction },
  "POST /v1/admin/confirmation/:id/withdraw": { operation: withdrawAction },
  "POST /v1/admin/confirmation/confirm": { operation: confirmActions },
  "POST /v1/admin/confirmation/decline": { operation: declineActions },
});
