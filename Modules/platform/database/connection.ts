import { hash } from "node:crypto";
import Sqlite from "better-sqlite3";
import { Kysely, SqliteDialect, type SqliteStatement } from "kysely";
import { LRUCache } from "lru-cache";
import { fold, searchForm } from "#Modules/shared/basics/text";
import { dayOf } from "#Modules/shared/basics/time";
import type { DB } from "#types/db";
import { convertingStatement } from "./statement";

export type Database = Kysely<DB>;

export interface Connection {
  db: Database;
  sqlite: Sqlite.Database;
}

const BUSY_WAIT_MS = 1000;
const PAGE_CACHE_KIB = { read: 16_000, write: 64_000 };

export const sha256 = (text: string): Buffer => hash("sha256", text, "buffer");

/** Opens the one connection of a thread. Its SQL can call `fold(text)`, `searchForm(text)`, `sha256(text)` and `dayOf(instant, timeZone)`. */
export function openDatabase(
  file: string | Buffer,
  mode: "read" | "write",
): Connection {
  const sqlite = new Sqlite(file, {
    readonly: mode === "read",
    timeout: BUSY_WAIT_MS,
  });
  if (mode === "write") {
    sqlite.pragma("journal_mode = WAL");
    // Under NORMAL, a power cut may undo a commit that was already acknowledged.
    sqlite.pragma("synchronous = FULL");
    sqlite.pragma("fullfsync = ON");
    sqlite.pragma("foreign_keys = ON");
    // Otherwise erased details would linger in free pages, which backups copy too.
    sqlite.pragma("secure_delete = ON");
    sqlite.pragma("journal_size_limit = 67108864");
  }
  sqlite.pragma(`cache_size = -${PAGE_CACHE_KIB[mode]}`);
  for (const [name, tidy] of Object.entries({ fold, searchForm })) {
    sqlite.function(name, { deterministic: true }, (text: unknown) =>
      text === null ? null : tidy(String(text)),
    );
  }
  sqlite.function("sha256", { deterministic: true }, sha256);
  sqlite.function("dayOf", { deterministic: true }, dayOf);

  // kysely prepares a statement for every query; most of ours repeat.
  const statements = new LRUCache<string, SqliteStatement>({
    max: 500,
    memoMethod: (source) => convertingStatement(sqlite.prepare(source)),
  });
  const database = {
    prepare: (source: string): SqliteStatement => statements.memo(source),
    close: (): void => void sqlite.close(),
  };
  return {
    sqlite,
    db: new Kysely<DB>({ dialect: new SqliteDialect({ database }) }),
  };
}

/** Opens the file as it stands for some work. Closing a writing connection also clears its log files away. */
export async function withDatabase<Result>(
  file: string,
  work: (connection: Connection) => Promise<Result>,
): Promise<Result> {
  const connection = openDatabase(file, "write");
  try {
    return await work(connection);
  } finally {
    connection.sqlite.close();
  }
}
