import { sql, type RawBuilder, type SqlBool } from "kysely";
import { userIdsNamed } from "#Modules/areas/users/search";
import { containsText, isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import {
  MOST_SEARCHED_CUSTOMERS,
  actionLabel,
  areaLabel,
} from "#Modules/shared/access/auditWords";
import { searchForm } from "#Modules/shared/basics/text";
import type { Kind } from "./counts";
import { NAMINGS, namedRecords, nounOf } from "./records";

const SHORTEST_DETAIL = 3;
const NUMBERED_RECORD = /^(\D*?) ?#?(\d{1,15})(?::.*)?$/;
const AMOUNT = /^\p{Sc}?\d[\d,]*(\.\d+)?$/u;

export interface Found {
  /** True for a row, or a kind of rows, whose person, token, action, area or kind of record holds the text. */
  byKind: RawBuilder<SqlBool>;
  /** The rows whose record, reason or change holds it. */
  ids: number[];
  /** So many customers have such a name that their records were not looked for. */
  tooManyCustomers: boolean;
}

const WORDING = {
  actorName: String,
  token: (token: string) => `Token ${token}`,
  area: areaLabel,
  // Programs search by the name that the API gives.
  action: (action: string) => `${actionLabel(action)} ${action}`,
  entity: nounOf,
};

/** The values of a column that are shown with the text in them. */
export function valuesShowing(
  kinds: Kind[],
  column: keyof typeof WORDING,
  text: string,
): string[] {
  return [...new Set(kinds.flatMap((kind) => kind[column] ?? []))].filter(
    (value) => searchForm(WORDING[column](value)).includes(searchForm(text)),
  );
}

type Ids = RawBuilder<unknown>;

const rowsAbout = (entities: string[], test: RawBuilder<unknown>): Ids =>
  sql`select id from auditLog indexed by auditLogByEntity where ${isAmong("entity", entities)} and ${test}`;

function byCustomer(userIds: number[]): Ids[] {
  const ownedIn = (table: string, column: string): Ids =>
    sql`select id from ${sql.table(table)} where ${isAmong(column, userIds)}`;
  return Object.entries(NAMINGS).flatMap(([entity, { customer }]) => {
    if (!customer || userIds.length === 0) return [];
    // Entries have no index by user.
    const owned =
      entity === "entries"
        ? sql`select id from entries where teamId in (${ownedIn("userTeams", customer)})`
        : ownedIn(entity, customer);
    return rowsAbout([entity], sql`entityId in (${owned})`);
  });
}

const byName = (entities: string[], text: string): Ids[] =>
  entities
    .filter((entity) => NAMINGS[entity]?.name)
    .map((entity) =>
      rowsAbout(
        [entity],
        sql`entityId in (select id from ${namedRecords(entity)}
          where id in (select entityId from auditLog where entity = ${entity}) and ${containsText(["name"], text)})`,
      ),
    );

// Many rows share a reason, which is then folded once.
const byReason = (text: string): Ids => sql`
  select id from auditLog indexed by auditLogByReason where reason in (
    with reasons as materialized (select distinct reason from auditLog where reason is not null)
    select reason from reasons where ${containsText(["reason"], text)})`;

/** Customers' records are too many to read, so of their changes only a reference is found. */
function byChange(entities: string[], text: string): Ids[] {
  // As stored, "Maximum deposit" is a key and "₹750.00" a whole number.
  const stored = AMOUNT.test(text)
    ? String(Number(text.replace(/\D/g, "")))
    : text.replace(/(?<=^m(in|ax))imum| /gi, "");
  const tests = [...new Set([text, stored])].map((form) => {
    const pattern = `%${form.replace(/[%_\\]/g, "\\$&")}%`;
    return sql`before like ${pattern} escape '\\' or after like ${pattern} escape '\\'`;
  });
  const others = entities.filter((entity) => !NAMINGS[entity]?.customer);
  return [
    rowsAbout(others, sql`(${sql.join(tests, sql` or `)})`),
    ...["payments", "payouts"].map((table) =>
      rowsAbout(
        [table],
        sql`entityId in (select id from ${sql.table(table)} where reference = ${text})`,
      ),
    ),
  ];
}

async function firstIds(
  db: Database,
  query: Ids,
  limit: number = -1,
): Promise<number[]> {
  const { rows } = await sql<{ ids: string }>`
    with found (id) as (select * from ${query} limit ${limit})
    select json_group_array(id) as ids from found`.execute(db);
  return JSON.parse(rows[0]?.ids ?? "[]");
}

export async function searchAuditLog(
  db: Database,
  kinds: Kind[],
  text: string,
): Promise<Found> {
  const kindTests = (Object.keys(WORDING) as (keyof typeof WORDING)[]).map(
    (column) => isAmong(column, valuesShowing(kinds, column, text)),
  );
  const [, noun = "", id = 0] = NUMBERED_RECORD.exec(text) ?? [];
  const parts = [
    rowsAbout(
      valuesShowing(kinds, "entity", noun),
      sql`entityId = ${Number(id)}`,
    ),
  ];
  let tooManyCustomers = false;
  if (text.length >= SHORTEST_DETAIL) {
    const entities = valuesShowing(kinds, "entity", "");
    const userIds = await firstIds(
      db,
      userIdsNamed(text),
      MOST_SEARCHED_CUSTOMERS + 1,
    );
    tooManyCustomers = userIds.length > MOST_SEARCHED_CUSTOMERS;
    parts.push(
      byReason(text),
      ...byName(entities, text),
      ...byChange(entities, text),
      ...byCustomer(tooManyCustomers ? [] : userIds),
    );
  }
  return {
    byKind: sql`((${sql.join(kindTests, sql` or `)}) is true)`,
    ids: await firstIds(db, sql`(${sql.join(parts, sql` union all `)})`),
    tooManyCustomers,
  };
}
