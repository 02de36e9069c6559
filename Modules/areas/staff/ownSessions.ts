import { z } from "zod";
import { SESSION_IDLE_MS, isLiving } from "#Modules/platform/auth/sessions";
import { isAmong } from "#Modules/platform/database/conditions";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { notFound } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { shiftTime } from "#Modules/shared/basics/time";
import { STAFF_AREA as area } from "./reach";

/** Ends the accounts' sessions, but for the one that asks. */
export async function signOutElsewhere(
  { db, actor }: WriteContext,
  staffIds: number[],
): Promise<void> {
  await db
    .deleteFrom("sessions")
    .where(isAmong("staffId", staffIds))
    .where("id", "!=", actor.sessionId ?? "")
    .execute();
}

export const listOwnSessions = defineQuery({
  name: "sessions.list",
  summary: "Lists the browsers in which the caller is signed in.",
  input: z.object({}),
  async run({ db, actor, now }) {
    const sessions = await db
      .selectFrom("sessions")
      .select(["id", "browser", "createdAt", "expiresAt"])
      .where("staffId", "=", actor.id)
      .where(isLiving(now))
      .orderBy("createdAt", "desc")
      .execute();
    return sessions.map(({ expiresAt, ...session }) => ({
      ...session,
      refreshedAt: shiftTime(expiresAt, -SESSION_IDLE_MS),
      current: session.id === actor.sessionId,
    }));
  },
});

export const endOwnSession = defineCommand({
  name: "session.endOwn",
  summary: "Signs the caller out of one browser.",
  area,
  anyStaff: true,
  input: z.object({ id: field.text() }),
  async run({ db, actor, audit }, { id }) {
    const ended = await db
      .deleteFrom("sessions")
      .where("id", "=", id)
      .where("staffId", "=", actor.id)
      .returning(["staffId", "browser"])
      .executeTakeFirst();
    if (!ended) throw notFound("session");
    await audit({
      entity: "staff",
      entityId: ended.staffId,
      before: { browser: ended.browser },
    });
  },
});

export const endOtherSessions = defineCommand({
  name: "session.endOthers",
  summary: "Signs the caller out of every browser but the one that asks.",
  area,
  anyStaff: true,
  input: z.object({}),
  run: (context) => signOutElsewhere(context, [Number(context.actor.id)]),
});
