import {
  createReadStream,
  createWriteStream,
  existsSync,
  readdirSync,
  statSync,
} from "node:fs";
import path from "node:path";
import { pipeline } from "node:stream/promises";
import * as tar from "tar";
import { databaseFile } from "./environment";

const FEEDS = "feeds";

/** Tells whether there was still a file to copy. It sets no mode on the copy, which some disks would refuse. */
async function copyIfThere(file: string, copy: string): Promise<boolean> {
  try {
    if (!statSync(file).isFile()) return false;
    await pipeline(createReadStream(file), createWriteStream(copy));
    return true;
  } catch (error) {
    if ((error as NodeJS.ErrnoException).code === "ENOENT") return false;
    throw error;
  }
}

/** Gives each feed file's name by its copy. Copies are numbered, because not every disk takes every name. */
async function copyFeeds(
  dataDir: string,
  scratch: string,
): Promise<Map<string, string>> {
  const names = new Map<string, string>();
  const folder = path.join(dataDir, FEEDS);
  if (!existsSync(folder)) return names;
  const found = readdirSync(folder, { recursive: true, encoding: "utf8" });
  for (const [index, name] of found.entries()) {
    // Still being written, perhaps by another account.
    if (path.basename(name).startsWith(".")) continue;
    const copy = path.resolve(scratch, String(index));
    if (await copyIfThere(path.join(folder, name), copy))
      names.set(copy, path.posix.join(FEEDS, ...name.split(path.sep)));
  }
  return names;
}

/** Packs the database in `scratch` with those parts of the data folder, and gives the archive's place in `scratch`. */
export async function packBackup(
  dataDir: string,
  parts: string[],
  scratch: string,
): Promise<string> {
  // tar fails on a file that changes beneath it, and other programs replace feed files at any moment.
  const names = await copyFeeds(dataDir, scratch);
  names.set(path.resolve(databaseFile(scratch)), databaseFile(""));
  const archive = path.join(scratch, "archive");
  await tar.create(
    {
      file: archive,
      cwd: dataDir,
      follow: true,
      portable: true,
      gzip: { level: 1 },
      onWriteEntry(entry) {
        entry.path = names.get(path.resolve(entry.absolute)) ?? entry.path;
      },
    },
    [...names.keys(), ...parts.filter((name) => name !== FEEDS)],
  );
  return archive;
}
