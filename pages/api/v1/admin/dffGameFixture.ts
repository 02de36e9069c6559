import {
  mergeFixtures,
  removeFixture,
} from "#Modules/areas/assets/merging/fixtures";
import {
  correctMatch,
  withdrawCorrections,
} from "#Modules/areas/dff/fixtures/corrections";
import { readFeedState } from "#Modules/areas/dff/fixtures/feedState";
import {
  importFiles,
  previewFiles,
} from "#Modules/areas/dff/fixtures/files/importFiles";
import { listFeeds } from "#Modules/areas/dff/fixtures/files/listFeeds";
import { listRefusedFiles } from "#Modules/areas/dff/fixtures/files/placedFiles";
import { readLineups } from "#Modules/areas/dff/fixtures/lineups";
import { dismissDoubt } from "#Modules/areas/dff/fixtures/overruling";
import { readTimeline } from "#Modules/areas/dff/fixtures/timeline";
import {
  acceptPlayer,
  identifyPlayer,
} from "#Modules/areas/dff/fixtures/unknownPlayers";
import { contestsByZone } from "#Modules/areas/dff/games/contestLists";
import { listMatches, listPlayingClubs } from "#Modules/areas/dff/matches/list";
import { readMatch } from "#Modules/areas/dff/matches/match";
import { listPlayerPoints } from "#Modules/areas/dff/results/playerPoints";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/dffGameFixture/list": {
    access: { view: "dff.matches" },
    operation: listMatches,
  },
  "GET /v1/admin/dffGameFixture/:id": {
    access: { view: "dff.matches" },
    operation: readMatch,
  },
  "GET /v1/admin/dffGameFixture/:id/feed": {
    access: { view: "dff.matches" },
    operation: readFeedState,
  },
  "GET /v1/admin/dffGameFixture/:id/lineups": {
    access: { view: "dff.matches" },
    operation: readLineups,
  },
  "GET /v1/admin/dffGameFixture/:id/points": {
    access: { view: "dff.matches" },
    operation: listPlayerPoints,
  },
  "GET /v1/admin/dffGameFixture/:id/timeline": {
    access: { view: "dff.matches" },
    operation: readTimeline,
  },
  "GET /v1/admin/dffGameFixture/contestByPZ/:id": {
    access: { view: "dff.matches" },
    operation: contestsByZone,
  },
  "GET /v1/admin/dffGameFixture/feeds": {
    access: "staff",
    operation: listFeeds,
  },
  "GET /v1/admin/dffGameFixture/refusedFiles": {
    access: { view: "dff.matches" },
    operation: listRefusedFiles,
  },
  "GET /v1/admin/dffGameFixture/teamList": {
    access: "staff",
    operation: listPlayingClubs,
  },
  "POST /v1/admin/dffGameFixture/:id/acceptPlayer": { operation: acceptPlayer },
  "POST /v1/admin/dffGameFixture/:id/correct": { operation: correctMatch },
  "POST /v1/admin/dffGameFixture/:id/dismissDoubt": { operation: dismissDoubt },
  "POST /v1/admin/dffGameFixture/:id/matchPlayer": {
    operation: identifyPlayer,
  },
  "POST /v1/admin/dffGameFixture/:id/merge": { operation: mergeFixtures },
  "DELETE /v1/admin/dffGameFixture/:id": { operation: removeFixture },
  "POST /v1/admin/dffGameFixture/:id/withdrawCorrections": {
    operation: withdrawCorrections,
  },
  "POST /v1/admin/dffGameFixture/import": {
    operation: importFiles,
  },
  "POST /v1/admin/dffGameFixture/import/preview": {
    operation: previewFiles,
  },
  "POST /v1/admin/dffGameFixture/matchFile": {
    operation: importFiles,
  },
});
