import { truncates } from "bcryptjs";
import { z } from "zod";
import type { Row } from "#Modules/platform/operations/rows";
import type { Environment } from "#Modules/platform/runtime/environment";
import { runtime } from "#Modules/platform/runtime/runtime";
import { LIMITS, SHORTEST_PASSWORD } from "#Modules/shared/api/limits";
import { conflict, refusal } from "#Modules/shared/api/refusal";
import { judgeGuess, type Guesser } from "./guesses";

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

function requireRoomOnHasher(): void {
  if (runtime().hasher.queueSize >= LIMITS.waitingPasswordChecks) {
    throw refusal(
      429,
      "tooManyPasswordChecks",
      "Too many passwords are waiting to be checked. Try again shortly.",
    );
  }
}

export function hashPassword(password: string): Promise<string> {
  const { environment, hasher } = runtime();
  requireLocalPasswords(environment);
  return hasher.run(password, { name: "hashSecret" });
}

export const matchesHash = (
  password: string,
  hash?: string,
): Promise<boolean> =>
  runtime().hasher.run({ password, hash }, { name: "compareSecret" });

/** The stored password of the account with that email, if it is the one given. */
export async function checkPassword(
  guesser: Guesser,
  password: string,
): Promise<Row<"passwords"> | undefined> {
  const stored = await runtime()
    .db.selectFrom("passwords")
    .innerJoin("staff", "staff.id", "staffId")
    .selectAll("passwords")
    .where("email", "=", guesser.email)
    .executeTakeFirst();
  const isRight = await judgeGuess("passwords", guesser, () => {
    if (!guesser.known) requireRoomOnHasher();
    return matchesHash(password, stored?.hash);
  });
  return isRight ? stored : undefined;
}
