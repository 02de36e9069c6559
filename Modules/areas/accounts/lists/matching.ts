import { sql, type SqlBool } from "kysely";
import { matches } from "#Modules/platform/database/conditions";
import type { Selection } from "#Modules/platform/lists/defineList";
import { withinDays } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { AccountList } from "#Modules/shared/money/accountLists";
import { addDays } from "#Modules/shared/basics/time";
import { searchCondition } from "./search";
import {
  SOURCES,
  inAmountRange,
  inBook,
  ownerColumn,
  type AccountListInput,
} from "./source";

function isShortPeriod({ startDate, endDate }: AccountListInput): boolean {
  return Boolean(startDate && endDate && endDate < addDays(startDate, 7));
}

// Left alone, SQLite would walk a whole book in the order asked for, looking for these few rows.
function indexClause(book: AccountList, input: AccountListInput): string {
  const owner = ownerColumn(input);
  if (owner === "userId") return `indexed by ${SOURCES[book].table}ByUser`;
  if (owner) return "indexed by ledgerByContest";
  if (input.ids) return "not indexed";
  if (input.bankFileId) return "indexed by payoutsByFile";
  // And it would sort every row of a long period, where the first few by amount will do.
  if (input.sortBy !== "amount" || isShortPeriod(input)) return "";
  return `indexed by ${book}By${(input.status ?? input.kind) ? "State" : ""}Amount`;
}

/** A book's rows under every filter, with nothing selected. `walking` goes through the book in order, and tests each row against the search. */
export async function matchingRows(
  context: ReadContext,
  book: AccountList,
  input: AccountListInput,
  { walking }: { walking: boolean } = { walking: false },
): Promise<Selection> {
  const { table, ownFilters } = SOURCES[book];
  const { status, kind, currency, userId, sortBy } = input;
  const { gameId, ...links } = Object.fromEntries(
    ownFilters.map((name) => [name, input[name] as number | undefined]),
  );
  const indexed = walking ? { ...input, search: undefined } : input;
  const from = sql.raw(`${table} ${indexClause(book, indexed)}`);
  const search = await searchCondition(context, book, input);
  const conditions = [
    inBook(book),
    matches({ status, kind, currency, userId, ...links }),
    withinDays("createdAt", input, context.timeZone),
    inAmountRange(book, input, { byIndex: sortBy === "amount" }),
    // A plus sign keeps SQLite from choosing the users' index.
    search && (walking ? sql`+(${search})` : search),
    gameId &&
      sql`gameContestId in (select id from gameContests where gameId = ${gameId})`,
  ];
  // kysely has no words for INDEXED BY, and its types want an alias where SQLite allows none.
  const rows = context.db.selectFrom(from as never) as Selection;
  return rows.where(
    sql<SqlBool>`${sql.join(conditions.filter(Boolean), sql` and `)}`,
  );
}
