import { truncates } from "bcryptjs";
import { RateLimiterMemory, type RateLimiterRes } from "rate-limiter-flexible";
import { z } from "zod";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import type { Environment } from "#Modules/platform/runtime/environment";
import { APP_SERVICE } from "#Modules/shared/access/permissions";
import { LIMITS, SHORTEST_PASSWORD } from "#Modules/shared/api/limits";
import { conflict, refusal } from "#Modules/shared/api/refusal";
import { countOf } from "#Modules/shared/basics/text";

export const newPassword = z
  .string()
  .min(SHORTEST_PASSWORD)
  .refine(
    (password) => !truncates(password),
    "Use a shorter password: 72 plain characters at most.",
  );

export function requireLocalPasswords({ provider }: Environment): void {
  if (provider) {
    throw conflict(
      "passwordsOff",
      "Staff sign in through the external provider, so their passwords are set there.",
    );
  }
}

async function onHasher<Value>(name: string, task: unknown): Promise<Value> {
  const { hasher } = runtime();
  if (hasher.queueSize >= LIMITS.waitingPasswordChecks) {
    throw refusal(
      429,
      "tooManyPasswordChecks",
      "Too many passwords are waiting to be checked. Try again shortly.",
    );
  }
  return hasher.run(task, { name });
}

export function hashPassword(password: string): Promise<string> {
  requireLocalPasswords(runtime().environment);
  return onHasher("hashSecret", password);
}

/** The id of the active account with that email and password. After too many wrong ones, it refuses to look. */
export async function checkPassword(
  email: string,
  password: string,
): Promise<number | undefined> {
  const attempts = singleton(
    "passwordAttempts",
    () =>
      new RateLimiterMemory({
        points: LIMITS.wrongPasswordsPerMinute,
        duration: 60,
      }),
  );
  // Counted before the check, so that guesses sent together count too.
  await attempts.consume(email).catch(({ msBeforeNext }: RateLimiterRes) => {
    const wait = countOf(Math.ceil(msBeforeNext / 1000), "second");
    throw refusal(
      429,
      "tooManyAttempts",
      `Too many wrong passwords. Try again in ${wait}.`,
    );
  });
  const account = await runtime()
    .db.selectFrom("staff")
    .innerJoin("passwords", "passwords.staffId", "staff.id")
    .select(["id", "hash"])
    .where((eb) => eb.and({ email, active: true }))
    .where("roleCode", "!=", APP_SERVICE)
    .executeTakeFirst();
  if (!(await onHasher("compareSecret", { password, hash: account?.hash })))
    return undefined;
  await attempts.delete(email);
  return account?.id;
}
