import { listMatchMoney } from "#Modules/areas/dff/results/matchMoney";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/adminV2/rftBank/user/matchDetails/:id": {
    access: { view: "dff.matches" },
    operation: listMatchMoney,
  },
});
