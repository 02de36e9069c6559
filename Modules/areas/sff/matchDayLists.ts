import { sql } from "kysely";
import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import { defineQuery } from "#Modules/platform/operations/define";
import * as field from "#Modules/shared/api/schemas";
import { seasonFixtures } from "./seasonFixtures";

export const listMatchDays = defineList({
  name: "matchDays.list",
  summary:
    "Lists match days, with their deadlines, their fixtures, and those of their rounds that are left out.",
  area: "dff.sff.matchdays",
  heavy: true,
  filters: { sffSeasonId: field.id.optional() },
  id: "matchDays.id",
  matching: ({ db }, { sffSeasonId }) =>
    db
      .selectFrom("matchDays")
      .innerJoin("sffSeasons", "sffSeasons.id", "sffSeasonId")
      .where(matches({ sffSeasonId })),
  rows: ({ db }) =>
    db
      .selectFrom("matchDays")
      .innerJoin("sffSeasons", "sffSeasons.id", "sffSeasonId")
      .selectAll("matchDays")
      .select(["sffSeasons.name as seasonName", "status as seasonStatus"]),
  search: ["matchDays.name"],
  dateColumn: "deadline",
  sorts: {
    // Seasons that still run come first, each in order of play.
    season: sql`(status in ('closed', 'cancelled')) || startDate || sffSeasons.name || deadline`,
    deadline: "deadline",
  },
  present: (matchDays, { db }) =>
    Promise.all(
      matchDays.map(async (matchDay) => {
        const { id, round, sffSeasonId } = matchDay;
        const related = await seasonFixtures(
          db,
          sffSeasonId,
          sql`(matchDayId = ${id} or (matchDayId is null and fixtures.round = ${round} and fixtures.status <> 'cancelled'))`,
        );
        return {
          ...matchDay,
          fixtures: related.filter(({ matchDayId }) => matchDayId),
          /** Its round's fixtures that no match day holds. */
          leftOut: related.filter(({ matchDayId }) => !matchDayId),
        };
      }),
    ),
});

export const listSeasonFixtures = defineQuery({
  name: "matchDays.fixtures",
  summary: "Lists the fixtures that a season's match days can hold.",
  heavy: true,
  input: z.object({ sffSeasonId: field.id }),
  run: ({ db }, { sffSeasonId }) => seasonFixtures(db, sffSeasonId),
});
