import { sql, type RawBuilder, type SqlBool } from "kysely";
import { z } from "zod";
import { DEFAULT_PAGE_ROWS, LIMITS } from "#Modules/shared/api/limits";
import * as field from "#Modules/shared/api/schemas";
import { endOfDay, startOfDay } from "#Modules/shared/basics/time";

export type SortType = "asc" | "desc";

export interface DayRange {
  startDate?: string;
  endDate?: string;
}

export interface ListInput extends DayRange {
  pageNo: number;
  limit: number;
  sortBy: string;
  sortType: SortType;
  search?: string;
  ids?: number[];
}

export type ParsedListInput<Filters extends z.ZodRawShape> = ListInput &
  z.output<z.ZodObject<Filters>>;
export type GivenListInput<Filters extends z.ZodRawShape> =
  Partial<ListInput> & { [Name in keyof Filters]?: z.input<Filters[Name]> };
type ListSchema<Filters extends z.ZodRawShape> = z.ZodType<
  ParsedListInput<Filters>,
  GivenListInput<Filters>
>;

/** The input that every list takes, with its own filters added. */
export function listInput<Filters extends z.ZodRawShape>(
  filters: Filters,
  sorts: string[],
  defaultSortType: SortType = "asc",
): ListSchema<Filters> {
  const common = {
    pageNo: field.wholeNumber(1, 1_000_000_000).default(1),
    limit: field.wholeNumber(1, LIMITS.pageRows).default(DEFAULT_PAGE_ROWS),
    sortBy: field.oneOf(sorts).default(sorts[0] ?? "id"),
    sortType: field.oneOf(["asc", "desc"]).default(defaultSortType),
    search: field.text(200).optional(),
    ids: field.listOf(field.id).optional(),
    startDate: field.day.optional(),
    endDate: field.day.optional(),
  };
  const schema = z.object({
    ...common,
    ...filters,
  }) as z.ZodType as ListSchema<Filters>;
  return schema.refine(
    ({ startDate, endDate }) => !startDate || !endDate || startDate <= endDate,
    {
      path: ["endDate"],
      error: "The last day comes before the first.",
    },
  );
}

export function offsetOf({ pageNo, limit }: ListInput): number {
  return (pageNo - 1) * limit;
}

/** True where the time column falls on the days given, both included, in the zone given. */
export function withinDays(
  column: string,
  { startDate, endDate }: DayRange,
  timeZone: string,
): RawBuilder<SqlBool> {
  const from = startDate
    ? sql`${sql.ref(column)} >= ${startOfDay(startDate, timeZone)}`
    : sql`true`;
  const until = endDate
    ? sql`${sql.ref(column)} < ${endOfDay(endDate, timeZone)}`
    : sql`true`;
  return sql`${from} and ${until}`;
}
