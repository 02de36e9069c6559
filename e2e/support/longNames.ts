import { withDatabase } from "#Modules/platform/database/connection";
import { databaseFile } from "#Modules/platform/runtime/environment";

const NAMED_TABLES =
  "users staff clubs players leagues gateways prizeZones contests gameContests userTeams sffSeasons matchDays packs questionnaires";

/** Gives every person, club and offer a name of some 50 characters, and each customer an email to match. */
export const lengthenNames = (dataDir: string) =>
  withDatabase(databaseFile(dataDir), async ({ sqlite }) => {
    for (const table of NAMED_TABLES.split(" "))
      sqlite.exec(
        `update ${table} set name = name || ' Venkatanarasimharaju of Thiruvananthapuram'`,
      );
    sqlite.exec(
      "update users set email = 'venkatanarasimharaju.thiruvananthapuram.' || email",
    );
  });
