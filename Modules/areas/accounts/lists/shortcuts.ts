import { sql } from "kysely";
import type { Shortcut } from "#Modules/platform/lists/defineList";
import { offsetOf } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { AccountList } from "#Modules/shared/money/accountLists";
import { matchingRows } from "./matching";
import { SOURCES, ownerColumn, type AccountListInput } from "./source";
import { storedTotals } from "./totals";

// Up to here, stepping over rows is quicker than adding up days.
const SHALLOW_OFFSET = 10_000;

/** Finds the day on which a deep page begins from the daily counts, without stepping over the rows before it. */
async function skipDays(
  context: ReadContext,
  book: AccountList,
  input: AccountListInput,
): Promise<Shortcut | undefined> {
  const offset = offsetOf(input);
  if (offset <= SHALLOW_OFFSET || input.sortBy !== "createdAt")
    return undefined;
  const days = await storedTotals(context, book, input)
    ?.select(["day", sql`sum(count)`.as("count")])
    .groupBy("day")
    .orderBy("day", input.sortType)
    .$castTo<{ day: string; count: number }>()
    .execute();
  const bound = input.sortType === "asc" ? "startDate" : "endDate";
  let skipped = 0;
  for (const { day, count } of days ?? []) {
    if (skipped + count > offset)
      return {
        skipped,
        rows: await matchingRows(context, book, { ...input, [bound]: day }),
      };
    skipped += count;
  }
  return undefined;
}

/** When a search matches many rows, a walk through the book meets a page of them sooner than they can all be sorted. */
async function walkBook(
  context: ReadContext,
  book: AccountList,
  input: AccountListInput,
  total: number,
): Promise<Shortcut | undefined> {
  if (input.ids || ownerColumn({ ...input, search: undefined }))
    return undefined;
  const { size } = await context.db
    .selectFrom(SOURCES[book].table)
    .select(sql<number>`max(id)`.as("size"))
    .executeTakeFirstOrThrow();
  const steps = ((offsetOf(input) + input.limit) * size) / total;
  if (steps > total) return undefined;
  return {
    skipped: 0,
    rows: await matchingRows(context, book, input, { walking: true }),
  };
}

export function shortcutTo(
  context: ReadContext,
  book: AccountList,
  input: AccountListInput,
  total: number,
): Promise<Shortcut | undefined> {
  return input.search
    ? walkBook(context, book, input, total)
    : skipDays(context, book, input);
}
