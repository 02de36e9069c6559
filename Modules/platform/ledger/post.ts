import { CompiledQuery } from "kysely";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { MOVEMENTS, type Movement } from "#Modules/shared/money/movements";

const LINKS = [
  "userId",
  "sourceId",
  "gameContestId",
  "sffSeasonId",
  "packId",
  "gatewayId",
  "reversesId",
] as const;

export type Posting = { amount: number; currency: string } & Partial<
  Record<(typeof LINKS)[number], number | null>
>;

const BATCH_ROWS = 20_000;
const OWN_COLUMNS = ["amount", "currency", ...LINKS];

const INSERT = `insert into ledger (createdAt, book, kind, fromAccount, toAccount, staffId, walletChange, ${OWN_COLUMNS.join()})`;

const valuesBy = (valueAt: (index: number) => string): string =>
  `?, ?, ?, ?, ?, ?, ? * (${valueAt(0)}), ${OWN_COLUMNS.map((_, index) => valueAt(index)).join()}`;

// Rows travel as one JSON value, so that a batch of any size is one prepared statement.
// That costs SQLite a temporary table, which a single row does without.
const ADD_MANY = `${INSERT} select ${valuesBy((index) => `value ->> ${index}`)} from jsonb_each(?)`;
const ADD_ONE = `${INSERT} values (${valuesBy(() => "?")})`;

/**
 * The only code that writes the ledger. Postings of zero are left out.
 * The database moves the balances, and refuses a posting that would overdraw one.
 */
export async function post(
  { db, now, actor }: Pick<WriteContext, "db" | "now" | "actor">,
  movement: Movement,
  postings: Posting | Posting[],
): Promise<void> {
  const { book, kind, from, to } = MOVEMENTS[movement];
  const walletSign = Number(to === "wallet") - Number(from === "wallet");
  const rows = [postings]
    .flat()
    .filter((posting) => posting.amount !== 0)
    .map((posting) => [
      posting.amount,
      posting.currency,
      ...LINKS.map((link) => posting[link] ?? null),
    ]);
  const common = [now, book, kind, from, to, actor.id, walletSign];
  const [first] = rows;
  if (first && rows.length === 1) {
    await db.executeQuery(
      CompiledQuery.raw(ADD_ONE, [...common, first[0], ...first]),
    );
    return;
  }
  for (let start = 0; start < rows.length; start += BATCH_ROWS)
    await db.executeQuery(
      CompiledQuery.raw(ADD_MANY, [
        ...common,
        rows.slice(start, start + BATCH_ROWS),
      ]),
    );
}

/** The id of a user's latest ledger row of that movement and source, for a reversal to link to. */
export async function findPosted(
  { db }: Pick<ReadContext, "db">,
  movement: Movement,
  source: { userId: number; sourceId: number },
): Promise<number | undefined> {
  const { book, kind } = MOVEMENTS[movement];
  const row = await db
    .selectFrom("ledger")
    .select("id")
    .where((eb) => eb.and({ ...source, book, kind }))
    .orderBy("id", "desc")
    .executeTakeFirst();
  return row?.id;
}
