import { sql, type AliasedExpression, type SqlBool } from "kysely";
import { isAmong, matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import type { Actor } from "#Modules/platform/operations/context";
import { SCREENS, type ScreenKey } from "#Modules/shared/access/menus";
import { canView } from "#Modules/shared/access/permissions";
import * as field from "#Modules/shared/api/schemas";
import {
  actionLabel,
  areaLabel,
  describeChanges,
} from "#Modules/shared/access/auditWords";
import { sumOf } from "#Modules/shared/basics/sums";
import type { DB } from "#types/db";
import { readKinds } from "./audit/counts";
import { describeEntries } from "./audit/describe";
import {
  idsAroundPage,
  isMatching,
  matchingQuarters,
  type AuditFilter,
  type Quarter,
} from "./audit/quarters";
import { searchAuditLog, valuesShowing } from "./audit/search";

const AREAS = SCREENS.map(({ key }) => key);

const areasOf = ({ grants }: Actor): ScreenKey[] =>
  AREAS.filter((key) => canView(grants, key));

const seesEveryArea = (actor: Actor): boolean =>
  areasOf(actor).length === AREAS.length;

interface Prepared extends AuditFilter {
  entityId?: number;
  /** The first page of the whole log needs no counts. */
  isWhole?: boolean;
  quarters?: Quarter[];
}

/** Left alone, SQLite would walk the log in order of time, looking for a record's few rows. */
function indexedFor({
  ids,
  entityId,
}: Prepared): AliasedExpression<DB["auditLog"], "auditLog"> {
  const index = sql.id(entityId ? "auditLogByEntity" : "auditLogByTime");
  return sql<DB["auditLog"]>`auditLog`.as(
    ids ? sql`auditLog not indexed` : sql`auditLog indexed by ${index}`,
  );
}

export const listAudit = defineList({
  name: "audit.list",
  summary: "Lists the changes made on the screens that the caller may see.",
  area: "dff.users.audit",
  heavy: true,
  filters: {
    staffId: field.id.optional(),
    area: field.oneOf(AREAS).optional(),
    entity: field.text().optional(),
    entityId: field.id.optional(),
  },
  id: "auditLog.id",
  async prepare(context, input): Promise<Prepared> {
    const { db, actor } = context;
    const { staffId, area, entity, entityId, search, ids } = input;
    const kinds = search || entityId ? await readKinds(db, {}) : [];
    const tests = [matches({ staffId, area, entity, entityId })];
    if (!seesEveryArea(actor)) tests.push(isAmong("area", areasOf(actor)));
    // The index by record begins with its table.
    if (entityId)
      tests.push(isAmong("entity", valuesShowing(kinds, "entity", "")));
    const filter = {
      ...input,
      isChosen: sql<SqlBool>`${sql.join(tests, sql` and `)}`,
      found: search ? await searchAuditLog(db, kinds, search) : undefined,
    };
    if (ids || entityId) return filter;
    const isWhole =
      seesEveryArea(actor) &&
      !(
        staffId ??
        area ??
        entity ??
        search ??
        input.startDate ??
        input.endDate
      );
    return isWhole && input.pageNo === 1
      ? { ...filter, isWhole }
      : { ...filter, quarters: await matchingQuarters(context, filter) };
  },
  matching: ({ db }, filter) =>
    db.selectFrom(indexedFor(filter)).where(isMatching(filter)),
  rows: ({ db }) => db.selectFrom("auditLog").selectAll(),
  dateColumn: "createdAt",
  sorts: { createdAt: "createdAt" },
  defaultSortType: "desc",
  present: describeEntries,
  async summarise(
    { db },
    { isWhole, quarters, found },
  ): Promise<{ total?: number; tooManyCustomers?: boolean }> {
    if (!isWhole)
      return {
        total: quarters && sumOf(quarters, ({ count }) => count),
        tooManyCustomers: found?.tooManyCustomers,
      };
    // No row is ever deleted, so the last id is their number.
    return db
      .selectFrom("auditLog")
      .select(sql<number>`coalesce(max(id), 0)`.as("total"))
      .executeTakeFirstOrThrow();
  },
  async shortcut(context, filter) {
    if (!filter.quarters) return undefined;
    const { ids, skipped } = await idsAroundPage(
      context,
      filter,
      filter.quarters,
    );
    return { skipped, input: { ...filter, ids, found: undefined } };
  },
  csv: [
    { header: "Id", value: (row) => row.id },
    { header: "When", time: (row) => row.createdAt },
    { header: "Who", value: (row) => row.actorName },
    { header: "API token", value: (row) => row.token },
    { header: "Area", value: (row) => areaLabel(row.area) },
    { header: "What", value: (row) => actionLabel(row.action) },
    { header: "Record", value: (row) => row.record },
    { header: "Change", value: (row) => describeChanges(row.changes) },
    { header: "Reason", value: (row) => row.reason },
    { header: "Note", value: (row) => row.note },
  ],
});

export const listAuditPeople = defineList({
  name: "auditPeople.list",
  summary: "Lists the names of staff, for filtering the audit log.",
  area: "dff.users.audit",
  id: "staff.id",
  matching: ({ db }) => db.selectFrom("staff"),
  rows: ({ db }) => db.selectFrom("staff").select(["id", "name"]),
  search: ["name"],
  sorts: { name: sql`fold(name)` },
});
