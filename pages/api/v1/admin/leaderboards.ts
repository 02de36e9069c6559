import {
  readLeaderboard,
  searchLeaderboards,
} from "#Modules/areas/dff/results/leaderboard";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/leaderboards/game/:gameId": {
    access: { view: "dff.matches" },
    operation: searchLeaderboards,
  },
  "GET /v1/admin/leaderboards/instanceLeaderboard/:contestId": {
    access: { view: "dff.matches" },
    operation: readLeaderboard,
  },
});
