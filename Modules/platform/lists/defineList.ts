import {
  sql,
  type Expression,
  type SelectQueryBuilder,
  type SqlBool,
  type StringReference,
} from "kysely";
import type { z } from "zod";
import { containsText, isAmong } from "#Modules/platform/database/conditions";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery, type Query } from "#Modules/platform/operations/define";
import type { ScreenKey } from "#Modules/shared/access/menus";
import type { Paged } from "#Modules/shared/api/answers";
import { rowReader, type Rows } from "./rowReader";
import { EXPORT_BATCH_ROWS, sheetOf, type ExportColumn } from "./sheet";
import {
  listInput,
  offsetOf,
  withinDays,
  type ListInput,
  type SortType,
  type ParsedListInput,
  type GivenListInput,
} from "./listInput";

// eslint-disable-next-line @typescript-eslint/no-explicit-any -- a list may join any tables under any aliases
export type Selection<Row = object> = SelectQueryBuilder<any, any, Row>;

export type List<Filters extends z.ZodRawShape, Item, Summary = object> = Query<
  ParsedListInput<Filters>,
  Paged<Item> & Summary,
  GivenListInput<Filters>
>;

/** Input under which the page is found sooner, and how many earlier rows it leaves out. */
export interface Shortcut<Input> {
  input: Input;
  skipped: number;
}

type ColumnOf<Rows> =
  Rows extends SelectQueryBuilder<infer Tables, infer From, object>
    ? StringReference<Tables, From>
    : never;

/** Columns, or a function that first reads what they need for all the exported ids at once. */
export type ExportColumns<Item> =
  | ExportColumn<Item>[]
  | ((
      context: ReadContext,
      ids: Expression<{ id: number }>,
    ) => Promise<ExportColumn<Item>[]>);

type Order<Column> = Column | Column[] | Expression<unknown>;

interface ListDefinition<
  Filters extends z.ZodRawShape,
  Input,
  Matching,
  Row,
  Item,
  Summary,
> {
  name: string;
  summary: string;
  /** The screen whose audit trail records an export. */
  area: ScreenKey;
  heavy?: boolean;
  /** Input beyond paging, sorting, search and dates. */
  filters?: Filters;
  /** The column that tells rows apart, such as `payments.id`. */
  id: ColumnOf<Matching>;
  /** Adds to the input, once for a request, what several of its statements need. */
  prepare?(
    context: ReadContext,
    input: ParsedListInput<Filters>,
  ): Promise<Input>;
  /** The matching rows, with nothing selected and only the joins that filters and sorts need. */
  matching(
    context: ReadContext,
    input: NoInfer<Input>,
  ): Matching | Promise<Matching>;
  /** Every row with the columns to show, `id` among them. It is read for one page's ids alone. */
  rows: Rows<NoInfer<Input>, Row>;
  /** The columns that `search` looks in, or a faster condition. */
  search?: ColumnOf<Matching>[] | ((text: string) => Expression<SqlBool>);
  /** The time column that `startDate` and `endDate` bound. */
  dateColumn?: ColumnOf<Matching>;
  /** What each `sortBy` orders by. The first is the default. */
  sorts: Record<string, Order<ColumnOf<Matching>>>;
  defaultSortType?: SortType;
  /** Shapes rows for the answer and the export alike. */
  present?(
    rows: Row[],
    context: ReadContext,
    input: NoInfer<Input>,
  ): Item[] | Promise<Item[]>;
  /** Adds members to `data`. A `total` among them spares the count. */
  summarise?(
    context: ReadContext,
    input: NoInfer<Input>,
    matching: Selection,
  ): Promise<Summary>;
  shortcut?(
    context: ReadContext,
    input: NoInfer<Input>,
    total: number,
  ): Promise<Shortcut<NoInfer<Input>> | undefined>;
  /** The export's name, where the list's own would not tell two exports apart. */
  fileName?(input: ParsedListInput<Filters>): string;
  /** The export's columns, in either format. Without them it has the items' own fields, as the API gives them. */
  csv?: ExportColumns<NoInfer<Item>>;
}

export async function countRows(matching: Selection): Promise<number> {
  const { count } = await matching
    .select(sql<number>`count(*)`.as("count"))
    .$castTo<{ count: number }>()
    .executeTakeFirstOrThrow();
  return count;
}

export async function hasRows(matching: Selection): Promise<boolean> {
  const first = matching.select(sql`1`.as("found")).limit(1);
  return (await first.executeTakeFirst()) !== undefined;
}

/** A query that filters, sorts, counts and pages in SQL, and exports the same rows. */
export function defineList<
  Row extends { id: number },
  Filters extends z.ZodRawShape = Record<never, never>,
  Item = Row,
  Summary extends object = object,
  Input extends ListInput = ParsedListInput<Filters>,
  Matching extends Selection = Selection,
>(
  list: ListDefinition<Filters, Input, Matching, Row, Item, Summary>,
): List<Filters, Item, Summary> {
  type Parsed = ParsedListInput<Filters>;
  const { name, summary, area, heavy, search, dateColumn, csv } = list;
  const { prepare = async (_context, input) => input as ListInput as Input } =
    list;

  const readRows = rowReader(list.id, list.rows);

  async function filtered(
    context: ReadContext,
    input: Input,
  ): Promise<Selection> {
    let query: Selection = await list.matching(context, input);
    if (input.ids) query = query.where(isAmong(list.id, input.ids));
    if (dateColumn)
      query = query.where(withinDays(dateColumn, input, context.timeZone));
    if (search && input.search) {
      query = query.where(
        Array.isArray(search)
          ? containsText(search, input.search)
          : search(input.search),
      );
    }
    return query;
  }

  // The id breaks ties, so that paging shows each row once.
  function orderedIds(
    matching: Selection,
    input: Input,
  ): Selection<{ id: number }> {
    const terms = new Set([list.sorts[input.sortBy] ?? [], list.id].flat());
    let query = matching.select(sql.ref(list.id).as("id"));
    for (const term of terms)
      query = query.orderBy(
        typeof term === "string" ? sql.ref(term) : term,
        input.sortType,
      );
    return query.$castTo<{ id: number }>();
  }

  async function pageIds(
    context: ReadContext,
    input: Input,
    matching: Selection,
    total: number,
  ): Promise<number[]> {
    if (offsetOf(input) >= total) return [];
    const shortcut = await list.shortcut?.(context, input, total);
    const rows = shortcut ? await filtered(context, shortcut.input) : matching;
    const page = await orderedIds(rows, input)
      .limit(input.limit)
      .offset(offsetOf(input) - (shortcut?.skipped ?? 0))
      .execute();
    return page.map(({ id }) => id);
  }

  async function itemsFor(
    ids: number[],
    context: ReadContext,
    input: Input,
  ): Promise<Item[]> {
    const found = (await readRows(ids, context, input)) as Row[];
    const byId = new Map(found.map((row) => [row.id, row]));
    const rows = ids.map((id) => byId.get(id) as Row);
    return list.present
      ? list.present(rows, context, input)
      : (rows as unknown as Item[]);
  }

  async function* everyItem(
    context: ReadContext,
    input: Input,
    ordered: Iterable<number>,
  ): AsyncGenerator<Item[]> {
    let ids: number[] = [];
    for (const id of ordered) {
      if (ids.length === EXPORT_BATCH_ROWS) {
        yield itemsFor(ids, context, input);
        ids = [];
      }
      ids.push(id);
    }
    yield itemsFor(ids, context, input);
  }

  return defineQuery<Parsed, Paged<Item> & Summary, GivenListInput<Filters>>({
    name,
    summary,
    heavy,
    input: listInput(
      (list.filters ?? {}) as Filters,
      Object.keys(list.sorts),
      list.defaultSortType,
    ),
    async run(context, parsed) {
      const input = await prepare(context, parsed);
      const { pageNo, limit, sortBy, sortType } = input;
      const matching = await filtered(context, input);
      const extra = (await list.summarise?.(
        context,
        input,
        matching,
      )) as Summary & { total?: number };
      const total = extra?.total ?? (await countRows(matching));
      const ids = await pageIds(context, input, matching, total);
      const items = await itemsFor(ids, context, input);
      return { items, ...extra, total, pageNo, limit, sortBy, sortType };
    },
    csv: {
      area,
      fileName: name.replace(/\.list$/, ""),
      fileNameFor: list.fileName,
      async *sheet(context, parsed, idsOf) {
        const input = await prepare(context, parsed);
        const ids = orderedIds(await filtered(context, input), input);
        const columns =
          typeof csv === "function"
            ? await csv(context, ids.clearOrderBy())
            : csv;
        const items = everyItem(context, input, idsOf(ids));
        yield* sheetOf(columns, items, context.timeZone);
      },
    },
  });
}
