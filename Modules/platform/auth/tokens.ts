import { createHash, randomBytes } from "node:crypto";
import type { Database } from "#Modules/platform/database/connection";
import { prepared } from "#Modules/platform/database/prepared";
import type { StaffActor } from "#Modules/platform/operations/actors";
import { grantsOfRole } from "#Modules/shared/access/permissions";

export const newToken = (): string => randomBytes(32).toString("hex");

export const hashToken = (token: string): string =>
  createHash("sha256").update(token).digest("base64url");

const readHolder = prepared((db, { hash }: { hash: string }) =>
  db
    .selectFrom("tokens")
    .innerJoin("staff", "staff.id", "tokens.staffId")
    .innerJoin("roles", "roles.code", "staff.roleCode")
    .select(["staff.id", "staff.name", "roleCode", "permissions"])
    .select(["tokens.name as tokenName", "ending"])
    .where((eb) => eb.and({ hash, active: true })),
);

/** The active account that an API token belongs to. */
export async function holderOf(
  db: Database,
  token: string,
): Promise<StaffActor | undefined> {
  const [found] = await readHolder(db, { hash: hashToken(token) });
  if (!found) return undefined;
  const { permissions, tokenName, ending, ...person } = found;
  return {
    ...person,
    grants: grantsOfRole(person.roleCode, permissions),
    token: `${tokenName} (${ending})`,
  };
}
