import { addAdjustment } from "#Modules/areas/accounts/adjustments/adjust";
import { listAdjustments } from "#Modules/areas/accounts/adjustments/list";
import { pickDepositors } from "#Modules/areas/accounts/lists/pickLists";
import { readWallet } from "#Modules/areas/accounts/wallets";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/adjustments/list": {
    access: { view: "dff.accounts.adjustments" },
    operation: listAdjustments,
  },
  "GET /v1/adminV2/rftBank/adjustments/users": {
    access: { edit: "dff.accounts.adjustments" },
    operation: pickDepositors,
  },
  "GET /v1/adminV2/rftBank/adjustments/wallet/:id": {
    access: { edit: "dff.accounts.adjustments" },
    operation: readWallet,
  },
  "POST /v1/adminV2/rftBank/adjustments": { operation: addAdjustment },
});
