import { reportDeposit } from "#Modules/areas/accounts/deposits/deposits";
import { readWallet } from "#Modules/areas/accounts/wallets";
import { requestWithdrawal } from "#Modules/areas/accounts/withdrawals/withdrawals";
import { saveTeamsInBulk } from "#Modules/areas/dff/games/bulkTeams";
import { enterContest } from "#Modules/areas/dff/games/entries";
import {
  listOfferedGames,
  readOfferedGame,
} from "#Modules/areas/dff/games/offer";
import { editTeam, saveTeam } from "#Modules/areas/dff/games/teams";
import { readLeaderboard } from "#Modules/areas/dff/results/leaderboard";
import {
  acknowledgeOutbox,
  collectOutbox,
} from "#Modules/areas/notification/outbox";
import { reportReferral } from "#Modules/areas/referrals/referrals";
import {
  listOfferedGateways,
  listOfferedZones,
} from "#Modules/areas/settings/offers";
import { enterSffSeason, listSeasonOffers } from "#Modules/areas/sff/entries";
import { listMatchDays } from "#Modules/areas/sff/matchDayLists";
import { buyPack, listPackOffers } from "#Modules/areas/subscription/buying";
import { listUserPurchases } from "#Modules/areas/subscription/purchaseLists";
import {
  answerQuestionnaire,
  listQuestionnaireOffers,
} from "#Modules/areas/survey/responses";
import { readUser, findUser } from "#Modules/areas/users/details";
import { createUser, editUser } from "#Modules/areas/users/edit";
import { excludeUser } from "#Modules/areas/users/protection/exclusions";
import { readLimits, setLimits } from "#Modules/areas/users/protection/limits";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "POST /v1/app/entries": {
    access: "app",
    operation: enterContest,
    needsIdempotencyKey: true,
  },
  "GET /v1/app/games": { access: "app", operation: listOfferedGames },
  "GET /v1/app/games/:id": { access: "app", operation: readOfferedGame },
  "GET /v1/app/gateways": { access: "app", operation: listOfferedGateways },
  "GET /v1/app/leaderboards/:contestId": {
    access: "app",
    operation: readLeaderboard,
  },
  "GET /v1/app/matchDays": { access: "app", operation: listMatchDays },
  "GET /v1/app/outbox": { access: "app", operation: collectOutbox },
  "POST /v1/app/outbox/acknowledge": {
    access: "app",
    operation: acknowledgeOutbox,
  },
  "GET /v1/app/packs": { access: "app", operation: listPackOffers },
  "POST /v1/app/payments": { access: "app", operation: reportDeposit },
  "GET /v1/app/prizeZones": { access: "app", operation: listOfferedZones },
  "GET /v1/app/purchases": { access: "app", operation: listUserPurchases },
  "POST /v1/app/purchases": {
    access: "app",
    operation: buyPack,
    needsIdempotencyKey: true,
  },
  "GET /v1/app/questionnaires": {
    access: "app",
    operation: listQuestionnaireOffers,
  },
  "POST /v1/app/referrals": { access: "app", operation: reportReferral },
  "POST /v1/app/seasonEntries": {
    access: "app",
    operation: enterSffSeason,
    needsIdempotencyKey: true,
  },
  "GET /v1/app/seasons": { access: "app", operation: listSeasonOffers },
  "POST /v1/app/surveyAnswers": {
    access: "app",
    operation: answerQuestionnaire,
  },
  "POST /v1/app/teams": { access: "app", operation: saveTeam },
  "POST /v1/app/teams/bulk": { access: "app", operation: saveTeamsInBulk },
  "PUT /v1/app/teams/:id": { access: "app", operation: editTeam },
  "GET /v1/app/users": { access: "app", operation: findUser },
  "POST /v1/app/users": { access: "app", operation: createUser },
  "GET /v1/app/users/:id": { access: "app", operation: readUser },
  "PUT /v1/app/users/:id": { access: "app", operation: editUser },
  "POST /v1/app/users/:id/exclude": { access: "app", operation: excludeUser },
  "GET /v1/app/users/:id/limits": { access: "app", operation: readLimits },
  "PUT /v1/app/users/:id/limits": { access: "app", operation: setLimits },
  "GET /v1/app/users/:id/wallet": { access: "app", operation: readWallet },
  "POST /v1/app/withdrawals": {
    access: "app",
    operation: requestWithdrawal,
    needsIdempotencyKey: true,
  },
});
