import { countAuditRows } from "#Modules/areas/staff/audit/counts";
import type { Connection } from "#Modules/platform/database/connection";
import { rebuildDailyTotals } from "#Modules/platform/ledger/dailyTotals";
import { postsInBulk } from "./postInBulk";

// Indexes that no rule played by the sample reads.
const UNREAD_INDEX =
  /^((payments|dffTransactions|users|auditLog)By|(ledger|entries)ByTime|(withdrawals|payouts)By((State)?(Time|Amount)|Destination|Account|Reference))/;

/** What does, more cheaply, all that the sample needs of these. */
const STAND_INS: Record<string, (definition: string) => string> = {
  ledgerByUser: () => "create index ledgerByUser on ledger (userId)",
  withdrawalsByUser: () =>
    "create index withdrawalsByUser on withdrawals (userId)",
  payoutsByUser: () => "create index payoutsByUser on payouts (userId)",
  ledgerMovesBalances: (definition) =>
    definition.replace(" BEGIN", " WHEN NOT postsInBulk() BEGIN"),
};

/**
 * Sets aside the indexes and triggers whose work is quicker done once than row by row.
 * Returns the jobs that make up for it, which run outside any transaction.
 */
export function deferUpkeep({ db, sqlite }: Connection): (() => unknown)[] {
  sqlite.function("postsInBulk", postsInBulk);
  const deferred = sqlite
    .prepare<[], { type: string; name: string; sql: string }>(
      `select type, name, sql from sqlite_schema where type in ('index', 'trigger') and sql is not null
      union all select type, name, replace(sql, 'CREATE', 'CREATE TEMP') from sqlite_temp_schema`,
    )
    .all()
    .filter(
      ({ name, sql }) =>
        name in STAND_INS ||
        UNREAD_INDEX.test(name) ||
        sql.includes("into dailyTotals"),
    );
  for (const { type, name, sql } of deferred)
    sqlite.exec(`drop ${type} ${name}; ${STAND_INS[name]?.(sql) ?? ""}`);
  return [
    () => rebuildDailyTotals(db),
    async () => {
      while (await countAuditRows(db));
    },
    // SQLite sorts on several threads only through files, in runs of the cache's size.
    () =>
      sqlite.exec(
        "PRAGMA temp_store = FILE; PRAGMA cache_size = -16000; PRAGMA threads = 3",
      ),
    ...deferred.map(
      ({ type, name, sql }) =>
        () =>
          sqlite.exec(`drop ${type} if exists ${name}; ${sql}`),
    ),
  ];
}
