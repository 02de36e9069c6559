import { sql } from "kysely";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import type { Actor } from "#Modules/platform/operations/context";
import { SCREENS, type ScreenKey } from "#Modules/shared/access/menus";
import { canView } from "#Modules/shared/access/permissions";
import * as field from "#Modules/shared/api/schemas";

const AREAS = SCREENS.map(({ key }) => key);

const areasOf = ({ grants }: Actor): ScreenKey[] =>
  AREAS.filter((key) => canView(grants, key));

const seesEveryArea = (actor: Actor): boolean =>
  areasOf(actor).length === AREAS.length;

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
  matching: ({ db, actor }, { staffId, area, entity, entityId }) =>
    db
      .selectFrom("auditLog")
      .where(matches({ staffId, area, entity, entityId }))
      // The plus keeps SQLite on an index in order of time, where it would otherwise sort whole areas.
      .$if(!seesEveryArea(actor), (query) =>
        query.where(sql`+area`, "in", areasOf(actor)),
      ),
  rows: ({ db }) => db.selectFrom("auditLog").selectAll(),
  search: ["actorName", "action", "reason"],
  dateColumn: "createdAt",
  sorts: { createdAt: "createdAt" },
  defaultSortType: "desc",
  async summarise(
    { db, actor },
    { pageNo, limit, sortBy, sortType, ...filters },
  ): Promise<{ total?: number }> {
    if (!seesEveryArea(actor) || Object.values(filters).some(Boolean))
      return {};
    // No row is ever deleted, so the last id is their number.
    return db
      .selectFrom("auditLog")
      .select(sql<number>`coalesce(max(id), 0)`.as("total"))
      .executeTakeFirstOrThrow();
  },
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
