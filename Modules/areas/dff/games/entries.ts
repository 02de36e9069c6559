import { z } from "zod";
import { requireFunds } from "#Modules/platform/ledger/balances";
import { post } from "#Modules/platform/ledger/post";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { countOf } from "#Modules/shared/basics/text";
import {
  refuseIfBlocked,
  requireCustomer,
} from "#Modules/areas/users/customer";
import { admitPicks, zoneObstacle } from "./admission";
import { setUpInstance } from "./attach";
import { area, requireOpenGame, type GameContest } from "./game";

async function admitUser(
  context: ReadContext,
  team: Row<"userTeams">,
  contest: GameContest,
): Promise<void> {
  const user = await requireCustomer(context, team.userId);
  refuseIfBlocked(user);
  if (user.prizeZoneId !== contest.prizeZoneId)
    throw conflict(
      "wrongZone",
      `This contest belongs to another prize zone. Choose one for ${user.zone.name}.`,
    );
  const obstacle = zoneObstacle(user.zone, contest);
  if (obstacle) throw obstacle;
  const standing = await context.db
    .selectFrom("userTeams")
    .innerJoin("entries", "entries.teamId", "userTeams.id")
    .selectAll("entries")
    .where((eb) =>
      eb.and({
        "userTeams.userId": user.id,
        gameId: team.gameId,
        gameContestId: contest.id,
      }),
    )
    .where("refundedAt", "is", null)
    .execute();
  const entered = standing.find(({ teamId }) => teamId === team.id);
  if (entered)
    throw conflict(
      "alreadyEntered",
      "This team is already in this contest.",
      entered,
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
  const { db } = context;
  const firstWithSeat = db
    .selectFrom("instances")
    .select("id")
    .where("gameContestId", "=", contest.id)
    .whereRef("entryCount", "<", "seats")
    .orderBy("number")
    .limit(1);
  const instance = await db
    .updateTable("instances")
    .set((eb) => ({ entryCount: eb("entryCount", "+", 1) }))
    .where("id", "=", firstWithSeat)
    .returningAll()
    .executeTakeFirst();
  if (!instance)
    throw conflict("contestFull", "This contest is full. Choose another.");
  if (contest.repeating && instance.entryCount === instance.seats)
    await setUpInstance(context, contest, instance.number + 1);
  return instance.id;
}

export const enterContest = defineCommand({
  name: "entry.create",
  summary:
    "Enters a team in a game contest. The fee and the seat are taken together or not at all.",
  area,
  input: z.strictObject({ teamId: field.id, gameContestId: field.id }),
  async run(context, { teamId, gameContestId }) {
    const team = await requireRow(context, "userTeams", teamId, "teamId");
    const contest = await requireRow(
      context,
      "gameContests",
      gameContestId,
      "gameContestId",
    );
    if (team.gameId !== contest.gameId)
      throw conflict("wrongGame", "This team was picked for another game.");
    const game = await requireOpenGame(context, contest.gameId);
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

    const { userId } = team;
    const { entryFee, currency } = contest;
    const instanceId = await takeSeat(context, contest);
    await requireFunds(context.db, userId, entryFee, currency);
    const entry = await insertRow(context, "entries", {
      gameContestId,
      instanceId,
      teamId,
      userId,
      joinedAt: context.now,
    });
    await post(context, "entryFee", {
      amount: entryFee,
      currency,
      userId,
      gameContestId,
      sourceId: entry.id,
    });
    return { ...entry, entryFee, currency };
  },
});
