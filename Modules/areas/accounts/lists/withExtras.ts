import type { Database } from "#Modules/platform/database/connection";
import { defineQuery, type Query } from "#Modules/platform/operations/define";
import type { AccountPage, AccountRow, Detailed } from "./defineAccountList";
import type { AccountListInput } from "./filter";

type PageQuery<Item> = Query<
  AccountListInput,
  AccountPage<Item>,
  Partial<AccountListInput>
>;
type RowQuery<Result> = Query<{ id: number }, Result, { id: number }>;

/** Adds figures to a list's page and to its single row, which an export need not work out for every row. */
export function withExtras<Item extends AccountRow, Extras>(
  { list, read }: { list: PageQuery<Item>; read: RowQuery<Detailed<Item>> },
  extrasOf: (
    db: Database,
    ids: number[],
  ) => Promise<(Extras & { id: number })[]>,
): {
  list: PageQuery<Item & Extras>;
  read: RowQuery<Detailed<Item & Extras>[]>;
} {
  async function extend<Row extends { id: number }>(
    db: Database,
    rows: Row[],
  ): Promise<(Row & Extras)[]> {
    const extras = await extrasOf(
      db,
      rows.map(({ id }) => id),
    );
    const byId = new Map(extras.map((each) => [each.id, each]));
    return rows.map((row) => ({ ...row, ...byId.get(row.id)! }));
  }
  return {
    list: defineQuery({
      ...list,
      async run(context, input) {
        const page = await list.run(context, input);
        return { ...page, items: await extend(context.db, page.items) };
      },
    }),
    read: defineQuery({
      ...read,
      run: async (context, input) =>
        extend(context.db, [await read.run(context, input)]),
    }),
  };
}
