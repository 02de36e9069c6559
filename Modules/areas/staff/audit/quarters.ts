import { sql, type RawBuilder, type SqlBool } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import { QUARTER } from "#Modules/platform/database/quarter";
import {
  offsetOf,
  withinDays,
  type ListInput,
} from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import { IS_UNCOUNTED } from "./counts";
import type { Found } from "./search";

export interface AuditFilter extends ListInput {
  /** True for the rows, or kinds of rows, that the reader may see and has chosen. */
  isChosen: RawBuilder<SqlBool>;
  found?: Found;
}

/** The matching rows of one quarter of an hour. */
export interface Quarter {
  count: number;
  firstAt: string;
  lastAt: string;
}

export const isMatching = ({
  isChosen,
  found,
}: AuditFilter): RawBuilder<SqlBool> =>
  found
    ? sql`${isChosen} and (${found.byKind} or +${isAmong("id", found.ids)})`
    : isChosen;

/** The quarters that have matching rows, in the list's order. Only rows that no stored count covers are read. */
export async function matchingQuarters(
  { db, timeZone }: ReadContext,
  filter: AuditFilter,
): Promise<Quarter[]> {
  const { isChosen, found: { byKind = sql`true`, ids = [] } = {} } = filter;
  const singleRows = sql`select ${QUARTER}, 1, createdAt, createdAt from auditLog not indexed
    where ${isChosen} and ${withinDays("createdAt", filter, timeZone)}`;
  const summed = sql`sum(count) as count, min(firstAt) as firstAt, max(lastAt) as lastAt`;
  const { rows } = await sql<Quarter>`
    select ${summed} from (
      select quarter, ${summed} from auditCounts
      where +kindId in (select id from auditKinds where ${isChosen} and ${byKind})
        and ${withinDays("firstAt", filter, timeZone)}
      group by quarter
      union all ${singleRows} and ${IS_UNCOUNTED} and ${byKind}
      union all ${singleRows} and ${isAmong("id", ids)} and not ${byKind}
    ) group by quarter order by quarter ${sql.raw(filter.sortType)}`.execute(
    db,
  );
  return rows;
}

/** The ids among which the page lies, from its own quarters alone, and how many matching rows come before them. */
export async function idsAroundPage(
  { db }: ReadContext,
  filter: AuditFilter,
  quarters: Quarter[],
): Promise<{ ids: number[]; skipped: number }> {
  const start = offsetOf(filter);
  const end = start + filter.limit;
  const touched: Quarter[] = [];
  let passed = 0;
  let skipped = 0;
  for (const quarter of quarters) {
    if (passed >= end) break;
    passed += quarter.count;
    if (passed > start) touched.push(quarter);
    else skipped = passed;
  }
  const direction = sql.raw(filter.sortType);
  const { rows } = await sql<{ ids: string }>`
    select (
      select json_group_array(id) from (
        select id from auditLog indexed by auditLogByTime
        where createdAt between quarter.value ->> 'firstAt' and quarter.value ->> 'lastAt' and ${isMatching(filter)}
        order by createdAt ${direction}, id ${direction} limit ${end - skipped})
    ) as ids from json_each(${JSON.stringify(touched)}) as quarter`.execute(db);
  return { ids: rows.flatMap(({ ids }) => JSON.parse(ids)), skipped };
}
