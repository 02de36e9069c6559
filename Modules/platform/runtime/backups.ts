import {
  closeSync,
  existsSync,
  fsyncSync,
  mkdirSync,
  openSync,
  readdirSync,
  renameSync,
  rmSync,
} from "node:fs";
import path from "node:path";
import * as tar from "tar";
import { withDatabase } from "#Modules/platform/database/connection";
import { explainFault } from "#Modules/platform/database/faults";
import { schemaState } from "#Modules/platform/database/migrate";
import { conflict } from "#Modules/shared/api/refusal";
import { packBackup } from "./backupArchive";
import { databaseFile } from "./environment";
import { DATA_KEY_FILE, keptSecret } from "./secrets";

const DATABASE = databaseFile("");
const FOLDERS = ["images", "feeds"];
const ALL_PAGES = 0x7fffffff;

function flush(file: string): void {
  const descriptor = openSync(file, "r+");
  fsyncSync(descriptor);
  closeSync(descriptor);
}

/** The folder has a fixed name, so that the next run clears what a killed one left. */
async function inScratchFolder(
  folder: string,
  work: () => Promise<void>,
): Promise<void> {
  const clear = (): void => rmSync(folder, { recursive: true, force: true });
  clear();
  mkdirSync(folder, { recursive: true });
  await work().finally(clear);
}

const presentIn = (parent: string, names: string[]): string[] =>
  names.filter((name) => existsSync(path.join(parent, name)));

/** Writes the database and its files as one .tar.gz, which appears only once it is whole. */
export function saveBackup(dataDir: string, file: string): Promise<void> {
  const scratch = `${file}.unfinished`;
  return inScratchFolder(scratch, async () => {
    // Copied in one step: between steps, each write of a running server would restart the copy.
    await withDatabase(databaseFile(dataDir), ({ sqlite }) =>
      sqlite.backup(databaseFile(scratch), { progress: () => ALL_PAGES }),
    );
    // Makes the key, if nothing has needed it yet.
    keptSecret(dataDir, DATA_KEY_FILE);
    // An image is stored before any row names it and is never removed, so all that the copy names are there.
    const parts = presentIn(dataDir, [DATA_KEY_FILE, ...FOLDERS]);
    const archive = await packBackup(dataDir, parts, scratch);
    flush(archive);
    renameSync(archive, file);
  });
}

async function unpack(file: string, folder: string): Promise<void> {
  const notABackup = conflict(
    "notABackup",
    `${file} is damaged, or is not a backup of this console.`,
  );
  await tar
    .extract({ file, cwd: folder, strict: true, preserveOwner: false })
    .catch((error: unknown) => {
      throw explainFault(error) ?? notABackup;
    });
  const database = databaseFile(folder);
  if (
    !existsSync(database) ||
    (await withDatabase(database, ({ db }) => schemaState(db))) === "blank"
  )
    throw notABackup;
  for (const entry of readdirSync(folder, {
    recursive: true,
    withFileTypes: true,
  }))
    if (entry.isFile()) flush(path.join(entry.parentPath, entry.name));
}

/** Fills an empty data folder from a backup. The database arrives last. */
export async function restoreBackup(
  file: string,
  dataDir: string,
): Promise<void> {
  // A write-ahead log left by another database would be replayed into this one.
  const taken = readdirSync(dataDir).find(
    (name) => name.startsWith(DATABASE) || FOLDERS.includes(name),
  );
  if (taken) {
    throw conflict(
      "notEmpty",
      `DATA_DIR ${dataDir} already holds ${taken}, so restore into an empty one.`,
    );
  }
  const scratch = path.join(dataDir, "restore.unfinished");
  await inScratchFolder(scratch, async () => {
    await unpack(file, scratch);
    for (const name of presentIn(scratch, [
      ...FOLDERS,
      DATA_KEY_FILE,
      DATABASE,
    ]))
      renameSync(path.join(scratch, name), path.join(dataDir, name));
  });
}
