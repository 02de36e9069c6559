import { sql, type Expression, type SqlBool } from "kysely";
import { z } from "zod";
import type { Database } from "#Modules/platform/database/connection";
import { prepared } from "#Modules/platform/database/prepared";
import type { StaffActor } from "#Modules/platform/operations/actors";
import { defineCommand } from "#Modules/platform/operations/define";
import type { Row } from "#Modules/platform/operations/rows";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { grantsOfRole } from "#Modules/shared/access/permissions";
import { DAY, HOUR, shiftTime } from "#Modules/shared/basics/time";
import { hashToken, newToken } from "./tokens";

export const SESSION_IDLE_MS = 12 * HOUR;
const SESSION_LONGEST_MS = 7 * DAY;
export const ACCESS_SECONDS = 15 * 60;
const area = "dff.users.staff";

/** The console's own, whichever provider the session began with. */
export interface Tokens {
  accessToken: string;
  refreshToken: string;
}

/** What next-auth's session cookie holds. Permissions stay out of it. */
export type SessionCookie = Tokens & { sessionId: string };

export type Session = Row<"sessions"> & {
  actor: StaffActor;
  accessExpired: boolean;
};

type SessionKey = { issuer: string } & (
  { id: string } | { accessHash: string } | { refreshHash: string }
);

const isBetween = (oldest: string, now: string): Expression<SqlBool> =>
  sql`sessions.expiresAt > ${now} and sessions.createdAt > ${oldest}`;

export const isLiving = (now: string): Expression<SqlBool> =>
  isBetween(shiftTime(now, -SESSION_LONGEST_MS), now);

const readSession = prepared(
  (
    db,
    given: Partial<Record<"id" | "accessHash" | "refreshHash", string>> &
      Record<"issuer" | "oldest" | "now", string>,
  ) =>
    db
      .selectFrom("sessions")
      .innerJoin("staff", "staff.id", "sessions.staffId")
      .innerJoin("roles", "roles.code", "staff.roleCode")
      .selectAll("sessions")
      .select(["staff.name", "roleCode", "permissions"])
      .where((eb) =>
        eb.or({
          "sessions.id": given.id,
          accessHash: given.accessHash,
          refreshHash: given.refreshHash,
        }),
      )
      .where((eb) => eb.and({ issuer: given.issuer, active: true }))
      .where(isBetween(given.oldest, given.now)),
);

/** A living session of an active account, with what its role grants at this moment. */
export async function findSession(
  db: Database,
  key: SessionKey,
): Promise<Session | undefined> {
  const now = new Date().toISOString();
  const oldest = shiftTime(now, -SESSION_LONGEST_MS);
  const [row] = await readSession(db, { ...key, oldest, now });
  if (!row) return undefined;
  const { name, roleCode, permissions, ...session } = row;
  const grants = grantsOfRole(roleCode, permissions);
  return {
    ...session,
    accessExpired: session.accessExpiresAt <= now,
    actor: {
      id: session.staffId,
      name,
      roleCode,
      grants,
      sessionId: session.id,
    },
  };
}

export const newTokens = (): Tokens => ({
  accessToken: newToken(),
  refreshToken: newToken(),
});

const hashedTokens = z.object({
  id: z.string(),
  accessHash: z.string(),
  refreshHash: z.string(),
});

export function hashed(
  id: string,
  { accessToken, refreshToken }: Tokens,
): z.output<typeof hashedTokens> {
  return {
    id,
    accessHash: hashToken(accessToken),
    refreshHash: hashToken(refreshToken),
  };
}

function expiries(now: string): { accessExpiresAt: string; expiresAt: string } {
  return {
    accessExpiresAt: shiftTime(now, ACCESS_SECONDS * 1000),
    expiresAt: shiftTime(now, SESSION_IDLE_MS),
  };
}

const providerFields = z.object({
  sealedTokens: z.string(),
  providerRefreshAt: z.string(),
  providerExpiresAt: z.string(),
});

export type ProviderFields = z.output<typeof providerFields>;

export const startSession = defineCommand({
  name: "session.start",
  summary: "Records a sign-in.",
  area,
  input: hashedTokens.extend({
    staffId: z.int(),
    issuer: z.string(),
    browser: z.string().optional(),
    ...providerFields.partial().shape,
  }),
  async run({ db, now, audit }, session) {
    await db.deleteFrom("sessions").where("expiresAt", "<=", now).execute();
    await db
      .insertInto("sessions")
      .values({ ...session, ...expiries(now), createdAt: now })
      .execute();
    await audit({
      entity: "staff",
      entityId: session.staffId,
      after: { browser: session.browser },
    });
  },
});

export const rotateTokens = defineCommand({
  name: "sessionTokens.rotate",
  summary:
    "Replaces a session's tokens, if the refresh token given is still its own.",
  area,
  routine: true,
  input: hashedTokens.extend({ spentHash: z.string(), inCookie: z.boolean() }),
  run: ({ db, now }, { id, spentHash, inCookie, ...hashes }) =>
    db
      .updateTable("sessions")
      // The answer that carries a new cookie may be lost, so the old one counts until the new one is seen.
      .set({
        ...hashes,
        ...expiries(now),
        spentHash: inCookie ? spentHash : null,
      })
      .where("id", "=", id)
      .where((eb) => eb.or({ refreshHash: spentHash, spentHash }))
      .returning("id")
      .execute(),
});

export const retireSpentToken = defineCommand({
  name: "sessionTokens.retire",
  summary:
    "Ends a session's earlier refresh token, once its browser has used the present ones.",
  area,
  routine: true,
  input: z.object({ accessHash: z.string() }),
  async run({ db }, { accessHash }) {
    await db
      .updateTable("sessions")
      .set({ spentHash: null })
      .where("accessHash", "=", accessHash)
      .execute();
  },
});

export const storeProviderTokens = defineCommand({
  name: "sessionTokens.store",
  summary: "Keeps the tokens that the external provider gave at a refresh.",
  area,
  routine: true,
  input: providerFields.extend({ id: z.string() }),
  async run({ db }, { id, ...fields }) {
    await db.updateTable("sessions").set(fields).where("id", "=", id).execute();
  },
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

export async function openSession(
  actor: StaffActor,
  session: {
    id: string;
    issuer: string;
    browser?: string;
  } & Partial<ProviderFields>,
): Promise<Tokens> {
  const tokens = newTokens();
  await call(
    startSession,
    { ...session, ...hashed(session.id, tokens), staffId: actor.id },
    { actor },
  );
  return tokens;
}

/** Ends a session in the course of a request that goes on even if that cannot be saved. */
export async function dropSession(
  actor: StaffActor,
  reason: string,
): Promise<void> {
  await call(
    endSession,
    { id: String(actor.sessionId), reason },
    { actor },
  ).catch((err: unknown) => runtime().log.error({ err }, "session not ended"));
}
