import type { Connection } from "#Modules/platform/database/connection";
import { rebuildDailyTotals } from "#Modules/platform/ledger/dailyTotals";

// Indexes that no rule played by the sample reads.
const UNREAD_INDEX =
  /^((payments|dffTransactions|users|auditLog)By|(ledger|entries)ByTime|(withdrawals|payouts)By((State)?(Time|Amount)|Destination|Reference))/;

/**
 * Drops the indexes and the daily totals' triggers, whose work is quicker done once than row by row.
 * Returns the jobs that make up for it.
 */
export function deferUpkeep({ db, sqlite }: Connection): (() => unknown)[] {
  const deferred = sqlite
    .prepare<[], { type: string; name: string; sql: string }>(
      `select type, name, sql from sqlite_schema where type = 'index'
      union all select type, name, replace(sql, 'CREATE', 'CREATE TEMP') from sqlite_temp_schema
      where type = 'trigger' and sql like '%dailyTotals%'`,
    )
    .all()
    .filter(({ type, name }) => type === "trigger" || UNREAD_INDEX.test(name));
  for (const { type, name } of deferred) sqlite.exec(`drop ${type} ${name}`);
  return [
    () => rebuildDailyTotals(db),
    ...deferred.map((item) => () => sqlite.exec(item.sql)),
  ];
}
