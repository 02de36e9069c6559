import { rmSync, writeFileSync } from "node:fs";
import path from "node:path";
import { setTimeout as delay } from "node:timers/promises";
import { expect, test } from "@playwright/test";
import { siteForFile } from "../support/site";
import { runSql } from "./folders";
import { USERS, WITH_COMMIT_HOOKS, prepareMatchDays } from "./matchDay";

const site = siteForFile(WITH_COMMIT_HOOKS);

test("entries and edits sent before kick-off stand, however long the writer is held up", async () => {
  const { app, users, depositOf, matchDay } = await prepareMatchDays(site);
  const { offer, picks } = await matchDay(1).openGame();
  const teams = await Promise.all(
    users.map(async ({ id: userId }) => {
      await app.post("/v1/app/payments", depositOf(userId, 100_00));
      return app.post("/v1/app/teams", { ...picks, userId });
    }),
  );
  const enter = ({ id }: any) =>
    app.send("POST", "/v1/app/entries", {
      teamId: id,
      gameContestId: offer.id,
    });
  const repick = ({ id }: any) =>
    app.send("PUT", `/v1/app/teams/${id}`, { captainId: picks.playerIds[5] });
  const column = (query: string) => runSql(site.dataDir, query);

  const kickoff = new Date(Date.now() + 5000).toISOString();
  await column(`update fixtures set kickoff = '${kickoff}' returning id`);
  await column(`update games set locksAt = '${kickoff}' returning id`);
  const stall = path.join(site.dataDir, "stall");
  writeFileSync(stall, "");
  const inTime = [...teams.map(enter), ...teams.map(repick)];
  await delay(Date.parse(kickoff) - Date.now() + 10);
  const late = repick(teams[0]);
  rmSync(stall);

  expect((await Promise.all(inTime)).map(({ status }) => status)).toEqual(
    Array(2 * USERS).fill(200),
  );
  expect((await late).error.code).toBe("gameLocked");
  await expect
    .poll(() => column("select status from games"))
    .toEqual(["locked"]);
  const paidAfterKickoff = await column(`
    select createdAt > '${kickoff}' from entries join ledger on kind = 'entryFee' and sourceId = entries.id
    where joinedAt < '${kickoff}' and refundedAt is null order by entries.id`);
  // The first may have been in the commit that stalled.
  expect(paidAfterKickoff.slice(1)).toEqual(Array(USERS - 1).fill(1));
});
