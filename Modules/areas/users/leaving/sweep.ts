import { sql } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { SLICE_ROWS, defineSlice } from "#Modules/platform/jobs/slices";
import { fromBody, toBody } from "#Modules/platform/operations/storedAnswers";
import type { Answer } from "#Modules/shared/api/answers";
import { ERASED, blanker, mayHold, erasedReference } from "./blanking";
import { tablesOf, type AnyRow, type Table } from "./schema";
import type { Sought } from "./sought";

const ROWS_PER_SLICE = 20_000;
const BYTES_PER_SLICE = 4_000_000;

// These name columns and the keys of stored JSON alike. No other is touched, whatever a customer calls themselves.
/** Free text, in which anyone may be mentioned. */
const PROSE = [
  "reason",
  "blockedReason",
  "bankReason",
  "note",
  "summary",
  "detail",
  "text",
  "title",
  "body",
  "search",
  "message",
];
/** Text that may hold the details of whoever its row is about. */
const NAMES = ["name", "foldedName", "userName"];
/** The details themselves. */
const DETAILS = ["email", "phone", "dateOfBirth", "externalId", "destination"];
/** Text by which a row is found again. It changes only where it holds a whole detail, such as a phone. */
const REFERENCES = ["reference", "subject"];
const JSON_COLUMNS = ["before", "after", "input"];
/** The columns by which a row without a `userId` leads to one. */
const PARENTS = {
  paymentId: "payments",
  payoutId: "payouts",
  withdrawalId: "withdrawals",
};
/** They come last, because other tables' text is copied into them. */
const COPIES = ["auditLog", "storedAnswers"];

function sweptColumns({ columns, hasRowid }: Table): string[] {
  const swept = [
    ...PROSE,
    ...JSON_COLUMNS,
    ...REFERENCES,
    ...(columns.includes("userId") ? NAMES : []),
  ];
  return hasRowid ? columns.filter((column) => swept.includes(column)) : [];
}

export async function sweptTables(db: Database): Promise<string[]> {
  return (await tablesOf(db))
    .filter((table) => sweptColumns(table).length > 0)
    .map(({ name }) => name)
    .sort((one, other) => COPIES.indexOf(one) - COPIES.indexOf(other));
}

interface Erasure extends Sought {
  db: Database;
  dataDir: string;
  userId: number;
  tables: Table[];
}

async function rowOf(
  { db, tables }: Erasure,
  table: unknown,
  rowid: unknown,
): Promise<AnyRow | undefined> {
  const found = tables.find(({ name, hasRowid }) => name === table && hasRowid);
  if (!found || !rowid) return undefined;
  return (
    await sql<AnyRow>`select * from ${sql.table(found.name)} where rowid = ${rowid}`.execute(
      db,
    )
  ).rows[0];
}

/** Whether the row is about the customer. */
async function isOwn(
  erasure: Erasure,
  table: unknown,
  rowid: unknown,
): Promise<boolean> {
  const { userId, requestIds } = erasure;
  if (table === "users") return rowid === userId;
  if (table === "heldActions") return requestIds.includes(rowid as number);
  const row = await rowOf(erasure, table, rowid);
  if (!row) return false;
  if (table === "auditLog") return isOwn(erasure, row.entity, row.entityId);
  if (row.userId) return row.userId === userId;
  const parent = Object.entries(PARENTS).find(([column]) => row[column]);
  return parent !== undefined && isOwn(erasure, parent[1], row[parent[0]]);
}

type Cleaner = (value: unknown, key: string, isOwn: boolean) => unknown;

/** Gives a column's value, or any part of stored JSON, without the customer's details. */
function cleanerFor({
  userId,
  anywhere,
  inOwnRows,
  requestIds,
}: Erasure): Cleaner {
  const blankAnywhere = blanker(anywhere);
  const blankOwn = blanker([...anywhere, ...inOwnRows]);

  function cleanText(text: string, key: string, own: boolean): string {
    if (own && DETAILS.includes(key)) return ERASED;
    if (own && [...NAMES, ...PROSE].includes(key)) return blankOwn(text);
    return PROSE.includes(key) || REFERENCES.includes(key)
      ? blankAnywhere(text)
      : text;
  }
  function isAbout(record: AnyRow, withinOwn: boolean): boolean {
    if (anywhere.includes(record.email as string)) return true;
    if (record.userId) return record.userId === userId;
    if (record.id && "kycStatus" in record) return record.id === userId;
    return withinOwn || requestIds.includes(record.confirmationId as number);
  }
  return function clean(value, key, own): unknown {
    if (typeof value === "string") return cleanText(value, key, own);
    // An import's answer quotes a sheet's first rows, whose cells may be spelled in any way.
    if (key === "firstRows") return [];
    if (Array.isArray(value)) return value.map((item) => clean(item, key, own));
    if (typeof value !== "object" || value === null) return value;
    const about = isAbout(value as AnyRow, own);
    return Object.fromEntries(
      Object.entries(value).map(([name, part]) => [
        name,
        clean(part, name, about),
      ]),
    );
  };
}

async function cleanRow(
  erasure: Erasure,
  clean: Cleaner,
  table: Table,
  rowid: number,
): Promise<void> {
  const row = (await rowOf(erasure, table.name, rowid)) as AnyRow;
  const own = await isOwn(erasure, table.name, rowid);
  for (const column of sweptColumns(table)) {
    const stored = row[column];
    let cleaned =
      table.name === "storedAnswers"
        ? toBody(clean(fromBody(stored as string), "", false) as Answer)
        : clean(stored, column, own);
    if (JSON.stringify(cleaned) === JSON.stringify(stored)) continue;
    if (REFERENCES.includes(column))
      cleaned = erasedReference(erasure.dataDir, stored as string);
    await sql`update ${sql.table(table.name)} set ${sql.ref(column)} = ${cleaned} where rowid = ${rowid}`.execute(
      erasure.db,
    );
  }
}

/** The text of the next rows. A stored answer can be large, so their bytes are counted first. */
async function textsAfter(
  db: Database,
  table: Table,
  after: number,
): Promise<{ id: number; text: string }[]> {
  const columns = sweptColumns(table).map((column) => sql.ref(column));
  const size = sql.join(
    columns.map((column) => sql`coalesce(octet_length(${column}), 0)`),
    sql` + `,
  );
  const next = sql`from ${sql.table(table.name)} where rowid > ${after} order by rowid`;
  for (let limit = ROWS_PER_SLICE; ; limit = Math.ceil(limit / 2)) {
    const { bytes } = await db
      .selectNoFrom(
        sql<number>`(select total(size) from (select ${size} as size ${next} limit ${limit}))`.as(
          "bytes",
        ),
      )
      .executeTakeFirstOrThrow();
    if (bytes > BYTES_PER_SLICE && limit > 1) continue;
    const { rows } = await sql<{ id: number; text: string }>`
      select rowid as id, concat_ws(char(10), ${sql.join(columns)}) as text ${next} limit ${limit}`.execute(
      db,
    );
    return rows;
  }
}

export const sweepTable = defineSlice<{
  userId: number;
  table: string;
  after: number;
}>({
  name: "user.eraseFromTable",
  summary: "Takes an erased customer's details out of some of a table's rows.",
  area: "dff.users.list",
  async run({ db, dataDir }, input) {
    const { userId, after } = input;
    const running = await db
      .selectFrom("runningErasures")
      .select("sought")
      .where("userId", "=", userId)
      .executeTakeFirstOrThrow();
    const sought: Sought = JSON.parse(running.sought);
    const erasure = {
      ...sought,
      db,
      dataDir,
      userId,
      tables: await tablesOf(db),
    };
    const table = erasure.tables.find(
      ({ name }) => name === input.table,
    ) as Table;
    const rows = await textsAfter(db, table, after);
    const pattern = mayHold([...sought.anywhere, ...sought.inOwnRows]);
    const suspects = rows
      .filter(({ text }) => pattern.test(text))
      .slice(0, SLICE_ROWS);
    const clean = cleanerFor(erasure);
    for (const { id } of suspects) await cleanRow(erasure, clean, table, id);

    const last = (suspects.length < SLICE_ROWS ? rows : suspects).at(-1);
    return last
      ? { done: rows.indexOf(last) + 1, again: { ...input, after: last.id } }
      : { done: 0 };
  },
});
