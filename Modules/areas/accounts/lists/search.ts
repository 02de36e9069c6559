import { sql, type RawBuilder, type SqlBool } from "kysely";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { AccountList } from "#Modules/shared/money/accountLists";
import { userIdsMatching } from "#Modules/areas/users/search";
import { SOURCES, type AccountListInput } from "./source";

const SHORTEST_REFERENCE_PREFIX = 6;
const LAST_CHARACTER = "\u{10FFFF}";
// Nearly every phone holds any few digits, so these are taken for an id or a reference alone.
const NO_CUSTOMER = /^(#\d+|\d{1,3})$/;

function isNamedBy(book: AccountList, text: string): RawBuilder<SqlBool> {
  const id = Number(/^#?(\d{1,15})$/.exec(text)?.[1] ?? 0);
  if (!SOURCES[book].hasReference) return sql`id = ${id}`;
  const last =
    text.length < SHORTEST_REFERENCE_PREFIX ? text : text + LAST_CHARACTER;
  return sql`(id = ${id} or reference between ${text} and ${last})`;
}

async function lookUp(
  { db }: ReadContext,
  book: AccountList,
  text: string,
): Promise<RawBuilder<SqlBool>> {
  const named = sql`${sql.table(SOURCES[book].table)} where ${isNamedBy(book, text)}`;
  const users = NO_CUSTOMER.test(text)
    ? sql<string>`'[]'`
    : sql<string>`(with found (id) as ${userIdsMatching(text)} select json_group_array(id) from found)`;
  const found = await db
    .selectNoFrom([
      users.as("userIds"),
      sql<number>`exists (select 1 from ${named})`.as("namesRows"),
    ])
    .executeTakeFirstOrThrow();
  const userIds = sql`select value from json_each(${found.userIds})`;
  // Named rows are reached through their users too, so that one index answers the whole query.
  return found.namesRows
    ? sql`userId in (${userIds} union all select userId from ${named})
        and (+userId in (${userIds}) or +id in (select id from ${named}))`
    : sql`userId in (${userIds})`;
}

const lookedUp = new WeakMap<AccountListInput, RawBuilder<SqlBool>>();

/** True for the rows that the search names, and those of the users whom it names. A request looks its text up once. */
export async function searchCondition(
  context: ReadContext,
  book: AccountList,
  input: AccountListInput,
): Promise<RawBuilder<SqlBool> | undefined> {
  if (input.search && !lookedUp.has(input))
    lookedUp.set(input, await lookUp(context, book, input.search));
  return lookedUp.get(input);
}
