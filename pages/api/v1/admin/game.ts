import {
  waiveInGames,
  waiveStatistics,
  withdrawWaivers,
} from "#Modules/areas/dff/fixtures/waivers";
import { cancelGame, previewRefunds } from "#Modules/areas/dff/games/callOff";
import { editGame, unassignGame } from "#Modules/areas/dff/games/editing";
import { readGame } from "#Modules/areas/dff/games/offer";
import {
  createGame,
  openMatchDay,
  previewMatchDay,
} from "#Modules/areas/dff/games/opening";
import { reopenGame } from "#Modules/areas/dff/games/reopen";
import {
  previewSettlement,
  settleGame,
} from "#Modules/areas/dff/results/settle";
import {
  previewSettlements,
  settleGames,
} from "#Modules/areas/dff/results/settleMany";
import { listShortfalls } from "#Modules/areas/dff/results/shortfalls";
import { listUnknownStatistics } from "#Modules/areas/dff/results/unknownStatistics";
import { previewTopUp, topUpGame } from "#Modules/areas/dff/results/topUp";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/game": {
    access: { view: "dff.matches" },
    operation: readGame,
  },
  "GET /v1/admin/game/cancel/:id": {
    access: { view: "dff.matches" },
    operation: previewRefunds,
  },
  "GET /v1/admin/game/matchDay": {
    access: { view: "dff.matches" },
    operation: previewMatchDay,
  },
  "GET /v1/admin/game/settle": {
    access: { view: "dff.matches" },
    operation: previewSettlements,
  },
  "GET /v1/admin/game/settle/:id": {
    access: { view: "dff.matches" },
    operation: previewSettlement,
  },
  "GET /v1/admin/game/shortfalls/:id": {
    access: { view: "dff.matches" },
    operation: listShortfalls,
  },
  "GET /v1/admin/game/topUp/:id": {
    access: { view: "dff.matches" },
    operation: previewTopUp,
  },
  "GET /v1/admin/game/waive/:id": {
    access: { view: "dff.matches" },
    operation: listUnknownStatistics,
  },
  "POST /v1/admin/game/cancel/:id": { operation: cancelGame },
  "POST /v1/admin/game/create": { operation: createGame },
  "POST /v1/admin/game/matchDay": { operation: openMatchDay },
  "POST /v1/admin/game/reopen/:id": { operation: reopenGame },
  "POST /v1/admin/game/settle": { operation: settleGames },
  "POST /v1/admin/game/settle/:id": { operation: settleGame },
  "POST /v1/admin/game/topUp/:id": { operation: topUpGame },
  "POST /v1/admin/game/waive": { operation: waiveInGames },
  "POST /v1/admin/game/waive/:id": { operation: waiveStatistics },
  "POST /v1/admin/game/withdrawWaiver/:id": { operation: withdrawWaivers },
  "PUT /v1/admin/game/unassign/:id": { operation: unassignGame },
  "PUT /v1/admin/game/update/:id": { operation: editGame },
});
