import { CompiledQuery, sql } from "kysely";
import type {
  Connection,
  Database,
} from "#Modules/platform/database/connection";

interface Tally {
  table: string;
  /** SQL for the total's source and state, given the prefix that names the row. */
  source(row: string): string;
  state: string;
  /** Which rows count, where not all do. */
  only?(row: string): string;
}

// Ledger rows count under `ledger.<book>`, apart from the tables of the same names.
// Payments count a second time under `gateway.<id>`, and a gateway's ledger rows under `gateway.<id>.<book>`.
const TALLIES: Tally[] = [
  ...["payments", "withdrawals", "payouts"].map((table) => ({
    table,
    source: () => `'${table}'`,
    state: "status",
  })),
  {
    table: "payments",
    source: (row) => `'gateway.' || ${row}.gatewayId`,
    state: "status",
  },
  {
    table: "ledger",
    source: (row) => `'ledger.' || ${row}.book`,
    state: "kind",
  },
  {
    table: "ledger",
    source: (row) => `'gateway.' || ${gatewayOf(row)} || '.' || ${row}.book`,
    state: "kind",
    only: (row) => `'gateway' in (${row}.fromAccount, ${row}.toAccount)`,
  },
];

/** SQL for the gateway of a ledger row that moves the `gateway` account. Rows from 1.0.0 find it through their payment. */
export function gatewayOf(row: string): string {
  return `coalesce(${row}.gatewayId,
    (select coalesce(firstGatewayId, payments.gatewayId) from payments where payments.id = ${row}.sourceId), 0)`;
}

const ADD_TO_TOTAL =
  "on conflict do update set count = count + excluded.count, amount = amount + excluded.amount";

function dayOfRow(row: string): string {
  return `dayOf(${row}.createdAt, (select timeZone from preferences))`;
}

function countIn({ source, state }: Tally, row: "NEW" | "OLD"): string {
  const sign = row === "NEW" ? 1 : -1;
  return `insert into dailyTotals
    values (${source(row)}, ${dayOfRow(row)}, ${row}.currency, ${row}.${state}, ${sign}, ${sign} * ${row}.amount)
    ${ADD_TO_TOTAL};`;
}

/** The triggers are temporary because they call `dayOf`, which other programs' connections lack. */
export function keepDailyTotals({ sqlite }: Connection): void {
  for (const [index, tally] of TALLIES.entries()) {
    const when = tally.only ? `when ${tally.only("NEW")}` : "";
    sqlite.exec(`
      create temp trigger counted${index} after insert on main.${tally.table} ${when}
      begin ${countIn(tally, "NEW")} end;
      create temp trigger recounted${index} after update on main.${tally.table} ${when}
      begin ${countIn(tally, "OLD")} ${countIn(tally, "NEW")} end;
    `);
  }
}

// Every zone's midnight falls on a UTC quarter-hour, so the rows of one quarter share a call of `dayOf`.
function totalsOf(
  { table, source, state, only }: Tally,
  condition: string,
): string {
  return `
    select source, ${dayOfRow("quarters")}, currency, state, sum(count), sum(amount)
    from (
      select ${source(table)} as source, min(createdAt) as createdAt, currency, ${state} as state,
        count(*) as count, sum(amount) as amount
      from ${table} not indexed where ${condition} and ${only?.(table) ?? "true"}
      group by unixepoch(createdAt) / 900, 1, 3, 4
    ) as quarters
    group by 1, 2, 3, 4`;
}

/** The totals as the rows themselves give them. */
export const TOTALS_FROM_ROWS = sql.raw(
  TALLIES.map((tally) => totalsOf(tally, "true")).join(" union all "),
);

// The writer sorts in memory, so it takes a bounded number of rows at a time.
const SORTED_ROWS = 20_000;

/** Days begin elsewhere once the console's time zone changes. */
export async function rebuildDailyTotals(db: Database): Promise<void> {
  await db.deleteFrom("dailyTotals").execute();
  for (const tally of TALLIES) {
    const { rows } = await sql<{
      lastId: number | null;
    }>`select max(id) as lastId from ${sql.table(tally.table)}`.execute(db);
    const addRange = `insert into dailyTotals ${totalsOf(tally, "id > ? and id <= ?")} ${ADD_TO_TOTAL}`;
    for (let id = 0; id < (rows[0]?.lastId ?? 0); id += SORTED_ROWS)
      await db.executeQuery(
        CompiledQuery.raw(addRange, [id, id + SORTED_ROWS]),
      );
  }
}
