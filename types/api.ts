// Written by `npm run api`, from the files under pages/api.

type TableOf<File extends { default: { endpoints: object } }> = File["default"]["endpoints"];

type Tables =
  & TableOf<typeof import("../pages/api/auth/[...nextauth]")>
  & TableOf<typeof import("../pages/api/health")>
  & TableOf<typeof import("../pages/api/v1/admin/audit")>
  & TableOf<typeof import("../pages/api/v1/admin/club")>
  & TableOf<typeof import("../pages/api/v1/admin/coinPack")>
  & TableOf<typeof import("../pages/api/v1/admin/confirmation")>
  & TableOf<typeof import("../pages/api/v1/admin/contest")>
  & TableOf<typeof import("../pages/api/v1/admin/country")>
  & TableOf<typeof import("../pages/api/v1/admin/dashboard")>
  & TableOf<typeof import("../pages/api/v1/admin/dffGameFixture")>
  & TableOf<typeof import("../pages/api/v1/admin/dffSeason")>
  & TableOf<typeof import("../pages/api/v1/admin/game")>
  & TableOf<typeof import("../pages/api/v1/admin/gateway")>
  & TableOf<typeof import("../pages/api/v1/admin/image")>
  & TableOf<typeof import("../pages/api/v1/admin/job")>
  & TableOf<typeof import("../pages/api/v1/admin/leaderboards")>
  & TableOf<typeof import("../pages/api/v1/admin/leaguePack")>
  & TableOf<typeof import("../pages/api/v1/admin/ledger")>
  & TableOf<typeof import("../pages/api/v1/admin/matchDay")>
  & TableOf<typeof import("../pages/api/v1/admin/notification")>
  & TableOf<typeof import("../pages/api/v1/admin/optaCall")>
  & TableOf<typeof import("../pages/api/v1/admin/outbox")>
  & TableOf<typeof import("../pages/api/v1/admin/player")>
  & TableOf<typeof import("../pages/api/v1/admin/prizeZone")>
  & TableOf<typeof import("../pages/api/v1/admin/purchase")>
  & TableOf<typeof import("../pages/api/v1/admin/question")>
  & TableOf<typeof import("../pages/api/v1/admin/questionnaire")>
  & TableOf<typeof import("../pages/api/v1/admin/referral")>
  & TableOf<typeof import("../pages/api/v1/admin/role")>
  & TableOf<typeof import("../pages/api/v1/admin/scoring")>
  & TableOf<typeof import("../pages/api/v1/admin/search")>
  & TableOf<typeof import("../pages/api/v1/admin/seasonEntry")>
  & TableOf<typeof import("../pages/api/v1/admin/settings")>
  & TableOf<typeof import("../pages/api/v1/admin/sffSeason")>
  & TableOf<typeof import("../pages/api/v1/admin/simulate")>
  & TableOf<typeof import("../pages/api/v1/admin/staff")>
  & TableOf<typeof import("../pages/api/v1/admin/surveyAnswer")>
  & TableOf<typeof import("../pages/api/v1/admin/token")>
  & TableOf<typeof import("../pages/api/v1/admin/transferPack")>
  & TableOf<typeof import("../pages/api/v1/admin/user")>
  & TableOf<typeof import("../pages/api/v1/admin/userTeams")>
  & TableOf<typeof import("../pages/api/v1/adminV2/league")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/adjustments")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/bankAccounts")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/bankFiles")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/bankReplies")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/dffTransactions")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/differences")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/gatewayBookings")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/gatewayReports")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/payments")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/payouts")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/sffTransactions")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/user")>
  & TableOf<typeof import("../pages/api/v1/adminV2/rftBank/withdrawals")>
  & TableOf<typeof import("../pages/api/v1/app")>
  & TableOf<typeof import("../pages/api/v1/auth")>
  & TableOf<typeof import("../pages/api/v1/live")>
  & TableOf<typeof import("../pages/api/v1/permission")>
  & TableOf<typeof import("../pages/api/v1/users")>;

export type Api = { [Call in keyof Tables]: Tables[Call] };
