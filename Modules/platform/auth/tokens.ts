import { createHash, randomBytes } from "node:crypto";
import type { Database } from "#Modules/platform/database/connection";
import {
  activeStaff,
  type StaffActor,
} from "#Modules/platform/operations/actors";

export const newToken = (): string => randomBytes(32).toString("hex");

export const hashToken = (token: string): string =>
  createHash("sha256").update(token).digest("base64url");

/** The active account that an API token belongs to. */
export async function holderOf(
  db: Database,
  token: string,
): Promise<StaffActor | undefined> {
  const holder = db
    .selectFrom("tokens")
    .select("staffId")
    .where("hash", "=", hashToken(token));
  return (await activeStaff(db, (eb) => eb("staff.id", "=", holder)))[0];
}
