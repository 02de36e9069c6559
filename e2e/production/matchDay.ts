import path from "node:path";
import { expect } from "@playwright/test";
import { ADJUSTMENT_CATEGORIES } from "#Modules/shared/money/adjustments";
import { openForBusiness } from "../reports/customers";
import type { Api } from "../support/api";
import type { Site } from "../support/site";

export const USERS = 8;
const [DEPOSIT, FEE, WITHDRAWAL, PRIZE] = [100_00, 10_00, 1_00, 8_00];
const ADJUSTMENTS = { credit: 30, debit: -10 };
export const DAILY_GAIN =
  ADJUSTMENTS.credit +
  ADJUSTMENTS.debit +
  DEPOSIT -
  2 * FEE -
  WITHDRAWAL +
  PRIZE;

const HOOKS = JSON.stringify(path.join(__dirname, "commitHooks.cjs"));
export const WITH_COMMIT_HOOKS = {
  variables: { NODE_OPTIONS: `--require ${HOOKS}` },
};

const POSITIONS = "GK DEF DEF MID MID FWD".split(" ");
const KICKOFF = new Date(Date.now() + 30 * 86_400_000).toISOString();

/** Gives a maker of match days: in each, every user deposits, enters twice and withdraws, and the match is settled in a tie. */
export async function prepareMatchDays(site: Site) {
  const { admin } = site;
  const { app, zone, addUser, depositOf } = await openForBusiness(site);
  const users = await Promise.all(
    Array.from({ length: USERS }, (_, index) => addUser(`User ${index}`)),
  );
  const contest = await admin.post("/v1/admin/contest", {
    name: "Everyone",
    prizeZoneId: zone.id,
    entryFee: FEE,
    minEntries: 2,
    maxEntries: 2 * USERS,
    entriesPerUser: 2,
    guaranteed: false,
    repeating: false,
    prizePool: PRIZE * USERS,
    prizeBands: [{ fromRank: 1, toRank: 1, amount: PRIZE * USERS }],
  });

  function matchDay(day: number) {
    const acknowledged = new Map<string, { step: string; items: any[] }>();
    let onSend: ((step: string) => void) | undefined;
    const file = { league: `League ${day}`, season: 2025, timeZone: "UTC" };
    const squads = ["Harbour", "Hills"].map((name) => ({
      name,
      players: POSITIONS.map((position, index) => ({
        name: `${name} ${index}`,
        position,
        price: 8,
      })),
    }));
    const [home, away] = squads.map(({ name, players }) => ({
      name,
      lineup: players.map((player) => ({
        name: player.name,
        statistics: { minutes: 90 },
      })),
    }));
    const result = {
      kickoff: KICKOFF,
      home,
      away,
      status: "finished",
      score: [0, 0],
      statisticsFinal: true,
    };

    /** Every call has a key of its own, so playing the day again repeats it. */
    async function write(
      step: string,
      api: Api,
      call: string,
      body: object = {},
      userId = 0,
    ) {
      const key = `${day} ${step} ${userId}`;
      const [method, address] = call.split(" ");
      onSend?.(step);
      const { status, text, data } = await api.send(method, address, body, {
        "Idempotency-Key": key,
      });
      if (status !== 200) throw new Error(`${key}: ${text}`);
      const { items } = data;
      if (acknowledged.has(key))
        expect(items).toEqual(acknowledged.get(key)!.items);
      acknowledged.set(key, { step, items });
      return items[0];
    }
    const upload = (step: string, content: object) =>
      write(step, admin, "POST /v1/admin/dffGameFixture/matchFile", {
        ...file,
        ...content,
      });

    async function openGame() {
      const { leagueId } = await upload("fixture", {
        squads,
        matches: [{ kickoff: KICKOFF, home: home.name, away: away.name }],
      });
      const fixture = await admin.one(
        `/v1/admin/dffGameFixture/list?leagues=${leagueId}`,
      );
      const game = await write("game", admin, "POST /v1/admin/game/create", {
        fixtureId: fixture.id,
      });
      const offer = await write(
        "contest",
        admin,
        `PUT /v1/admin/contest/game/${game.id}/${contest.id}`,
      );
      const { players } = await app.one(`/v1/app/games/${game.id}`);
      const spareKeeper = players.find(({ position }) => position === "GK");
      const playerIds = players
        .filter((player) => player !== spareKeeper)
        .map(({ playerId }) => playerId);
      const picks = {
        gameId: game.id,
        name: "Eleven",
        playerIds,
        captainId: playerIds[0],
        viceCaptainId: playerIds[1],
      };
      return { game, offer, picks };
    }

    async function play(watcher?: typeof onSend) {
      onSend = watcher;
      const { game, offer, picks } = await openGame();
      const customers = users.map(async ({ id: userId }) => {
        const call = (step: string, address: string, body: object) =>
          write(step, app, `POST /v1/app/${address}`, body, userId);
        await call(
          "deposit",
          "payments",
          depositOf(userId, DEPOSIT, `${day}-${userId}`),
        );
        for (const [step, amount] of Object.entries(ADJUSTMENTS))
          await write(
            step,
            admin,
            "POST /v1/adminV2/rftBank/adjustments",
            {
              userId,
              amount,
              currency: "INR",
              category:
                ADJUSTMENT_CATEGORIES[userId % ADJUSTMENT_CATEGORIES.length],
              reason: "As agreed.",
            },
            userId,
          );
        const team = await call("team", "teams", { ...picks, userId });
        await call("entry", "entries", {
          teamId: team.id,
          gameContestId: offer.id,
        });
        const { id } = await call("withdrawal", "withdrawals", {
          userId,
          amount: WITHDRAWAL,
          destination: "me@bank",
        });
        await write(
          "approval",
          admin,
          `POST /v1/adminV2/rftBank/withdrawals/${id}/approve`,
          {},
          userId,
        );
      });
      // No call may still be on its way when the first failure is passed on.
      await Promise.allSettled(customers);
      await Promise.all(customers);
      // Above the gateway's maximum, so it goes on hold.
      const stray = await write(
        "onHold",
        app,
        "POST /v1/app/payments",
        depositOf(users[0].id, 200_000_00, `stray ${day}`),
      );
      for (const step of day % 2 ? ["refund"] : ["release", "refund"])
        await write(
          `${step} stray`,
          admin,
          `POST /v1/adminV2/rftBank/payments/${stray.id}/${step}`,
          { reason: "Checked." },
        );
      await write("bulk", app, "POST /v1/app/teams/bulk", {
        teams: users.map(({ id: userId }) => ({
          ...picks,
          key: `${day} ${userId}`,
          userId,
          gameContestIds: [offer.id],
        })),
      });
      await upload("result", { matches: [result] });
      await write("settlement", admin, `POST /v1/admin/game/settle/${game.id}`);
    }
    return { openGame, play, acknowledged };
  }
  return { app, users, depositOf, matchDay };
}
