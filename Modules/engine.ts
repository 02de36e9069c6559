import { openDatabase } from "#Modules/platform/database/connection";
import { migrate } from "#Modules/platform/database/migrate";
import { addStartingSeasons } from "#Modules/areas/dff/seasons/defaults";
import { keepDailyTotals } from "#Modules/platform/ledger/dailyTotals";
import type { Engine } from "#Modules/platform/operations/attempt";
import { OPERATIONS } from "#Modules/registry";
import { databaseFile } from "#Modules/platform/runtime/environment";

/** Opens the database for writing, with its schema and defaults in place. */
export async function openEngine(
  dataDir: string,
  file: string = databaseFile(dataDir),
): Promise<Engine> {
  const connection = openDatabase(file, "write");
  await migrate(connection);
  await addStartingSeasons(connection.db);
  keepDailyTotals(connection);
  return { ...connection, dataDir, operations: OPERATIONS };
}
