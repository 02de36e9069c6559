import { Migrator, sql, type Migration } from "kysely";
import { MIGRATIONS } from "#migrations/index";
import { conflict } from "#Modules/shared/api/refusal";
import { storedDestination } from "#Modules/shared/money/recogniseDestination";
import type { Connection, Database } from "./connection";
import { inWriteTransaction } from "./transaction";

const HISTORY_TABLE = "kysely_migration";

async function appliedMigrations(db: Database): Promise<string[]> {
  const history =
    await sql`select 1 from sqlite_schema where name = ${HISTORY_TABLE}`.execute(
      db,
    );
  if (history.rows.length === 0) return [];
  const { rows } = await sql<{
    name: string;
  }>`select name from ${sql.table(HISTORY_TABLE)}`.execute(db);
  return rows.map(({ name }) => name);
}

/** How the database's schema stands to this release's. One from a newer release is refused. */
export async function schemaState(
  db: Database,
): Promise<"blank" | "older" | "current"> {
  const applied = await appliedMigrations(db);
  if (applied.some((name) => !(name in MIGRATIONS))) {
    throw conflict(
      "newerDatabase",
      "This database comes from a newer release, so install that release or restore an earlier backup.",
    );
  }
  if (applied.length === 0) return "blank";
  return applied.length < Object.keys(MIGRATIONS).length ? "older" : "current";
}

/** With foreign keys on, dropping a table in order to rebuild it would fail, or empty its children. */
async function withSchemaUnlocked(
  { sqlite }: Connection,
  work: () => Promise<void>,
): Promise<void> {
  sqlite.pragma("foreign_keys = OFF");
  sqlite.unsafeMode(true);
  try {
    await work();
  } finally {
    sqlite.unsafeMode(false);
    sqlite.pragma("foreign_keys = ON");
  }
}

function requireWholeReferences({ sqlite }: Connection): void {
  const broken = sqlite
    .prepare<[], { table: string; parent: string }>("PRAGMA foreign_key_check")
    .get();
  if (broken) {
    throw conflict(
      "brokenReference",
      `The upgrade was undone, because a row of ${broken.table} would point to no row of ${broken.parent}.`,
    );
  }
}

/** What scripts can call to fill a new column, where SQL alone cannot work it out. */
const FILLERS: Record<string, (text: string) => string | null> = {
  destinationKindOf: (text) => storedDestination(text).destinationKind,
  accountKeyOf: (text) => storedDestination(text).accountKey,
};

/** Brings the schema up to date, whole or not at all, as sqlite.org/lang_altertable.html advises. */
export async function migrate(
  connection: Connection,
  scripts: Record<string, string> = MIGRATIONS,
  onStep?: (step: string) => void,
): Promise<void> {
  if ((await schemaState(connection.db)) === "current") return;
  for (const [name, fill] of Object.entries(FILLERS))
    connection.sqlite.function(name, fill);
  const done = (await appliedMigrations(connection.db)).length;
  const steps = Object.keys(scripts).length - done;
  const migrations = Object.entries(scripts).map(
    ([name, script], index): [string, Migration] => [
      name,
      {
        async up() {
          onStep?.(`Step ${index + 1 - done} of ${steps}: ${name}`);
          connection.sqlite.exec(script);
        },
      },
    ],
  );
  const migrator = new Migrator({
    db: connection.db,
    migrationTableName: HISTORY_TABLE,
    provider: { getMigrations: async () => Object.fromEntries(migrations) },
  });
  // On SQLite the Migrator opens no transaction of its own.
  await withSchemaUnlocked(connection, () =>
    inWriteTransaction(connection, async () => {
      const { error } = await migrator.migrateToLatest();
      if (error) throw error;
      onStep?.("Checking every reference between tables");
      requireWholeReferences(connection);
    }),
  );
}
