import { z } from "zod";
import { countRows, defineList } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { SCREENS } from "#Modules/shared/access/menus";
import {
  APP_KEY,
  APP_SERVICE,
  FIXED_ROLES,
  editGrant,
  grantsOfRole,
} from "#Modules/shared/access/permissions";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { countOf } from "#Modules/shared/basics/text";
import { revokeOutgrownTokens } from "./apiTokens";
import { signOutUnenrolled } from "./authenticators";
import { STAFF_AREA as area, checkReach } from "./reach";

export const roleCode = field
  .text(40)
  .toUpperCase()
  .regex(
    /^[A-Z][A-Z0-9_-]*$/,
    "Use letters, digits and underscores, such as RISK_TEAM.",
  );

const permission = field
  .text()
  .toLowerCase()
  .refine(
    (given) =>
      SCREENS.some(({ key }) => `${editGrant(key)}.`.startsWith(`${given}.`)),
    {
      error: ({ input }) =>
        input === APP_KEY
          ? `Only ${APP_SERVICE} can hold the permission ${APP_KEY}.`
          : `There is no permission ${String(input)}.`,
    },
  );

const roleFields = z.object({
  name: field.text(),
  permissions: field.listOf(permission).transform((all) => [...new Set(all)]),
  needsAuthenticator: field.flag.optional(),
});

async function roleInReach(
  context: ReadContext,
  id: number,
): Promise<Row<"roles">> {
  const role = await requireRow(context, "roles", id);
  checkReach(context, role);
  return role;
}

function refuseIfFixed(role: Row<"roles">): void {
  if (FIXED_ROLES.includes(role.code)) {
    throw conflict(
      "fixedRole",
      `${role.code} is built in and cannot change. Add a new role instead.`,
      role,
    );
  }
}

export const listRoles = defineList({
  name: "roles.list",
  summary:
    "Lists roles, with their permissions and how many accounts hold each.",
  area,
  id: "roles.id",
  matching: ({ db }) => db.selectFrom("roles"),
  rows: ({ db }) =>
    db
      .selectFrom("roles")
      .selectAll()
      .select((eb) =>
        eb
          .selectFrom("staff")
          .select(eb.fn.countAll<number>().as("count"))
          .whereRef("roleCode", "=", "roles.code")
          .as("accounts"),
      ),
  search: ["name", "code"],
  sorts: { id: "id", name: "name", code: "code" },
  present: (rows) =>
    rows.map((role) => ({
      ...role,
      permissions: grantsOfRole(role.code, role.permissions),
    })),
});

export const createRole = defineCommand({
  name: "role.create",
  summary: "Adds a role, from permissions that the caller holds.",
  area,
  input: roleFields.extend({ code: roleCode }),
  run(context, input) {
    checkReach(context, input);
    return insertRow(context, "roles", input);
  },
});

export const editRole = defineCommand({
  name: "role.edit",
  summary:
    "Changes a role's name, its permissions or whether it needs an authenticator. It applies at once.",
  area,
  input: roleFields.partial().extend({ id: field.id, version: field.version }),
  async run(context, input) {
    const before = await roleInReach(context, input.id);
    if (input.name || input.permissions) refuseIfFixed(before);
    checkReach(context, { ...before, ...input });
    const role = await updateRow(context, "roles", input);
    await revokeOutgrownTokens(context, { "holder.roleCode": role.code });
    if (!before.needsAuthenticator) await signOutUnenrolled(context, role.code);
    return role;
  },
});

export const deleteRole = defineCommand({
  name: "role.delete",
  summary: "Deletes a role that no account holds.",
  area,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const role = await roleInReach(context, id);
    refuseIfFixed(role);
    const holders = await countRows(
      context.db.selectFrom("staff").where("roleCode", "=", role.code),
    );
    if (holders > 0) {
      throw conflict(
        "roleInUse",
        `This role is held by ${countOf(holders, "account")}. Give them another first.`,
        role,
      );
    }
    await context.db.deleteFrom("roles").where("id", "=", id).execute();
    await context.audit({ entity: "roles", entityId: id, before: role });
    return role;
  },
});
