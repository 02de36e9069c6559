import { sql, type Expression, type SqlBool } from "kysely";
import { rowIdIn } from "#Modules/areas/accounts/payouts/endToEndIds";
import { seesDestinations } from "#Modules/areas/accounts/withdrawals/destinations";
import { findUsers, type FoundUsers } from "#Modules/areas/users/foundUsers";
import { isAmong } from "#Modules/platform/database/conditions";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  ungrouped,
  storedDestination,
} from "#Modules/shared/money/recogniseDestination";
import type { Search } from "./filter";

const SHORTEST_REFERENCE_PREFIX = 6;
const SHORTEST_DESTINATION_PART = 4;
const LAST_CHARACTER = "\u{10FFFF}";
// Nearly every phone holds any few digits, so these are taken for an id or a reference alone.
const NO_CUSTOMER = /^(#\d+|\d{1,3})$/;

/** A reference is printed in groups, so it is compared without its spaces. Each test has its own index. */
export function referenceTests(
  table: string,
  text: string,
): Expression<SqlBool>[] {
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

/** The withdrawals to the account that the text names. Parts would spell out a masked destination, so they need the right to see it. */
export async function withdrawalsTo(
  { db, actor }: ReadContext,
  text: string,
  isUsersName: boolean,
): Promise<number[]> {
  const part = ungrouped(text).toLowerCase();
  // Parts are found by reading every destination, which a search by name is spared.
  const byPart =
    seesDestinations(actor) &&
    part.length >= SHORTEST_DESTINATION_PART &&
    !isUsersName;
  const { rows } = await sql<{ id: number }>`
    select id from withdrawals where accountKey = ${storedDestination(text).accountKey}
    ${byPart ? sql`union select id from withdrawals indexed by withdrawalsByDestination where instr(destinationKey, ${part})` : sql``}
  `.execute(db);
  return rows.map(({ id }) => id);
}

/** Finds the rows that the text names, and those of the users whom it names. */
export async function lookUp(
  context: ReadContext,
  table: "payments" | "withdrawals" | "payouts" | "ledger",
  text: string,
): Promise<Search> {
  const id = Number(/^#?(\d{1,15})$/.exec(text)?.[1] ?? 0);
  const { ids: users, others }: FoundUsers = NO_CUSTOMER.test(text)
    ? { ids: [] }
    : await findUsers(context.db, text);
  const foundUsers = users.length;
  const tests: Expression<SqlBool>[] = [sql`id = ${id}`];
  if (table === "payments" || table === "payouts")
    tests.push(...referenceTests(table, text));
  if (
    (table === "withdrawals" || table === "payouts") &&
    !NO_CUSTOMER.test(text)
  ) {
    const isUsersName = foundUsers > 0 && !/\d{4}/.test(text);
    const sentThere = await withdrawalsTo(context, text, isUsersName);
    if (sentThere.length > 0)
      tests.push(
        isAmong(table === "payouts" ? "withdrawalId" : "id", sentThere),
      );
  }
  if (table === "payouts" && /^FF/i.test(text))
    tests.push(sql`id = ${rowIdIn(text)}`);
  const named = context.db.selectFrom(table).where((eb) => eb.or(tests));
  const ids = named.select("id");
  const hasNamed = await hasRows(named);
  if (others) {
    const missed = sql<SqlBool>`${isAmong("userId", others)} ${hasNamed ? sql`and +id not in ${ids}` : sql``}`;
    return { found: sql`not (${missed})`, missed, foundUsers };
  }
  const userIds = sql`select value from json_each(${JSON.stringify(users)})`;
  // Named rows are reached through their users too, so that one index answers the whole query.
  const found = hasNamed
    ? sql<SqlBool>`userId in (${userIds} union all select userId from ${named.select("userId")})
        and (+userId in (${userIds}) or +id in ${ids})`
    : sql<SqlBool>`userId in (${userIds})`;
  return { found, foundUsers };
}
