import { sql, type RawBuilder, type SqlBool } from "kysely";
import { MATCH_NAME } from "#Modules/areas/dff/matches/matchFields";
import { userIdsNamed } from "#Modules/areas/users/search";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import { canView } from "#Modules/shared/access/permissions";
import { forbidden, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { searchForm } from "#Modules/shared/basics/text";
import { area, showsPicks } from "./game";
import { TEAM_COLUMNS } from "./teams";

const HIDDEN_PICKS = {
  playerIds: null,
  captainId: null,
  captainName: null,
  viceCaptainId: null,
  viceCaptainName: null,
};

const FOLDED_USER_NAME = sql<string>`(select foldedName from users where id = userId)`;

const nameOfPlayer = (column: string): RawBuilder<string | null> =>
  sql`(select name from players where id = ${sql.ref(column)})`;

/** A team's name in its search form. Working that out is slow over a million teams, and only a name with a dash needs it. */
export const SEARCHED_TEAM_NAME = sql<string>`iif(userTeams.foldedName glob '*[-‐-―]*', searchForm(userTeams.name), userTeams.foldedName)`;

/** True for a team whose own name, or whose user's, contains the text. */
export function teamAnswersTo(text: string): RawBuilder<SqlBool> {
  return sql`(userTeams.userId in ${userIdsNamed(text)} or instr(${SEARCHED_TEAM_NAME}, ${searchForm(text)}))`;
}

export const listUserTeams = defineList({
  name: "userTeams.list",
  summary:
    "Lists a game's or a user's teams. Their picks are null until the lock.",
  area,
  heavy: true,
  filters: { gameId: field.id.optional(), userId: field.id.optional() },
  id: "userTeams.id",
  matching({ db, actor }, { gameId, userId }) {
    // Staff who see only the Users list read this for one user's page.
    if (!userId && !canView(actor.grants, area)) throw forbidden();
    if (!userId && !gameId)
      throw invalid({ gameId: "Give a gameId or a userId." });
    return db.selectFrom("userTeams").where(matches({ gameId, userId }));
  },
  rows: ({ db }) =>
    db
      .selectFrom("userTeams")
      .innerJoin("users", "users.id", "userTeams.userId")
      .innerJoin("games", "games.id", "userTeams.gameId")
      .innerJoin("fixtures", "fixtures.id", "games.fixtureId")
      .innerJoin("clubs as home", "home.id", "fixtures.homeClubId")
      .innerJoin("clubs as away", "away.id", "fixtures.awayClubId")
      .select(TEAM_COLUMNS)
      .select([
        "users.name as userName",
        "fixtureId",
        MATCH_NAME.as("matchName"),
        "games.status as gameStatus",
        "locksAt",
        "lockedAt",
        "lockedBySimulation",
        "reopensUntil",
        nameOfPlayer("captainId").as("captainName"),
        nameOfPlayer("viceCaptainId").as("viceCaptainName"),
        sql<number>`(select count(*) from entries where teamId = userTeams.id and refundedAt is null)`.as(
          "entries",
        ),
      ]),
  search: teamAnswersTo,
  dateColumn: "updatedAt",
  sorts: {
    id: "userTeams.id",
    name: sql`userTeams.name collate nocase`,
    userName: FOLDED_USER_NAME,
    updatedAt: "updatedAt",
  },
  present: (teams, context) =>
    teams.map(
      ({ locksAt, lockedAt, lockedBySimulation, reopensUntil, ...team }) =>
        showsPicks(context, {
          status: team.gameStatus,
          locksAt,
          lockedAt,
          lockedBySimulation,
          reopensUntil,
        })
          ? team
          : { ...team, ...HIDDEN_PICKS },
    ),
});
