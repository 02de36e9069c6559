import { existsSync } from "node:fs";
import path from "node:path";
import { MIGRATIONS } from "#migrations/index";
import { openEngine } from "#Modules/engine";
import { withDatabase } from "#Modules/platform/database/connection";
import { schemaState, migrate } from "#Modules/platform/database/migrate";
import type { Engine } from "#Modules/platform/operations/attempt";
import { saveBackup } from "#Modules/platform/runtime/backups";
import { claimDataDir } from "#Modules/platform/runtime/claimDataDir";
import { databaseFile } from "#Modules/platform/runtime/environment";
import { conflict } from "#Modules/shared/api/refusal";
import { version } from "../../package.json";

/** For commands that would otherwise take a mistyped DATA_DIR for a new, empty database. */
export function requireDatabase(dataDir: string): void {
  if (!existsSync(databaseFile(dataDir)))
    throw conflict(
      "noDatabase",
      `There is no database in DATA_DIR ${dataDir}.`,
    );
}

async function upgrade(dataDir: string, database: string): Promise<void> {
  // An older server must not have its schema changed beneath it.
  claimDataDir(dataDir);
  const file = path.join(dataDir, "backups", `before-${version}.tar.gz`);
  console.error(`Upgrading the database, after a backup to ${file}`);
  await saveBackup(dataDir, file);
  await withDatabase(database, (connection) =>
    migrate(connection, MIGRATIONS, console.error),
  );
}

/** Opens the database for a command, bringing its schema up to date first. */
export async function withEngine<Result>(
  dataDir: string,
  work: (engine: Engine) => Promise<Result>,
  file: string = databaseFile(dataDir),
): Promise<Result> {
  if ((await withDatabase(file, ({ db }) => schemaState(db))) === "older")
    await upgrade(dataDir, file);
  const engine = await openEngine(dataDir, file);
  try {
    return await work(engine);
  } finally {
    engine.sqlite.close();
  }
}
