import { z } from "zod";
import type { Database } from "#Modules/platform/database/connection";
import { defineList } from "#Modules/platform/lists/defineList";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { DEFAULT_PAGE_ROWS } from "#Modules/shared/api/limits";
import * as field from "#Modules/shared/api/schemas";
import { area, gameOf, hasEntries, type GameContest } from "./game";

/** A game contest with the fill of its instances that are not cancelled. */
export type FilledContest = GameContest & {
  entries: number;
  seats: number;
  instanceCount: number;
  cancelledInstances: number;
};

export type ContestWithInstances = FilledContest & {
  /** It has had an entry, so its terms stand. */
  frozen: boolean;
  instances: Row<"instances">[];
};

export function filledContests(
  db: Database,
  gameId: number,
): Promise<FilledContest[]> {
  return db
    .selectFrom("gameContests")
    .innerJoin("contestFills", "gameContestId", "gameContests.id")
    .selectAll("gameContests")
    .select(["entries", "seats", "instanceCount", "cancelledInstances"])
    .where("gameId", "=", gameId)
    .orderBy("gameContests.id")
    .execute();
}

export const listGameContests = defineQuery({
  name: "gameContests.ofGame",
  summary: "Gives a game's contests with their fill.",
  heavy: true,
  input: z.object({ gameId: field.id }),
  async run(context, { gameId }) {
    await requireRow(context, "games", gameId);
    const items = await filledContests(context.db, gameId);
    return { items, total: items.length };
  },
});

async function withInstances(
  db: Database,
  contest: FilledContest,
): Promise<ContestWithInstances> {
  const instances = await db
    .selectFrom("instances")
    .selectAll()
    .where("gameContestId", "=", contest.id)
    .orderBy("number")
    .limit(DEFAULT_PAGE_ROWS)
    .execute();
  return {
    ...contest,
    instances,
    frozen: await hasEntries(db, contest.gameId, contest.id),
  };
}

export const contestsByZone = defineQuery({
  name: "gameContests.byZone",
  summary: `Gives a fixture's game contests by prize zone, each with its first ${DEFAULT_PAGE_ROWS} instances.`,
  heavy: true,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { db } = context;
    await requireRow(context, "fixtures", id);
    const game = await gameOf(db, id);
    const filled = game ? await filledContests(db, game.id) : [];
    const contests = await Promise.all(
      filled.map((contest) => withInstances(db, contest)),
    );
    const zones = await db
      .selectFrom("prizeZones")
      .select([
        "id",
        "id as prizeZoneId",
        "name",
        "currency",
        "status",
        "paidContests",
      ])
      .orderBy("id")
      .execute();
    return zones
      .map((zone) => ({
        ...zone,
        contests: contests.filter(({ prizeZoneId }) => prizeZoneId === zone.id),
      }))
      .filter((zone) => zone.contests.length > 0);
  },
});

export const listInstances = defineList({
  name: "instances.list",
  summary: "Lists a game contest's instances.",
  area,
  filters: { gameContestId: field.id },
  id: "instances.id",
  matching: ({ db }, { gameContestId }) =>
    db.selectFrom("instances").where("gameContestId", "=", gameContestId),
  rows: ({ db }) => db.selectFrom("instances").selectAll(),
  search: ["number"],
  sorts: { number: "number" },
});
