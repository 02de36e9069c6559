import { randomUUID } from "node:crypto";
import { expect, test } from "@playwright/test";
import { OpenAPIClientAxios } from "openapi-client-axios";
import { z } from "zod";
import description from "../docs/openapi.json";
import { openForBusiness } from "./reports/customers";
import { siteForFile } from "./support/site";

const site = siteForFile();
const KICKOFF = new Date(Date.now() + 86_400_000).toISOString();
const squads = ["Harbour", "Hills"].map((name) => ({
  name,
  players: "GK DEF DEF MID MID FWD".split(" ").map((position, index) => ({
    name: `${name} ${index}`,
    position,
    price: 8,
  })),
}));
const sendMatch = (match: object) =>
  site.admin.post("/v1/admin/dffGameFixture/matchFile", {
    league: "Coast League",
    season: 2025,
    timeZone: "UTC",
    squads,
    matches: [{ kickoff: KICKOFF, ...match }],
  });

/** A field that the description lacks is a fault here, although a client must bear it. */
const strictly = (schema: object) =>
  z.fromJSONSchema(
    JSON.parse(JSON.stringify(schema), (_name, part) =>
      part?.type === "object" ? { ...part, additionalProperties: false } : part,
    ),
  );

/** A client that knows only openapi.json. Each method checks its answer against that, and gives the first item. */
function generateClient(token: string) {
  const api = new OpenAPIClientAxios({
    definition: description as any,
    withServer: { url: site.origin },
  });
  const client: any = api.initSync();
  const methods = api
    .getOperations()
    .filter(({ path }) => path.startsWith("/v1/app/"))
    .map(({ operationId, method, responses }: any) => [
      operationId,
      async ({ id, ...input }: any = {}) => {
        const headers = {
          Authorization: `Bearer ${token}`,
          "Idempotency-Key": randomUUID(),
        };
        const [parameters, body] =
          method === "get" ? [{ id, ...input }] : [{ id }, input];
        const { data } = await client[operationId](parameters, body, {
          headers,
          validateStatus: null,
        });
        expect(data.error, operationId).toBeUndefined();
        const { schema } = responses["2XX"].content["application/json"];
        expect(
          strictly(schema).safeParse(data).error,
          operationId,
        ).toBeUndefined();
        return data.data.items[0];
      },
    ]);
  return Object.fromEntries(methods);
}

async function offerEverything(prizeZoneId: number) {
  const { admin } = site;
  const prices = [{ prizeZoneId, amount: 20_00 }];
  const { leagueId } = await sendMatch({
    round: "Round 1",
    home: "Harbour",
    away: "Hills",
  });
  const contest = await admin.post("/v1/admin/contest", {
    name: "Duel",
    prizeZoneId,
    entryFee: 10_00,
    minEntries: 2,
    maxEntries: 2,
    entriesPerUser: 1,
    guaranteed: true,
    repeating: false,
    prizeBands: [{ fromRank: 1, toRank: 1, amount: 18_00 }],
  });
  await admin.post("/v1/admin/game/create", {
    fixtureId: 1,
    contestIds: [contest.id],
  });
  await admin.post("/v1/admin/coinPack", {
    name: "Kit bag",
    quantity: 50,
    prices,
  });
  await admin.post("/v1/admin/sffSeason", {
    name: "Long haul",
    leagueId,
    startDate: "2025-08-01",
    endDate: "2999-05-01",
    entryFees: prices,
  });
  await admin.post("/v1/admin/sffSeason/1/open");
  await admin.post("/v1/admin/matchDay/fromRounds", {
    sffSeasonId: 1,
    minutesBefore: 90,
  });
  await admin.post("/v1/admin/question", {
    text: "Your mark?",
    kind: "rating",
  });
  await admin.post("/v1/admin/questionnaire", {
    name: "Poll",
    questionIds: [1],
  });
  await admin.post("/v1/admin/questionnaire/1/publish");
}

test("a client generated from openapi.json takes a customer from sign-up to payout", async () => {
  const business = await openForBusiness(site);
  const app = generateClient(business.app.token);
  const { id: prizeZoneId } = await app.getAppPrizeZones();
  await offerEverything(prizeZoneId);

  const friend = await app.postAppUsers({
    name: "Bela",
    email: "bela@example.com",
    prizeZoneId,
  });
  const { id: userId } = await app.postAppUsers({
    name: "Asha",
    email: "asha@example.com",
    prizeZoneId,
  });
  await app.postAppReferrals({ referrerId: friend.id, referredId: userId });
  await app.putAppUsersById({ id: userId, kycStatus: "verified" });
  expect(await app.getAppUsersById({ id: userId })).toMatchObject({
    kycStatus: "verified",
  });
  const gateway = await app.getAppGateways();
  await app.postAppPayments({
    userId,
    gatewayId: gateway.id,
    amount: 500_00,
    reference: "first",
    status: "succeeded",
  });

  const { id: gameId } = await app.getAppGames();
  const { players, contests } = await app.getAppGamesById({ id: gameId });
  const spareKeeper = players.find(({ position }) => position === "GK");
  const playerIds = players
    .filter((player) => player !== spareKeeper)
    .map(({ playerId }) => playerId);
  const picks = {
    name: "Eleven",
    playerIds,
    captainId: playerIds[0],
    viceCaptainId: playerIds[1],
  };
  const team = await app.postAppTeams({ ...picks, userId, gameId });
  await app.putAppTeamsById({ ...picks, id: team.id, captainId: playerIds[2] });
  await app.postAppEntries({ teamId: team.id, gameContestId: contests[0].id });

  await app.postAppPurchases({
    userId,
    packId: (await app.getAppPacks({ userId })).id,
  });
  expect(await app.getAppPurchases({ userId })).toMatchObject({ quantity: 50 });
  const { id: sffSeasonId } = await app.getAppSeasons({ userId });
  await app.postAppSeasonEntries({ userId, sffSeasonId });
  expect(await app.getAppMatchDays({ sffSeasonId })).toMatchObject({
    name: "Round 1",
  });
  const poll = await app.getAppQuestionnaires({ userId });
  await app.postAppSurveyAnswers({
    userId,
    questionnaireId: poll.id,
    answers: [{ questionId: 1, value: 4 }],
  });

  const [home, away] = squads.map(({ name, players }) => ({
    name,
    lineup: players.map(({ name }) => ({ name, statistics: { minutes: 90 } })),
  }));
  await sendMatch({
    home,
    away,
    status: "finished",
    score: [0, 0],
    statisticsFinal: true,
  });
  await site.admin.post(`/v1/admin/game/settle/${gameId}`);
  expect(
    await app.getAppLeaderboardsByContestId({ contestId: contests[0].id }),
  ).toMatchObject({ rank: 1, prize: 18_00 });

  const { id } = await app.postAppWithdrawals({
    userId,
    amount: 400_00,
    destination: "asha@okbank",
  });
  await site.admin.post(`/v1/adminV2/rftBank/withdrawals/${id}/approve`);
  await site.admin.post("/v1/adminV2/rftBank/payouts/1/pay", {
    reference: "UTR1",
  });
  await app.postAppOutboxAcknowledge({ ids: [(await app.getAppOutbox()).id] });
  expect(await app.getAppUsersByIdWallet({ id: userId })).toMatchObject({
    available: 68_00,
    held: 0,
  });
});
