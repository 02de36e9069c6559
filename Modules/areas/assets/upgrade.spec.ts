import { expect, test } from "@jest/globals";
import { migrate } from "#Modules/platform/database/migrate";
import { withReleasedDatabase } from "#testing/releases/open";

test("the upgrade tells invented codes from given ones, and a removed club's id is not used again", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const { sqlite } = connection;
    sqlite.exec(`
      insert into clubs (id, leagueId, name, code) values
        (901, 1, 'CS Marítimo', 'MAR'), (902, 1, 'Manchester City', 'MCI'), (903, 1, 'Typed Town', 'TYP');
      insert into clubAliases values (901, 'CS Marítimo'), (902, 'Manchester City')`);
    await migrate(connection);
    const column = (query: string) => sqlite.prepare(query).pluck().all();
    expect(
      column("select code from clubs where id > 900 and codeInvented"),
    ).toEqual(["MAR"]);
    sqlite.exec("delete from clubs where id = 903");
    expect(
      column(
        "insert into clubs (leagueId, name, code) values (1, 'Next', 'NEX') returning id",
      ),
    ).toEqual([904]);
  }));
