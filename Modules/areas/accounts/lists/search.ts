import { sql, type Expression, type SqlBool } from "kysely";
import { userIdsMatching } from "#Modules/areas/users/search";
import type { ReadContext } from "#Modules/platform/operations/context";

const SHORTEST_REFERENCE_PREFIX = 6;
const LAST_CHARACTER = "\u{10FFFF}";
// Nearly every phone holds any few digits, so these are taken for an id or a reference alone.
const NO_CUSTOMER = /^(#\d+|\d{1,3})$/;

/** A reference is printed in groups, so it is compared without its spaces. Each test has its own index. */
function referenceTests(table: string, text: string): Expression<SqlBool>[] {
  const bare = text.replace(/\s/g, "");
  const range = (first: string): Expression<unknown> =>
    sql`between ${first} and ${bare.length < SHORTEST_REFERENCE_PREFIX ? first : first + LAST_CHARACTER}`;
  return [
    ...[...new Set([text, bare])].map(
      (each) => sql<SqlBool>`reference ${range(each)}`,
    ),
    sql`id in (select id from ${sql.table(table)}
      where instr(reference, ' ') > 0 and replace(reference, ' ', '') collate nocase ${range(bare)})`,
  ];
}

/** True for the rows that the text names, and for those of the users whom it names. */
export async function lookUp(
  { db }: ReadContext,
  table: "payments" | "withdrawals" | "payouts" | "ledger",
  text: string,
): Promise<Expression<SqlBool>> {
  const id = Number(/^#?(\d{1,15})$/.exec(text)?.[1] ?? 0);
  const named = db
    .selectFrom(table)
    .where((eb) =>
      table === "payments" || table === "payouts"
        ? eb.or([eb("id", "=", id), ...referenceTests(table, text)])
        : eb("id", "=", id),
    );
  const users = NO_CUSTOMER.test(text)
    ? sql<string>`'[]'`
    : sql<string>`(with found (id) as ${userIdsMatching(text)} select json_group_array(id) from found)`;
  const ids = named.select("id");
  const found = await db
    .selectNoFrom((eb) => [users.as("users"), eb.exists(ids).as("rows")])
    .executeTakeFirstOrThrow();
  const userIds = sql`select value from json_each(${found.users})`;
  // Named rows are reached through their users too, so that one index answers the whole query.
  return found.rows
    ? sql`userId in (${userIds} union all select userId from ${named.select("userId")})
        and (+userId in (${userIds}) or +id in ${ids})`
    : sql`userId in (${userIds})`;
}
