import { RateLimiterMemory } from "rate-limiter-flexible";
import { z } from "zod";
import { VISITOR } from "#Modules/platform/operations/actors";
import { defineCommand } from "#Modules/platform/operations/define";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";

// Anyone can be refused, and the audit log keeps its rows for good.
const AUDITED_PER_HOUR = 30;
const LONGEST_TEXT = 300;

export const refuseSignIn = defineCommand({
  name: "signIn.refuse",
  summary: "Records a refused sign-in with its cause.",
  area: "dff.users.staff",
  input: z.object({
    reason: z.string(),
    email: z.string().optional(),
    staffId: z.int().optional(),
  }),
  run: ({ audit }, { email, staffId }) =>
    audit({ entity: "staff", entityId: staffId, after: { email } }),
});

/** Each account has a bound of its own, and all strangers share one, so that they cannot crowd out an account's rows. */
export async function recordRefusedSignIn(
  cause: string,
  email?: string,
): Promise<void> {
  const { db, log } = runtime();
  const refused = {
    reason: cause.slice(0, LONGEST_TEXT),
    email: email?.slice(0, LONGEST_TEXT),
  };
  const account = await db
    .selectFrom("staff")
    .select("id as staffId")
    .where("email", "=", email ?? "")
    .executeTakeFirst();
  log.warn({ cause: refused.reason, ...account }, "sign-in refused");

  const { consumedPoints: count } = await singleton(
    "refusedSignIns",
    () => new RateLimiterMemory({ points: AUDITED_PER_HOUR, duration: 3600 }),
  ).penalty(account?.staffId ?? "strangers");
  if (count > AUDITED_PER_HOUR) return;
  if (count === AUDITED_PER_HOUR)
    refused.reason +=
      " More like it within the hour are in the server's log alone.";
  await call(
    refuseSignIn,
    { ...refused, ...account },
    { actor: VISITOR },
  ).catch((err: unknown) => log.error({ err }, "refused sign-in not recorded"));
}
