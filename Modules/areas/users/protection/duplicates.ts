import { sql } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { groupBy } from "#Modules/shared/basics/groupBy";
import type { Likeness } from "#Modules/shared/customers/protection";

// A made-up phone may be on thousands of accounts.
const MOST_NAMED = 20;

/** One thing that another account has in common with a user's. */
export interface Shared {
  userId: number;
  name: string;
  kind: Likeness;
}

export type Duplicate = Omit<Shared, "kind"> & { kinds: Likeness[] };

export const byAccount = (shared: Shared[]): Duplicate[] =>
  [...groupBy(shared, ({ userId }) => userId)].map(([userId, rows]) => ({
    userId,
    name: rows[0]!.name,
    kinds: [...new Set(rows.map(({ kind }) => kind))],
  }));

/** The accounts that have, or once had, one of the user's marks or payout destinations. */
export async function duplicatesOf(
  db: Database,
  userId: number,
): Promise<Duplicate[]> {
  const { rows } = await sql<Shared>`
    select userId, name, kind
    from (
      select * from (
        select other.userId, other.kind from userMarks as own cross join userMarks as other using (mark)
        where own.userId = ${userId} and other.userId <> own.userId limit ${sql.lit(MOST_NAMED)})
      union select * from (
        select distinct userId, 'destination' from withdrawals
        where accountKey in (select accountKey from withdrawals where userId = ${userId})
          and userId <> ${userId} limit ${sql.lit(MOST_NAMED)})
    ) cross join users on users.id = userId
    order by userId, kind desc`.execute(db);
  return byAccount(rows);
}
