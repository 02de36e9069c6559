import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import {
  CUSTOMER_ROLE,
  coversRole,
  canBeSecondPerson,
  type RoleGrants,
} from "#Modules/shared/access/permissions";
import { invalid, refusal } from "#Modules/shared/api/refusal";

export const STAFF_AREA = "dff.users.staff";

export function checkReach({ actor }: ReadContext, role: RoleGrants): void {
  if (coversRole(actor, role)) return;
  const cause = canBeSecondPerson(role.permissions)
    ? "can act as a second person"
    : "has permissions that yours lacks";
  throw refusal(
    403,
    "beyondOwnRole",
    `The role ${role.code} ${cause}. Ask a SUPER_ADMIN to do this.`,
  );
}

/** Refuses a role that staff cannot hold, or that is beyond the actor's own. */
export async function checkRoleCode(
  context: ReadContext,
  code: string,
): Promise<void> {
  if (code === CUSTOMER_ROLE)
    throw invalid({
      roleCode: `${CUSTOMER_ROLE} marks a customer, and cannot be given to staff.`,
    });
  const role = await context.db
    .selectFrom("roles")
    .select(["code", "permissions"])
    .where("code", "=", code)
    .executeTakeFirst();
  if (!role) throw invalid({ roleCode: "There is no such role." });
  checkReach(context, role);
}

/** The account, if taking it over would give the actor nothing new. */
export async function accountInReach(
  context: ReadContext,
  id: number,
): Promise<Row<"staff">> {
  const account = await requireRow(context, "staff", id);
  await checkRoleCode(context, account.roleCode);
  return account;
}
