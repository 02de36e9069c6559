import { sql, type Insertable } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import type { Game, GameContest } from "#Modules/areas/dff/games/game";
import { offeredPlayers } from "#Modules/areas/dff/games/players";

import { post, type Posting } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import { COIN } from "#Modules/shared/money/amounts";
import type { Random } from "#Modules/shared/basics/random";
import { fold } from "#Modules/shared/basics/text";
import type { DB } from "#types/db";
import type { Draw } from "./contests";
import { insertMany } from "./insertMany";
import type { SampleUser } from "./plan";
import { teamMaker } from "./teams";

/** Enters one team for each of the users. */
export type EnterUsers = (
  context: WriteContext,
  users: SampleUser[],
) => Promise<void>;

/** A game contest as it fills. */
interface Filling extends GameContest {
  instanceId: number;
  entries: number;
  entriesByUser: Map<number, number>;
}

async function lastId(
  db: Database,
  table: "instances" | "userTeams" | "entries",
): Promise<number> {
  const { id } = await db
    .selectFrom(table)
    .select(sql<number>`coalesce(max(id), 0)`.as("id"))
    .executeTakeFirstOrThrow();
  return id;
}

async function walletsOf(
  db: Database,
  users: SampleUser[],
): Promise<Map<number, number>> {
  const wallets = await db
    .selectFrom("balances")
    .select(["ownerId", "amount"])
    .where("account", "=", "wallet")
    .where(
      isAmong(
        "ownerId",
        users.map(({ id }) => id),
      ),
    )
    .where("currency", "!=", COIN)
    .execute();
  return new Map(wallets.map(({ ownerId, amount }) => [ownerId, amount]));
}

/** Counts again the instances that these entries are in. */
async function recountInstances(
  db: Database,
  entries: { instanceId: number }[],
): Promise<void> {
  await db
    .updateTable("instances")
    .set({
      entryCount: sql`(select count(*) from entries where instanceId = instances.id and refundedAt is null)`,
    })
    .where(
      isAmong("id", [...new Set(entries.map((entry) => entry.instanceId))]),
    )
    .execute();
}

function admits(contest: Filling, userId: number, balance: number): boolean {
  return (
    contest.entryFee <= balance &&
    (contest.repeating || contest.entries < contest.maxEntries) &&
    (contest.entriesByUser.get(userId) ?? 0) < contest.entriesPerUser
  );
}

/** Takes a new game's entries a batch at a time, within the same limits as single ones. */
export async function entryTaker(
  db: Database,
  random: Random,
  game: Game,
  draws: Draw[],
): Promise<EnterUsers> {
  const makeTeam = teamMaker(random, game, await offeredPlayers(db, game.id));
  const contests = await db
    .selectFrom("gameContests")
    .innerJoin("instances", "instances.gameContestId", "gameContests.id")
    .selectAll("gameContests")
    .select("instances.id as instanceId")
    .where("gameId", "=", game.id)
    .execute();
  // A contest stands among its zone's choices once for each unit of its pull.
  const choices = new Map<number, Filling[]>();
  for (const contest of contests) {
    const { pull } = draws.find(
      ({ contestId }) => contestId === contest.contestId,
    ) as Draw;
    const filling = { ...contest, entries: 0, entriesByUser: new Map() };
    choices.set(
      contest.prizeZoneId,
      Array<Filling>(pull)
        .fill(filling)
        .concat(choices.get(contest.prizeZoneId) ?? []),
    );
  }

  function choose({ id, prizeZoneId }: SampleUser, balance: number): Filling {
    const offered = choices.get(prizeZoneId) as Filling[];
    const wanted = random.pick(offered);
    return admits(wanted, id, balance)
      ? wanted
      : (offered.find(({ entryFee }) => entryFee === 0) as Filling);
  }

  return async (context, users) => {
    const { now } = context;
    const wallets = await walletsOf(db, users);
    const instances: Insertable<DB["instances"]>[] = [];
    const teams: Insertable<DB["userTeams"]>[] = [];
    const entries: Insertable<DB["entries"]>[] = [];
    const fees: Posting[] = [];
    let lastInstanceId = await lastId(db, "instances");
    let teamId = await lastId(db, "userTeams");
    let sourceId = await lastId(db, "entries");

    for (const user of users) {
      const userId = user.id;
      const balance = wallets.get(userId) ?? 0;
      const contest = choose(user, balance);
      const {
        id: gameContestId,
        instanceId,
        maxEntries: seats,
        entryFee: amount,
        currency,
      } = contest;
      wallets.set(userId, balance - amount);
      contest.entriesByUser.set(
        userId,
        (contest.entriesByUser.get(userId) ?? 0) + 1,
      );
      const team = makeTeam();
      teams.push({
        id: ++teamId,
        gameId: game.id,
        userId,
        updatedAt: now,
        foldedName: fold(team.name),
        ...team,
      });
      entries.push({
        id: ++sourceId,
        gameContestId,
        instanceId,
        teamId,
        userId,
        joinedAt: now,
      });
      fees.push({ amount, currency, userId, gameContestId, sourceId });
      if (++contest.entries % seats === 0 && contest.repeating) {
        contest.instanceId = ++lastInstanceId;
        const number = contest.entries / seats + 1;
        instances.push({
          id: lastInstanceId,
          gameContestId,
          number,
          seats,
          guaranteed: false,
        });
      }
    }

    await insertMany(db, "instances", instances);
    await insertMany(db, "userTeams", teams);
    await insertMany(db, "entries", entries);
    await recountInstances(db, entries);
    await post(context, "entryFee", fees);
  };
}
