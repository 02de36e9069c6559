import { z } from "zod";
import type { Database } from "#Modules/platform/database/connection";
import {
  activeStaff,
  type StaffActor,
} from "#Modules/platform/operations/actors";
import { defineCommand } from "#Modules/platform/operations/define";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { APP_SERVICE, grantsOfRole } from "#Modules/shared/access/permissions";
import { DAY, HOUR, shiftTime } from "#Modules/shared/basics/time";
import { hashToken } from "./tokens";

export const SESSION_IDLE_MS = 12 * HOUR;
const SESSION_LONGEST_MS = 7 * DAY;
const area = "dff.users.staff";

/** What a provider hands out. */
export interface Tokens {
  accessToken: string;
  refreshToken?: string;
  idToken?: string;
  /** The access token's life, in seconds. */
  expiresIn: number;
}

export interface Session {
  id: string;
  actor: StaffActor;
  accessHash: string;
  accessExpired: boolean;
}

type SessionKey = { issuer: string } & (
  { id: string } | { accessHash: string } | { refreshHash: string }
);

/** A living session of an active account, with what its role grants at this moment. */
export async function findSession(
  db: Database,
  key: SessionKey,
): Promise<Session | undefined> {
  const now = new Date().toISOString();
  const living = db
    .selectFrom("sessions")
    .selectAll()
    .where((eb) => eb.and(key))
    .where("expiresAt", ">", now)
    .where("createdAt", ">", shiftTime(now, -SESSION_LONGEST_MS));
  const row = await db
    .selectFrom(living.as("session"))
    .innerJoin("staff", "staff.id", "session.staffId")
    .innerJoin("roles", "roles.code", "staff.roleCode")
    .select([
      "session.id",
      "staffId",
      "accessHash",
      "accessExpiresAt",
      "staff.name",
      "roleCode",
      "permissions",
    ])
    .where("active", "=", true)
    .executeTakeFirst();
  if (!row) return undefined;
  const { id, name, roleCode, accessHash } = row;
  const grants = grantsOfRole(roleCode, row.permissions);
  return {
    id,
    accessHash,
    accessExpired: row.accessExpiresAt <= now,
    actor: { id: row.staffId, name, roleCode, grants, sessionId: id },
  };
}

const hashedTokens = z.object({
  id: z.string(),
  accessHash: z.string(),
  refreshHash: z.string().optional(),
  expiresIn: z.number(),
});

export function hashed(
  id: string,
  { accessToken, refreshToken, expiresIn }: Tokens,
): z.output<typeof hashedTokens> {
  return {
    id,
    accessHash: hashToken(accessToken),
    refreshHash: refreshToken && hashToken(refreshToken),
    expiresIn,
  };
}

function expiries(
  now: string,
  expiresIn: number,
): { accessExpiresAt: string; expiresAt: string } {
  return {
    accessExpiresAt: shiftTime(now, expiresIn * 1000),
    expiresAt: shiftTime(now, SESSION_IDLE_MS),
  };
}

export const startSession = defineCommand({
  name: "session.start",
  summary: "Records a sign-in.",
  area,
  input: hashedTokens.extend({ staffId: z.int(), issuer: z.string() }),
  async run({ db, now, audit }, { expiresIn, ...session }) {
    await db.deleteFrom("sessions").where("expiresAt", "<=", now).execute();
    await db
      .insertInto("sessions")
      .values({ ...session, ...expiries(now, expiresIn), createdAt: now })
      .execute();
    await audit({ entity: "staff", entityId: session.staffId });
  },
});

export const rotateTokens = defineCommand({
  name: "sessionTokens.rotate",
  summary:
    "Replaces a session's tokens, if the refresh token given is still its own.",
  area,
  routine: true,
  input: hashedTokens.extend({ spentHash: z.string() }),
  run: ({ db, now }, { id, spentHash, expiresIn, ...hashes }) =>
    db
      .updateTable("sessions")
      .set({ ...hashes, ...expiries(now, expiresIn) })
      .where((eb) => eb.and({ id, refreshHash: spentHash }))
      .returning("id")
      .execute(),
});

export const endSession = defineCommand({
  name: "session.end",
  summary: "Revokes a session's tokens.",
  area,
  input: z.object({ id: z.string(), reason: z.string().optional() }),
  async run({ db, audit }, { id }) {
    const ended = await db
      .deleteFrom("sessions")
      .where("id", "=", id)
      .returning("staffId")
      .executeTakeFirst();
    if (ended) await audit({ entity: "staff", entityId: ended.staffId });
  },
});

/** Signs in the active person with that email, and says whether there is one. */
export async function openSession(
  { id, issuer, email }: { id: string; issuer: string; email: string },
  tokens: Tokens,
): Promise<boolean> {
  const [actor] = await activeStaff(runtime().db, (eb) =>
    eb("email", "=", email).and("roleCode", "!=", APP_SERVICE),
  );
  if (actor)
    await call(
      startSession,
      { ...hashed(id, tokens), staffId: actor.id, issuer },
      { actor },
    );
  return Boolean(actor);
}
