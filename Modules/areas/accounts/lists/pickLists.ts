import { sql, type AliasedExpression } from "kysely";
import { MATCH_NAME } from "#Modules/areas/dff/matches/matchFields";
import { defineList } from "#Modules/platform/lists/defineList";
import type { Database } from "#Modules/platform/database/connection";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { pickerOutsideUsersList } from "#Modules/areas/users/privacy";
import { userIdsMatching } from "#Modules/areas/users/search";

// Finance staff choose among these without the permission for Users or Matches.

const depositors = defineList({
  name: "depositors.list",
  summary: "Finds the user to record a deposit or an adjustment for.",
  area: ACCOUNT_LISTS.payments.area,
  heavy: true,
  id: "users.id",
  matching: ({ db }) => db.selectFrom("users"),
  rows: ({ db }) =>
    db
      .selectFrom("users")
      .innerJoin("prizeZones", "prizeZones.id", "users.prizeZoneId")
      .select(["users.id", "users.name", "email", "phone", "currency"]),
  search: (text) => sql`users.id in ${userIdsMatching(text)}`,
  sorts: { name: "foldedName" },
});

export const pickDepositors = pickerOutsideUsersList(depositors);

type NamedGame = { id: number; date: string; name: string };

const namedGames = (db: Database): AliasedExpression<NamedGame, "named"> =>
  db
    .selectFrom("games")
    .innerJoin("fixtures", "fixtures.id", "games.fixtureId")
    .innerJoin("clubs as home", "home.id", "fixtures.homeClubId")
    .innerJoin("clubs as away", "away.id", "fixtures.awayClubId")
    .select(["games.id", "fixtures.date", MATCH_NAME.as("name")])
    .as("named");

export const pickGames = defineList({
  name: "transactionGames.list",
  summary: "Lists the games by which DFF transactions can be filtered.",
  area: ACCOUNT_LISTS.dffTransactions.area,
  heavy: true,
  id: "id",
  matching: ({ db }) => db.selectFrom(namedGames(db)),
  rows: ({ db }) => db.selectFrom(namedGames(db)).selectAll(),
  search: ["name"],
  sorts: { date: "date" },
  defaultSortType: "desc",
});
