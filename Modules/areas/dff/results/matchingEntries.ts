import {
  sql,
  type Expression,
  type SelectQueryBuilder,
  type SqlBool,
} from "kysely";
import type { GameContest } from "#Modules/areas/dff/games/game";
import {
  teamAnswersTo,
  SEARCHED_TEAM_NAME,
} from "#Modules/areas/dff/games/teamList";
import { isAmong, matches } from "#Modules/platform/database/conditions";
import { withinDays } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import { searchForm } from "#Modules/shared/basics/text";
import type { DB } from "#types/db";
import type { LeaderboardInput } from "./leaderboardInput";

function filtersOf(
  { timeZone }: ReadContext,
  { gameId }: GameContest,
  input: LeaderboardInput,
): Expression<SqlBool>[] {
  const { ids, instanceIds, instanceNumber, userId } = input;
  const { teamIds, teamNames, search, startDate, endDate } = input;
  const ofTeam = (test: Expression<SqlBool>): Expression<SqlBool> =>
    sql`(select ${test} from userTeams where userTeams.id = entries.teamId)`;
  // A name may itself hold a comma, so the whole text counts as a name too.
  const names =
    teamNames && [teamNames, ...teamNames.split(",")].map(searchForm);
  return [
    ids && isAmong("entries.id", ids),
    instanceIds && isAmong("instances.id", instanceIds),
    teamIds && isAmong("entries.teamId", teamIds),
    instanceNumber && matches({ "instances.number": instanceNumber }),
    userId &&
      sql<SqlBool>`entries.teamId in (select id from userTeams where userId = ${userId} and gameId = ${gameId})`,
    (startDate ?? endDate) && withinDays("entries.joinedAt", input, timeZone),
    names &&
      ofTeam(
        sql`${SEARCHED_TEAM_NAME} in (select value from json_each(${names}))`,
      ),
    search && ofTeam(teamAnswersTo(search)),
  ].filter((filter) => typeof filter === "object");
}

interface MatchingEntries {
  /** With nothing selected, and in no order. */
  entries: SelectQueryBuilder<DB, "instances" | "entries", object>;
  filtered: boolean;
}

/** A game contest's standing entries that pass a leaderboard's filters. */
export function matchingEntries(
  context: ReadContext,
  contest: GameContest,
  input: LeaderboardInput,
): MatchingEntries {
  const { db } = context;
  const filters = filtersOf(context, contest, input);
  // A cross join starts from its first table, so that a few named entries are found without passing all the others.
  const joined =
    (input.userId ?? input.teamIds ?? input.ids)
      ? db.selectFrom("entries").crossJoin("instances")
      : db.selectFrom("instances").crossJoin("entries");
  const entries = joined
    .whereRef("entries.instanceId", "=", "instances.id")
    .where("instances.gameContestId", "=", contest.id)
    .where("entries.refundedAt", "is", null)
    .where((eb) => eb.and(filters));
  return { entries, filtered: filters.length > 0 };
}
