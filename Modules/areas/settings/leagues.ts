import { sql } from "kysely";
import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { defineList, hasRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { FEED_NAMES, invents } from "#store/feeds";

const area = "settings.leagues";

const leagueFields = z.object({
  name: field.text(),
  // Free text, because England and Europe have leagues and no country code.
  country: field.text().nullish(),
  timeZone: field.timeZone,
  feed: field.oneOf(FEED_NAMES),
  enabled: field.flag.optional(),
});

/** The seeded feed invents results, which real money must never follow. */
async function refuseIfEntered(
  { db, sample }: ReadContext,
  league: Row<"leagues">,
): Promise<void> {
  const entered = db
    .selectFrom("games")
    .innerJoin("fixtures", "fixtures.id", "games.fixtureId")
    .innerJoin("gameContests", "gameContests.gameId", "games.id")
    .innerJoin("instances", "instances.gameContestId", "gameContests.id")
    .where("fixtures.leagueId", "=", league.id)
    .where("games.status", "!=", "cancelled")
    .where("instances.entryCount", ">", 0);
  if (!sample && (await hasRows(entered))) {
    throw conflict(
      "leagueHasEntries",
      `${league.name} has games with entries, so it cannot move to the seeded feed, whose results are invented.`,
      league,
    );
  }
}

export const listLeagues = defineList({
  name: "leagues.list",
  summary: "Lists leagues.",
  area,
  filters: {
    enabled: field.flag.optional(),
    feed: field.oneOf(FEED_NAMES).optional(),
  },
  id: "leagues.id",
  matching: ({ db }, { enabled, feed }) =>
    db.selectFrom("leagues").where(matches({ enabled, feed })),
  rows: ({ db }) => db.selectFrom("leagues").selectAll(),
  search: ["name", "country"],
  sorts: { name: sql`fold(name)`, country: sql`fold(country)`, id: "id" },
});

export const createLeague = defineCommand({
  name: "league.create",
  summary: "Adds a league.",
  area,
  input: leagueFields,
  run: (context, input) => insertRow(context, "leagues", input),
});

export const editLeague = defineCommand({
  name: "league.edit",
  summary: "Changes a league.",
  area,
  input: leagueFields
    .partial()
    .extend({ id: field.id, version: field.version }),
  async run(context, input) {
    const league = await requireRow(context, "leagues", input.id);
    if (input.feed && invents(input.feed) && !invents(league.feed))
      await refuseIfEntered(context, league);
    return updateRow(context, "leagues", input);
  },
});
