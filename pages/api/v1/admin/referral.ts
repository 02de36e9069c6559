import { listReferrals } from "#Modules/areas/referrals/referrals";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/referral/list": {
    access: { view: "dff.refer.list" },
    operation: listReferrals,
  },
});
