import {
  listDifferences,
  settleDifference,
  settleDifferences,
} from "#Modules/areas/accounts/differences/operations";
import { resource } from "#Modules/platform/http/resource";
import { DIFFERENCES_ACCESS } from "#Modules/shared/money/differences";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/differences/list": {
    access: DIFFERENCES_ACCESS,
    operation: listDifferences,
  },
  "POST /v1/adminV2/rftBank/differences/:id/settle": {
    operation: settleDifference,
  },
  "POST /v1/adminV2/rftBank/differences/settle": {
    operation: settleDifferences,
  },
});
