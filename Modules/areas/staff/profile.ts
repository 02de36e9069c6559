import { z } from "zod";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import type { Row } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { STAFF_AREA as area } from "./reach";

export function ownAccount({
  db,
  actor,
}: Pick<ReadContext, "db" | "actor">): Promise<
  Row<"staff"> & { roleName: string }
> {
  return db
    .selectFrom("staff")
    .innerJoin("roles", "roles.code", "staff.roleCode")
    .selectAll("staff")
    .select("roles.name as roleName")
    .where("staff.id", "=", actor.id)
    .executeTakeFirstOrThrow();
}

export const showProfile = defineQuery({
  name: "profile.show",
  summary: "Gives the caller's own account.",
  input: z.object({}),
  run: ownAccount,
});

export const showOwnPermissions = defineQuery({
  name: "profile.permissions",
  summary:
    "Gives the caller's permissions, as dotted strings in `oldPermission`.",
  input: z.object({}),
  run: async ({ actor }) => ({
    roleCode: actor.roleCode,
    oldPermission: actor.grants,
  }),
});

export const editProfile = defineCommand({
  name: "profile.edit",
  summary: "Saves the caller's colour mode.",
  area,
  anyStaff: true,
  routine: true,
  input: z.object({ colourMode: field.oneOf(["system", "light", "dark"]) }),
  // The version stays, since no colleague's edit of the account can clash with this.
  run: ({ db, actor }, { colourMode }) =>
    db
      .updateTable("staff")
      .set({ colourMode })
      .where("id", "=", actor.id)
      .returningAll()
      .executeTakeFirstOrThrow(),
});
