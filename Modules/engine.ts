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
  file: string | Buffer = databaseFile(dataDir),
  { serving = false } = {},
): Promise<Engine> {
  const connection = openDatabase(file, "write");
  await migrate(connection);
  await addStartingSeasons(connection.db);
  // Each savepoint would otherwise copy its pages to a temporary file. Commands that sort whole tables keep those files.
  if (serving) connection.sqlite.pragma("temp_store = MEMORY");
  keepDailyTotals(connection);
  return { ...connection, dataDir, operations: OPERATIONS };
}
