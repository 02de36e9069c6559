import { sql, type Expression, type SqlBool } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { MATCH_NAME } from "#Modules/areas/dff/matches/matchFields";
import type { Row } from "#Modules/platform/operations/rows";
import { startOfDay } from "#Modules/shared/basics/time";

export type SeasonFixture = Pick<
  Row<"fixtures">,
  "id" | "round" | "date" | "kickoff" | "status"
> & {
  name: string;
  /** Its kick-off, or without one the start of its day in the league's time zone. */
  earliestStart: string;
  matchDayId: number | null;
  matchDayName: string | null;
};

/** Fixtures of a season's league in order of play, each with the match day that holds it in that season. */
export async function seasonFixtures(
  db: Database,
  sffSeasonId: number,
  condition: Expression<SqlBool> = sql`true`,
): Promise<SeasonFixture[]> {
  const fixtures = await db
    .selectFrom("sffSeasons")
    .innerJoin("leagues", "leagues.id", "sffSeasons.leagueId")
    .innerJoin("fixtures", "fixtures.leagueId", "sffSeasons.leagueId")
    .innerJoin("clubs as home", "home.id", "homeClubId")
    .innerJoin("clubs as away", "away.id", "awayClubId")
    .leftJoin("matchDayFixtures as placed", (join) =>
      join
        .onRef("placed.sffSeasonId", "=", "sffSeasons.id")
        .onRef("placed.fixtureId", "=", "fixtures.id"),
    )
    .leftJoin("matchDays", "matchDays.id", "matchDayId")
    .select([
      "fixtures.id",
      MATCH_NAME.as("name"),
      "fixtures.round",
      "date",
      "kickoff",
      "timeZone",
      "fixtures.status",
      "matchDayId",
      "matchDays.name as matchDayName",
    ])
    .where("sffSeasons.id", "=", sffSeasonId)
    .where(condition)
    .orderBy("date")
    .orderBy("kickoff")
    .execute();
  return fixtures.map(({ timeZone, ...fixture }) => ({
    ...fixture,
    earliestStart: fixture.kickoff ?? startOfDay(fixture.date, timeZone),
  }));
}
