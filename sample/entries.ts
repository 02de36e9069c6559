import { sql, type Insertable } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { enterContest } from "#Modules/areas/dff/games/entries";
import type { Game, GameContest } from "#Modules/areas/dff/games/game";
import { offeredPlayers } from "#Modules/areas/dff/games/players";
import { saveTeam } from "#Modules/areas/dff/games/teams";
import type { Posting } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { DB } from "#types/db";
import { columns, recordCalls } from "./calls";
import type { Draw } from "./contests";
import { insertMany, lastIdOf } from "#Modules/platform/database/insertMany";
import type { Plan, SampleUser } from "./plan";
import { postInBulk } from "./postInBulk";
import { teamMaker } from "./teams";
import { walletsOf } from "./users";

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

async function takeSeats(
  db: Database,
  entries: { instanceId: number }[],
): Promise<void> {
  await sql`
    update instances set entryCount = entryCount + taken.count
    from (select value, count(*) as count from json_each(${entries.map((entry) => entry.instanceId)}) group by 1) as taken
    where id = taken.value`.execute(db);
}

/** The two calls that each of the latest entries took. */
async function recordEntries(
  context: WriteContext,
  plan: Plan,
  count: number,
  lastTeamId: number,
  lastEntryId: number,
): Promise<void> {
  const ofContest = (column: string): string =>
    `(select ${column} from gameContests where id = gameContestId)`;
  await recordCalls(context, plan, {
    command: saveTeam,
    actor: plan.staff.app,
    table: "userTeams",
    firstId: lastTeamId - count + 1,
    lastId: lastTeamId,
    after: columns("gameId userId name"),
    key: {
      answer: {
        ...columns("gameId userId name captainId viceCaptainId updatedAt"),
        playerIds: "json(playerIds)",
      },
      movedMoney: "false",
    },
  });
  await recordCalls(context, plan, {
    command: enterContest,
    actor: plan.staff.app,
    table: "entries",
    firstId: lastEntryId - count + 1,
    lastId: lastEntryId,
    after: columns("gameContestId teamId userId"),
    key: {
      answer: {
        ...columns(
          "gameContestId instanceId teamId userId joinedAt refundedAt",
        ),
        entryFee: ofContest("entryFee"),
        currency: ofContest("currency"),
      },
      movedMoney: `${ofContest("entryFee")} > 0`,
    },
  });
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
  plan: Plan,
  game: Game,
  draws: Draw[],
): Promise<EnterUsers> {
  const { random } = plan;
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
    let lastInstanceId = await lastIdOf(db, "instances");
    let teamId = await lastIdOf(db, "userTeams");
    let sourceId = await lastIdOf(db, "entries");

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
      teams.push({
        id: ++teamId,
        gameId: game.id,
        userId,
        updatedAt: now,
        ...makeTeam(),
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
    await takeSeats(db, entries);
    await postInBulk({ ...context, actor: plan.staff.app }, "entryFee", fees);
    await recordEntries(context, plan, users.length, teamId, sourceId);
  };
}
