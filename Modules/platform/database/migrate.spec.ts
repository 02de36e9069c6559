import { createHash } from "node:crypto";
import { expect, test } from "@jest/globals";
import type { Database } from "better-sqlite3";
import { MIGRATIONS } from "#migrations/index";
import { withReleasedDatabase } from "#testing/releases/open";
import { migrate, schemaState } from "./migrate";

const RELEASED = {
  "001_staff": "de58768f2ca0094f",
  "002_operations": "ae0cd241c18b3586",
  "003_settings": "fa341029e05571e5",
  "004_users": "3f3b4755769c2d9f",
  "005_fixtures": "6fde6e0b8fe7afb6",
  "006_games": "7a2332509f8a8419",
  "007_results": "2a785a38bc2256f8",
  "008_seasonLong": "d71423af331ca1ef",
  "009_engagement": "f8ed6cfd838ec486",
  "010_accounts": "70851d1adce4a639",
  "011_ledger": "e7f6fbf7e4f9cded",
  "012_namedChecks": "0310bc397d146b0c",
  "013_sheets": "0217ca25926f1401",
  "014_sources": "58fa6c6a535cb47a",
  "015_lastingIds": "c58a466ce3075b09",
  "016_movingMatches": "5e24f7cf705bf99b",
  "017_jobs": "0b075b2cc7b5d18c",
  "018_settling": "14988cab873d2c43",
  "019_requestSubjects": "d3e49facbb4c849a",
  "020_refundsAndBankFiles": "3be41cd0d1d9413f",
  "021_sessions": "72d7c69917d3ac03",
  "022_authenticators": "c6c7b96b7423cbe1",
  "023_keptWords": "f7d4c5f364f87756",
  "024_expiry": "988ca50d42cfd312",
  "025_destinationsAndDifferences": "d1c9b15b079184be",
  "026_bankAccounts": "5a311127e6537ef4",
  "027_gatewayBalances": "7f02c1055bf39941",
  "028_gatewayReports": "1d4110772c9467db",
  "029_protection": "a62d010b1271304f",
  "030_erasure": "46177f6c623b6bb0",
  "031_adjustments": "abdf6eeef2c45776",
  "032_monthClose": "5a830ac42d9ccc30",
  "033_notesAndHistory": "ba2aad187f8a557b",
  "034_openingBalances": "2f64a5449834aa92",
  "035_auditCounts": "a9aa350a649df5e8",
  "036_ledgerByUser": "8abf5df563161926",
  "037_coveredSubjects": "db9b79b5de813205",
};
const RELEASES = ["1.0.0"];

/** For each table, the query that reads the columns that it has now. Keys change their form, and keys.spec.ts follows each; FINANCE gains a permission, and adjustments.spec.ts follows the roles. */
const queriesOf = (sqlite: Database) =>
  sqlite
    .prepare(
      `select format('select %s from %s', group_concat('"' || columns.name || '"'), tables.name)
      from pragma_table_list as tables, pragma_table_info(tables.name) as columns
      where tables.schema = 'main' and tables.name not glob '*_*' and tables.name <> 'idempotencyKeys'
        and (tables.name, columns.name) <> ('roles', 'permissions')
      group by tables.name`,
    )
    .pluck()
    .all() as string[];

const rowsOf = (sqlite: Database, query: string) =>
  sqlite
    .prepare(query)
    .raw()
    .all()
    .map((row) => JSON.stringify(row));

async function expectEveryRowKept(version: string, scripts: typeof MIGRATIONS) {
  await withReleasedDatabase(version, async (connection) => {
    const { sqlite } = connection;
    const before = queriesOf(sqlite).map(
      (query) => [query, rowsOf(sqlite, query)] as const,
    );
    await migrate(connection, scripts);
    for (const [query, rows] of before) {
      const kept = new Set(rowsOf(sqlite, query));
      expect({
        query,
        empty: rows.length === 0,
        lost: rows.find((row) => !kept.has(row)),
      }).toEqual({ query, empty: false });
    }
    expect(sqlite.pragma("integrity_check", { simple: true })).toBe("ok");
    expect(sqlite.pragma("foreign_keys", { simple: true })).toBe(1);
  });
}

test("a released migration keeps its text", () => {
  const digests = Object.entries(MIGRATIONS).map(([name, script]) => [
    name,
    createHash("sha256").update(script).digest("hex").slice(0, 16),
  ]);
  expect(Object.fromEntries(digests)).toMatchObject(RELEASED);
});

test("every check after the first release has a name", () => {
  const later = Object.values(MIGRATIONS).slice(12).join("");
  expect(later).not.toMatch(/(?<!CONSTRAINT \w+\s+)CHECK \(/);
});

test.each(RELEASES)(
  "a database of %s keeps every row of every table",
  (version) => expectEveryRowKept(version, MIGRATIONS),
);

test("rebuilding a table keeps the rows of its children", () => {
  const [, columns] = /CREATE TABLE clubs ([^;]+)/.exec(
    MIGRATIONS["005_fixtures"]!,
  )!;
  return expectEveryRowKept("1.0.0", {
    ...Object.fromEntries(Object.entries(MIGRATIONS).slice(0, 11)),
    "012_rebuild": `
      CREATE TABLE newClubs ${columns};
      INSERT INTO newClubs SELECT * FROM clubs;
      DROP TABLE clubs;
      ALTER TABLE newClubs RENAME TO clubs;`,
  });
});

test("an upgrade that breaks a reference is undone whole, after naming its steps", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const steps: string[] = [];
    const scripts = { ...MIGRATIONS, "999_loss": "DELETE FROM clubs" };
    await expect(
      migrate(connection, scripts, (step) => steps.push(step)),
    ).rejects.toMatchObject({ code: "brokenReference" });
    expect(steps[0]).toBe(`Step 1 of ${steps.length - 1}: 012_namedChecks`);
    expect(await schemaState(connection.db)).toBe("older");
    expect(rowsOf(connection.sqlite, "select id from clubs")).not.toEqual([]);
  }));
