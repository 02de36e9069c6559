import { sql, type RawBuilder } from "kysely";
import { z } from "zod";
import type { Selection } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import {
  describeRequests,
  standingOn,
} from "#Modules/platform/operations/standingRequests";
import type { Match } from "#Modules/shared/dff/match";
import { notFound } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { selectScores, withMatchFields, type ScoreRow } from "./matchFields";
import { ITS_GAME, attentionFlags, matchType } from "./standing";

type MatchRow = ScoreRow &
  Omit<Match, "penaltyScore" | "timings" | "attention" | "request"> & {
    attention: string;
  };

/** A sum over the instances of the joined game that still stand. */
export const sumOfInstances = (
  column: "entries" | "seats",
): RawBuilder<number> => sql`(
  select coalesce(sum(${sql.ref(column)}), 0) from gameContests join contestFills on gameContestId = gameContests.id
  where gameId = games.id and gameContests.status <> 'cancelled')`;

export function selectMatches({ db, now }: ReadContext): Selection<MatchRow> {
  return selectScores(db)
    .innerJoin("leagues", "leagues.id", "fixtures.leagueId")
    .leftJoin("games", (join) => join.on(ITS_GAME))
    .select([
      "fixtures.leagueId",
      "leagues.name as leagueName",
      "leagues.feed",
      "dffSeasonId",
      "round",
      "date",
      "kickoff",
      "home.image as hTeamImage",
      "away.image as aTeamImage",
      "statisticsFinal",
      "simulated",
      "fixtures.version",
      "games.id as gameId",
      "games.status as gameStatus",
      "budget",
      matchType.as("type"),
      sql<number>`(select count(*) from gameContests where gameId = games.id and status <> 'cancelled')`.as(
        "contests",
      ),
      sumOfInstances("entries").as("entries"),
      sumOfInstances("seats").as("seats"),
      attentionFlags(now).as("attention"),
    ]);
}

export async function toMatches(
  { db }: ReadContext,
  rows: MatchRow[],
): Promise<Match[]> {
  const requests = await describeRequests(standingOn(db, "game"));
  return rows.map((row) => {
    const flags: (string | null)[] = JSON.parse(row.attention);
    return {
      ...withMatchFields(row),
      attention: flags.filter((words) => words !== null),
      request: requests.get(String(row.gameId)) ?? null,
    };
  });
}

export const readMatch = defineQuery({
  name: "match.read",
  summary: "Gives one fixture with its game.",
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const rows = await selectMatches(context)
      .where("fixtures.id", "=", id)
      .execute();
    const [match] = await toMatches(context, rows);
    if (!match) throw notFound("fixture");
    return match;
  },
});
