import type { ExpressionOrFactory, SqlBool } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { SUPER_ADMIN, grantsOfRole } from "#Modules/shared/access/permissions";
import type { DB } from "#types/db";
import type { Actor } from "./context";

export type StaffActor = Actor & { id: number };

function builtIn(name: string): Actor {
  return {
    id: null,
    name,
    roleCode: SUPER_ADMIN,
    grants: grantsOfRole(SUPER_ADMIN, []),
  };
}

export const TIMER = builtIn("Timer");
export const COMMAND_LINE = builtIn("Command line");
export const VISITOR: Actor = {
  id: null,
  name: "Visitor",
  roleCode: "",
  grants: [],
};

/** Active staff, with what their roles grant at this moment. */
export async function activeStaff(
  db: Database,
  condition: ExpressionOrFactory<DB, "staff", SqlBool>,
): Promise<StaffActor[]> {
  const rows = await db
    .selectFrom("staff")
    .where(condition)
    .where("staff.active", "=", true)
    .innerJoin("roles", "roles.code", "staff.roleCode")
    .select(["staff.id", "staff.name", "staff.roleCode", "roles.permissions"])
    .execute();
  return rows.map(({ permissions, ...person }) => ({
    ...person,
    grants: grantsOfRole(person.roleCode, permissions),
  }));
}
