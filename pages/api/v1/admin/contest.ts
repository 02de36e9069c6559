import { suggestPrizeTable } from "#Modules/areas/dff/contests/suggestPrizes";
import {
  cloneContest,
  createContest,
  editContest,
  listContests,
  readContest,
} from "#Modules/areas/dff/contests/templates";
import { attachContest } from "#Modules/areas/dff/games/attach";
import {
  listGameContests,
  listInstances,
} from "#Modules/areas/dff/games/contestLists";
import { manipulateGameContest } from "#Modules/areas/dff/games/manipulate";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/contest/list": {
    access: { view: ["dff.core", "dff.matches", "settings.core.prizone"] },
    operation: listContests,
  },
  "GET /v1/admin/contest": {
    access: { view: ["dff.core", "dff.matches"] },
    operation: readContest,
  },
  "GET /v1/admin/contest/game/:gameId": {
    access: { view: "dff.matches" },
    operation: listGameContests,
  },
  "GET /v1/admin/contest/instances/:gameContestId": {
    access: { view: "dff.matches" },
    operation: listInstances,
  },
  "POST /v1/admin/contest": { operation: createContest },
  "PUT /v1/admin/contest/:id": { operation: editContest },
  "POST /v1/admin/contest/clone": { operation: cloneContest },
  "PUT /v1/admin/contest/game/:gameId/:contestId": { operation: attachContest },
  "PUT /v1/admin/contest/manipulate/gameContest/:id": {
    operation: manipulateGameContest,
  },
  "POST /v1/admin/contest/prizeTable": {
    access: { view: ["dff.core", "dff.matches"] },
    operation: suggestPrizeTable,
  },
});
