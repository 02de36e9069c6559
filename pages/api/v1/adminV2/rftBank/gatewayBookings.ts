import { showGatewayBalances } from "#Modules/areas/gateways/balances";
import { addBooking, undoBooking } from "#Modules/areas/gateways/byHand";
import { listBookings } from "#Modules/areas/gateways/lists";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/gatewayBookings/list": {
    access: { view: "dff.accounts.payments" },
    operation: listBookings,
  },
  "GET /v1/adminV2/rftBank/gatewayBookings/balances": {
    access: { view: "dff.accounts.payments" },
    operation: showGatewayBalances,
  },
  "POST /v1/adminV2/rftBank/gatewayBookings": { operation: addBooking },
  "POST /v1/adminV2/rftBank/gatewayBookings/:id/undo": {
    operation: undoBooking,
  },
});
