import { listGatewayReports } from "#Modules/areas/gateways/lists";
import {
  importGatewayReport,
  previewGatewayReport,
} from "#Modules/areas/gateways/reports/importReport";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/gatewayReports/list": {
    access: { view: "dff.accounts.payments" },
    operation: listGatewayReports,
  },
  "POST /v1/adminV2/rftBank/gatewayReports": { operation: importGatewayReport },
  "POST /v1/adminV2/rftBank/gatewayReports/preview": {
    access: { edit: "dff.accounts.payments" },
    operation: previewGatewayReport,
  },
});
