import {
  listMatchDays,
  listSeasonFixtures,
} from "#Modules/areas/sff/matchDayLists";
import {
  createMatchDay,
  editMatchDay,
  makeMatchDays,
  removeMatchDay,
} from "#Modules/areas/sff/matchDays";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/matchDay/list": {
    access: { view: "dff.sff.matchdays" },
    operation: listMatchDays,
  },
  "GET /v1/admin/matchDay/fixtures": {
    access: { view: "dff.sff.matchdays" },
    operation: listSeasonFixtures,
  },
  "POST /v1/admin/matchDay": { operation: createMatchDay },
  "PUT /v1/admin/matchDay/:id": { operation: editMatchDay },
  "DELETE /v1/admin/matchDay/:id": { operation: removeMatchDay },
  "POST /v1/admin/matchDay/fromRounds": { operation: makeMatchDays },
});
