import { z } from "zod";
import { soundTerms } from "#Modules/areas/dff/contests/terms";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { insertRow, requireRow } from "#Modules/platform/operations/rows";
import type { ContestTerms } from "#Modules/shared/dff/contestTerms";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { zoneObstacle } from "./admission";
import { area, hasEntries, requireOpenGame, type GameContest } from "./game";

type CopiedTerms = ContestTerms & { contestId: number; currency: string };

/** What a game contest copies from its contest, once that is found fit to offer. */
export async function termsToCopy(
  context: ReadContext,
  contestId: number,
  fieldName?: string,
): Promise<CopiedTerms> {
  const contest = await requireRow(context, "contests", contestId, fieldName);
  if (contest.status === "retired")
    throw conflict(
      "contestRetired",
      `${contest.name} is retired. Choose another contest.`,
      contest,
    );
  const zone = await requireRow(context, "prizeZones", contest.prizeZoneId);
  const obstacle = zoneObstacle(zone, contest);
  if (obstacle) throw obstacle;
  return {
    ...(await soundTerms(context, contest)),
    contestId,
    currency: zone.currency,
  };
}

/** Opens the instance, or gives an empty one new terms. A repeating contest guarantees only its first. */
export async function setUpInstance(
  { db }: WriteContext,
  contest: GameContest,
  number: number,
): Promise<number> {
  const terms = {
    seats: contest.maxEntries,
    guaranteed: contest.guaranteed && number === 1,
  };
  const { id } = await db
    .insertInto("instances")
    .values({ gameContestId: contest.id, number, ...terms })
    .onConflict((existing) => existing.doUpdateSet(terms))
    .returning("id")
    .executeTakeFirstOrThrow();
  return id;
}

export async function addGameContest(
  context: WriteContext,
  gameId: number,
  terms: CopiedTerms,
): Promise<GameContest> {
  const contest = await insertRow(context, "gameContests", {
    gameId,
    ...terms,
  });
  await setUpInstance(context, contest, 1);
  return contest;
}

/** A game has each contest once, and only one that was cancelled before any entry gives up its place. */
async function makeWay(
  { db }: WriteContext,
  attached: GameContest,
): Promise<void> {
  const { id, gameId, name, status } = attached;
  if (status !== "cancelled")
    throw conflict(
      "alreadyAttached",
      `${name} is already attached to this game.`,
      attached,
    );
  if (await hasEntries(db, gameId, id))
    throw conflict(
      "alreadyAttached",
      `${name} was cancelled with refunds, and stays on this game as their record. Clone it in DFF > Default, and attach the clone.`,
      attached,
    );
  await db.deleteFrom("instances").where("gameContestId", "=", id).execute();
  await db.deleteFrom("gameContests").where("id", "=", id).execute();
}

export const attachContest = defineCommand({
  name: "gameContest.attach",
  summary:
    "Attaches a contest to a game, once, with its own copy of the terms.",
  area,
  input: z.object({ gameId: field.id, contestId: field.id }),
  async run(context, { gameId, contestId }) {
    await requireOpenGame(context, gameId);
    const attached = await context.db
      .selectFrom("gameContests")
      .selectAll()
      .where((eb) => eb.and({ gameId, contestId }))
      .executeTakeFirst();
    if (attached) await makeWay(context, attached);
    return addGameContest(
      context,
      gameId,
      await termsToCopy(context, contestId),
    );
  },
});
