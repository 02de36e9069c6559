import path from "node:path";
import Sqlite from "better-sqlite3";
import { isBusy } from "#Modules/platform/database/faults";
import { conflict } from "#Modules/shared/api/refusal";

const claimed = new Set<string>();

/** Holds the data folder until this process ends. The system frees a SQLite lock even after a kill. */
export function claimDataDir(dataDir: string): void {
  if (claimed.has(dataDir)) return;
  const lock = new Sqlite(path.join(dataDir, "server.lock"), { timeout: 0 });
  try {
    lock.exec("PRAGMA journal_mode = MEMORY; BEGIN EXCLUSIVE");
  } catch (error) {
    throw isBusy(error)
      ? conflict(
          "dataDirInUse",
          `Another server is already using DATA_DIR ${dataDir}.`,
        )
      : error;
  }
  claimed.add(dataDir);
  process.once("exit", () => lock.close());
}
