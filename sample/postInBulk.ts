import { sql } from "kysely";
import { post, type Posting } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import { groupBy } from "#Modules/shared/basics/groupBy";
import {
  MOVEMENTS,
  type Account,
  type Movement,
} from "#Modules/shared/money/movements";

const OWNERS: Partial<Record<Account, "userId" | "gameContestId">> = {
  wallet: "userId",
  hold: "userId",
  pot: "gameContestId",
};

let posting = false;

/** The trigger that moves balances asks this, as `postsInBulk()`. */
export const postsInBulk = (): number => Number(posting);

/** Posts with the trigger off, and then moves each balance once. `verify` checks the result. */
export async function postInBulk(
  context: WriteContext,
  movement: Movement,
  postings: Posting[],
): Promise<void> {
  posting = true;
  await post(context, movement, postings);
  posting = false;
  const { from, to } = MOVEMENTS[movement];
  for (const [currency, rows] of groupBy(postings, (row) => row.currency))
    for (const [account, sign] of [
      [from, -1],
      [to, 1],
    ] as const) {
      const owner = OWNERS[account];
      const changes = new Map<number, number>();
      for (const row of rows.filter(({ amount }) => amount > 0)) {
        const id = owner ? Number(row[owner]) : 0;
        changes.set(id, (changes.get(id) ?? 0) + sign * row.amount);
      }
      // SQLite checks the row offered to an upsert, and a debited owner always has a balance already.
      const flip = owner ? sign : 1;
      await sql`
        insert into balances select ${account}, value ->> 0, ${currency}, ${flip} * (value ->> 1)
        from jsonb_each(${[...changes].sort(([one], [other]) => one - other)}) where true
        on conflict do update set amount = amount + ${flip} * excluded.amount
      `.execute(context.db);
    }
}
