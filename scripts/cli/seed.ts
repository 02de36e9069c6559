import { existsSync, renameSync, rmSync } from "node:fs";
import { z } from "zod";
import type { Database } from "#Modules/platform/database/connection";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { Engine } from "#Modules/platform/operations/attempt";
import { claimDataDir } from "#Modules/platform/runtime/claimDataDir";
import {
  databaseFile,
  loadEnvironment,
} from "#Modules/platform/runtime/environment";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import type { FillSample, SampleSize } from "#types/sample";
import { withEngine } from "./withEngine";

const PROGRESS_EVERY_MS = 10_000;
const SAMPLE_BUNDLE = new URL("./sample.mjs", import.meta.url);
const STAFF_TABLES = [
  "roles",
  "staff",
  "passwords",
  "tokens",
  "sessions",
  "identities",
  "authenticators",
  "recoveryCodes",
];
// Every other record hangs on one of these.
const ROOT_TABLES = ["prizeZones", "gateways", "leagues", "packs"] as const;

const sampleSize = z.object({
  users: field.wholeNumber(10, 2_000_000).default(600),
  payments: field.wholeNumber(0, 20_000_000).default(3000),
  entries: field.wholeNumber(0, 20_000_000).default(4000),
});

export const hasSampleGenerator = (): boolean => existsSync(SAMPLE_BUNDLE);

export async function contentsOf(
  db: Database,
): Promise<"empty" | "sample" | "real"> {
  const { sample } = await db
    .selectFrom("preferences")
    .select("sample")
    .executeTakeFirstOrThrow();
  if (sample) return "sample";
  for (const table of ROOT_TABLES) {
    if (await hasRows(db.selectFrom(table))) return "real";
  }
  return "empty";
}

function copyStaff({ sqlite }: Engine, from: string): void {
  sqlite.prepare("attach ? as earlier").run(from);
  sqlite.exec("delete from roles");
  for (const table of STAFF_TABLES)
    sqlite.exec(`insert into ${table} select * from earlier.${table}`);
  sqlite.exec("detach earlier");
}

/** Builds the sample in a file beside the database and then swaps it in, so that a broken-off run leaves no trace. */
export async function writeSample(
  dataDir: string,
  size: SampleSize = sampleSize.parse({}),
): Promise<void> {
  const { fillSample }: { fillSample: FillSample } = await import(
    SAMPLE_BUNDLE.href
  );
  const file = databaseFile(dataDir);
  const draft = `${file}.draft`;
  for (const suffix of ["", "-wal", "-shm"])
    rmSync(draft + suffix, { force: true });
  const replacing = await withEngine(dataDir, async ({ db, sqlite }) => {
    if ((await contentsOf(db)) === "sample") return true;
    await sqlite.backup(draft);
    return false;
  });

  console.error("Inventing the sample.");
  let shownAt = performance.now();
  const showProgress = (done: number): void => {
    if (performance.now() - shownAt < PROGRESS_EVERY_MS) return;
    shownAt = performance.now();
    console.error(`Inventing the sample: ${Math.floor(done * 100)}%`);
  };
  const fill = async (engine: Engine): Promise<void> => {
    if (replacing) copyStaff(engine, file);
    // A draft need not survive a crash, and `verify` checks its links.
    engine.sqlite.exec(`
      PRAGMA journal_mode = MEMORY; PRAGMA temp_store = MEMORY;
      PRAGMA cache_size = -1000000; PRAGMA foreign_keys = OFF`);
    await fillSample(engine, size, showProgress);
    engine.sqlite.pragma("journal_mode = WAL");
  };
  await withEngine(dataDir, fill, draft);
  renameSync(draft, file);
}

export async function seed({
  replace,
  ...counts
}: {
  replace?: boolean;
}): Promise<void> {
  const size = field.parseInput(sampleSize, counts);
  const { dataDir, stage } = loadEnvironment();
  if (!hasSampleGenerator())
    throw conflict("noSample", "This build has no sample generator.");
  if (stage === "Production")
    throw conflict("production", "A Production database takes no sample.");
  claimDataDir(dataDir);
  const contents = await withEngine(dataDir, ({ db }) => contentsOf(db));
  if (contents === "real")
    throw conflict(
      "notEmpty",
      `${dataDir} holds real data. Seed a new DATA_DIR instead.`,
    );
  if (contents === "sample" && !replace) {
    throw conflict(
      "notEmpty",
      `${dataDir} already holds a sample. Add --replace to rebuild it.`,
    );
  }
  await writeSample(dataDir, size);
}
