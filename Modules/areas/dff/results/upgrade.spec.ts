import { expect, test } from "@jest/globals";
import { migrate } from "#Modules/platform/database/migrate";
import { withReleasedDatabase } from "#testing/releases/open";
import { fingerprintOf, prizesDue } from "./awards";
import { unknownStatisticsOf } from "./unknownStatistics";

test("the tables and reports of 1.0.0 give every entry the points and prize that it was settled with", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    await migrate(connection);
    const { db } = connection;
    const games = await db
      .selectFrom("games")
      .innerJoin("settlements", "gameId", "id")
      .selectAll()
      .where(
        "fixtureId",
        "not in",
        db.selectFrom("corrections").select("fixtureId"),
      )
      .execute();
    expect(games.length).toBeGreaterThan(20);
    for (const game of games) {
      expect(fingerprintOf(await prizesDue(db, game))).toBe(game.fingerprint);
      expect(await unknownStatisticsOf(db, game)).toEqual([]);
    }
  }));
