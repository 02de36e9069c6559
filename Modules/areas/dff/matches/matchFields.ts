import { sql, type SelectQueryBuilder } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import type { MatchFields } from "#Modules/shared/api/liveEvents";
import type { FixtureStatus } from "#Modules/shared/dff/matchFacts";
import type { DB } from "#types/db";

export type ScoreRow = Omit<
  MatchFields,
  "status" | "penaltyScore" | "timings"
> & {
  status: FixtureStatus;
  minute: number | null;
  homePenalties: number | null;
  awayPenalties: number | null;
};

type WithClubs = DB & { home: DB["clubs"]; away: DB["clubs"] };

/** For a query that joins the clubs as `home` and `away`. */
export const MATCH_NAME = sql<string>`home.name || ' v ' || away.name`;

/** Fixtures with their clubs and score. */
export function selectScores(
  db: Database,
): SelectQueryBuilder<WithClubs, "fixtures" | "home" | "away", ScoreRow> {
  return db
    .selectFrom("fixtures")
    .innerJoin("clubs as home", "home.id", "fixtures.homeClubId")
    .innerJoin("clubs as away", "away.id", "fixtures.awayClubId")
    .select([
      "fixtures.id",
      "fixtures.status",
      "minute",
      "homePenalties",
      "awayPenalties",
      "homeScore as hTeamScore",
      "home.id as hTeamRef",
      "home.name as hTeamName",
      "home.code as hTeamCode",
      "awayScore as aTeamScore",
      "away.id as aTeamRef",
      "away.name as aTeamName",
      "away.code as aTeamCode",
    ]);
}

/** Nests the shoot-out and the minute as the API has them. */
export function withMatchFields<Row extends ScoreRow>({
  minute,
  homePenalties,
  awayPenalties,
  ...row
}: Row): Omit<Row, "minute" | "homePenalties" | "awayPenalties"> &
  Pick<MatchFields, "penaltyScore" | "timings"> {
  const penaltyScore =
    homePenalties === null || awayPenalties === null
      ? null
      : { homeTeamScore: homePenalties, awayTeamScore: awayPenalties };
  return { ...row, penaltyScore, timings: { min: minute } };
}

/** What a LiveFeed event carries. */
export async function matchFieldsOf(
  db: Database,
  fixtureId: number,
): Promise<MatchFields> {
  return withMatchFields(
    await selectScores(db)
      .where("fixtures.id", "=", fixtureId)
      .executeTakeFirstOrThrow(),
  );
}
