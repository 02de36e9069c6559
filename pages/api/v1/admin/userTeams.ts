import { listUserTeams } from "#Modules/areas/dff/games/teamList";
import { explainTeam } from "#Modules/areas/dff/results/teamResult";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/userTeams/list": {
    access: { view: ["dff.matches", "dff.users.list"] },
    operation: listUserTeams,
  },
  "GET /v1/admin/userTeams/:id": {
    access: { view: ["dff.matches", "dff.users.list"] },
    operation: explainTeam,
  },
});
