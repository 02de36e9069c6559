import { existsSync, readdirSync, statSync } from "node:fs";
import path from "node:path";
import { restoreBackup, saveBackup } from "#Modules/platform/runtime/backups";
import { claimDataDir } from "#Modules/platform/runtime/claimDataDir";
import { loadEnvironment } from "#Modules/platform/runtime/environment";
import { conflict } from "#Modules/shared/api/refusal";
import { requireDatabase } from "./withEngine";

const DATED_NAME = /^ffadmin-\d{8}T\d{9}Z\.tar\.gz$/;

const datedName = (): string =>
  `ffadmin-${new Date().toISOString().replace(/[-:.]/g, "")}.tar.gz`;

const isFolder = (place: string): boolean =>
  place.endsWith(path.sep) ||
  Boolean(statSync(place, { throwIfNoEntry: false })?.isDirectory());

function newestIn(folder: string): string | undefined {
  const name = readdirSync(folder)
    .filter((each) => DATED_NAME.test(each))
    .sort()
    .at(-1);
  return name && path.join(folder, name);
}

export async function backup(place: string): Promise<void> {
  const { dataDir } = loadEnvironment();
  requireDatabase(dataDir);
  const file = path.resolve(place, isFolder(place) ? datedName() : "");
  if (existsSync(file))
    throw conflict(
      "backupExists",
      `${file} already exists, so give another name.`,
    );
  await saveBackup(dataDir, file);
  console.log(`Saved ${file}`);
}

export async function restore(place: string): Promise<void> {
  const { dataDir } = loadEnvironment();
  const file = existsSync(place) && (isFolder(place) ? newestIn(place) : place);
  if (!file) throw conflict("noBackup", `There is no backup at ${place}.`);
  claimDataDir(dataDir);
  await restoreBackup(file, dataDir);
  console.log(`Restored ${file} into ${dataDir}`);
}
