import { uploadPlayerImage } from "#Modules/areas/assets/images/upload";
import {
  createPlayer,
  editPlayer,
  listPlayers,
} from "#Modules/areas/assets/players";
import {
  importSquadList,
  previewSquadList,
} from "#Modules/areas/assets/squadList/importSquads";
import {
  mergePlayers,
  removePlayer,
} from "#Modules/areas/assets/merging/players";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/player/list": {
    access: { view: ["dff.assets.players", "dff.matches"] },
    operation: listPlayers,
  },
  "POST /v1/admin/player": { operation: createPlayer },
  "PUT /v1/admin/player/:id": { operation: editPlayer },
  "DELETE /v1/admin/player/:id": { operation: removePlayer },
  "POST /v1/admin/player/:id/merge": { operation: mergePlayers },
  "PUT /v1/admin/player/:id/image": {
    operation: uploadPlayerImage,
    body: "bytes",
  },
  "POST /v1/admin/player/import": { operation: importSquadList },
  "POST /v1/admin/player/import/preview": {
    operation: previewSquadList,
  },
});
