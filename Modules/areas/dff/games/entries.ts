import { sql } from "kysely";
import { z } from "zod";
import { requireCustomer } from "#Modules/areas/users/customer";
import {
  requireAllowed,
  playAt,
} from "#Modules/areas/users/protection/allowed";
import { prepared, preparedInsert } from "#Modules/platform/database/prepared";
import { requireFunds } from "#Modules/platform/ledger/balances";
import { post } from "#Modules/platform/ledger/post";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  requireRow,
  steadyRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { countOf } from "#Modules/shared/basics/text";
import { admitPicks, gameTakingTeams, zoneObstacle } from "./admission";
import { setUpInstance } from "./attach";
import { area, type GameContest } from "./game";
import type { Team } from "./teams";

type Entry = Row<"entries">;
export type PaidEntry = Entry & Pick<GameContest, "entryFee" | "currency">;

const standingEntriesOf = prepared(
  (
    db,
    {
      userId,
      gameId,
      gameContestId,
    }: Record<"userId" | "gameId" | "gameContestId", number>,
  ) =>
    db
      .selectFrom("userTeams")
      .innerJoin("entries", "entries.teamId", "userTeams.id")
      .select(["entries.id", "teamId"])
      .where((eb) =>
        eb.and({ "userTeams.userId": userId, gameId, gameContestId }),
      )
      .where("refundedAt", "is", null),
);

const firstWithSeat = prepared((db, { id }: { id: number }) =>
  db
    .selectFrom("instances")
    .select(["id", "number", "seats", "entryCount"])
    .where("gameContestId", "=", id)
    .whereRef("entryCount", "<", "seats")
    .orderBy("number")
    .limit(sql.lit(1)),
);

const fillSeat = prepared((db, { id }: { id: number }) =>
  db
    .updateTable("instances")
    .set((eb) => ({ entryCount: eb("entryCount", "+", 1) }))
    .where("id", "=", id),
);

const addEntry = preparedInsert(
  (db, entry: Omit<Entry, "id" | "refundedAt">) => {
    const { gameContestId, instanceId, teamId, userId, joinedAt } = entry;
    return db
      .insertInto("entries")
      .values({ gameContestId, instanceId, teamId, userId, joinedAt });
  },
);

async function admitUser(
  context: ReadContext,
  team: Team,
  contest: GameContest,
): Promise<void> {
  const user = await requireCustomer(context, team.userId);
  requireAllowed(context, user, playAt(contest.entryFee));
  if (user.prizeZoneId !== contest.prizeZoneId)
    throw conflict(
      "wrongZone",
      `This contest belongs to another prize zone. Choose one for ${user.zone.name}.`,
    );
  const obstacle = zoneObstacle(user.zone, contest);
  if (obstacle) throw obstacle;
  const standing = await standingEntriesOf(context.db, {
    userId: user.id,
    gameId: team.gameId,
    gameContestId: contest.id,
  });
  const entered = standing.find(({ teamId }) => teamId === team.id);
  if (entered)
    throw conflict(
      "alreadyEntered",
      "This team is already in this contest.",
      await requireRow(context, "entries", entered.id),
    );
  if (standing.length >= contest.entriesPerUser)
    throw conflict(
      "entryLimit",
      `This contest takes ${countOf(contest.entriesPerUser, "entry", "entries")} from each user.`,
    );
}

/** Takes a seat in the first instance that has one, and returns that instance's id. */
async function takeSeat(
  context: WriteContext,
  contest: GameContest,
): Promise<number> {
  const [instance] = await firstWithSeat(context.db, contest);
  if (!instance)
    throw conflict("contestFull", "This contest is full. Choose another.");
  await fillSeat(context.db, instance);
  if (contest.repeating && instance.entryCount + 1 === instance.seats)
    await setUpInstance(context, contest, instance.number + 1);
  return instance.id;
}

/** Takes the fee and the seat together, or refuses. */
export async function enterTeam(
  context: WriteContext,
  team: Team,
  gameContestId: number,
): Promise<PaidEntry> {
  const contest = await steadyRow(
    context,
    "gameContests",
    gameContestId,
    "gameContestId",
  );
  if (team.gameId !== contest.gameId)
    throw conflict("wrongGame", "This team was picked for another game.");
  const game = await gameTakingTeams(context, contest.gameId);
  if (contest.status === "cancelled")
    throw conflict(
      "contestCancelled",
      "This contest has been called off.",
      contest,
    );
  if (contest.status === "paused")
    throw conflict(
      "contestPaused",
      "This contest is paused. Try again later.",
      contest,
    );
  // Prices and rules may have changed since the team was saved.
  await admitPicks(context, game, team);
  await admitUser(context, team, contest);

  const { id: teamId, userId } = team;
  const { entryFee, currency } = contest;
  const instanceId = await takeSeat(context, contest);
  await requireFunds(context.db, userId, entryFee, currency);
  const entry = {
    gameContestId,
    instanceId,
    teamId,
    userId,
    joinedAt: context.arrivedAt,
  };
  const id = await addEntry(context.db, entry);
  await context.audit({
    action: "entry.create",
    entity: "entries",
    entityId: id,
    after: { gameContestId, teamId, userId },
  });
  await post(context, "entryFee", {
    amount: entryFee,
    currency,
    userId,
    gameContestId,
    sourceId: id,
  });
  return { id, ...entry, refundedAt: null, entryFee, currency };
}

export const enterContest = defineCommand({
  name: "entry.create",
  summary:
    "Enters a team in a game contest. The fee and the seat are taken together or not at all.",
  area,
  input: z.strictObject({ teamId: field.id, gameContestId: field.id }),
  run: async (context, { teamId, gameContestId }) =>
    enterTeam(
      context,
      await requireRow(context, "userTeams", teamId, "teamId"),
      gameContestId,
    ),
});
