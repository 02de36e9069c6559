import type { IncomingMessage } from "node:http";
import { LRUCache } from "lru-cache";
import { z } from "zod";
import {
  newAuthenticatorKey,
  type AuthenticatorKey,
} from "#Modules/areas/staff/authenticatorCodes";
import { enrol, spendCode } from "#Modules/areas/staff/authenticators";
import { setPassword } from "#Modules/areas/staff/passwordChanges";
import { judgeGuess, type Guesser } from "#Modules/platform/auth/guesses";
import {
  checkPassword,
  hashPassword,
  matchesHash,
  newPassword,
} from "#Modules/platform/auth/passwords";
import { recordRefusedSignIn } from "#Modules/platform/auth/refusedSignIns";
import {
  activeStaff,
  type StaffActor,
} from "#Modules/platform/operations/actors";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import { APP_SERVICE } from "#Modules/shared/access/permissions";
import { invalid, refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { MINUTE } from "#Modules/shared/basics/time";
import type { Form } from "./form";
import { isKnownBrowser } from "./knownBrowsers";

/** What may still be asked after the right password. */
export type LaterStep =
  | { name: "code" }
  | { name: "newPassword" }
  | { name: "enrol"; key: AuthenticatorKey }
  | { name: "recoveryCodes"; codes: string[] };

/** How far someone has come who gave the right password. */
export interface Progress extends Guesser {
  actor: StaffActor;
  passwordHash: string;
  codeGiven?: boolean;
  /** Offered if they must set up an authenticator. */
  key: AuthenticatorKey;
  unseenRecoveryCodes?: string[];
}

/** By the ticket in the page's form. It lasts long enough to install an app. */
export const signInsUnderWay = (): LRUCache<string, Progress> =>
  singleton(
    "signInsUnderWay",
    () => new LRUCache({ max: 10_000, ttl: 20 * MINUTE }),
  );

export async function takePassword(
  request: IncomingMessage,
  form: Form,
): Promise<Progress> {
  const { db, environment } = runtime();
  // Anything but an email stays out of the audit log, since it may be a password in the wrong box.
  const email = field.email.safeParse(form.email).data;
  async function refuse(cause: string): Promise<never> {
    await recordRefusedSignIn(cause, email);
    throw refusal(401, "wrongPassword", "The email or password is wrong.");
  }
  if (!email) return refuse("What was typed is no email address.");

  const guesser = { email, known: isKnownBrowser(request, email) };
  const stored = await checkPassword(guesser, form.password ?? "");
  const [actor] = await activeStaff(db, (eb) =>
    eb("email", "=", email).and("roleCode", "!=", APP_SERVICE),
  );
  if (!actor) return refuse("No active member of staff has this email.");
  if (!stored) return refuse("The password is wrong.");
  return {
    ...guesser,
    actor,
    passwordHash: stored.hash,
    key: newAuthenticatorKey(email, environment.stage),
  };
}

/** Goes by the account as it stands, so that a reset or a Disable also voids a sign-in that is under way. */
export async function nextStep(
  progress: Progress,
): Promise<LaterStep | "done" | "void"> {
  const {
    actor,
    passwordHash: hash,
    codeGiven,
    key,
    unseenRecoveryCodes: codes,
  } = progress;
  const account = await runtime()
    .db.selectFrom("staff")
    .innerJoin("roles", "roles.code", "staff.roleCode")
    .innerJoin("passwords", "passwords.staffId", "staff.id")
    .leftJoin("authenticators", "authenticators.staffId", "staff.id")
    .select([
      "setByAnother",
      "needsAuthenticator",
      "authenticators.createdAt as enrolledAt",
    ])
    .where((eb) => eb.and({ "staff.id": actor.id, active: true, hash }))
    .executeTakeFirst();
  if (!account) return "void";
  if (account.enrolledAt && !codeGiven) return { name: "code" };
  if (account.setByAnother) return { name: "newPassword" };
  if (account.needsAuthenticator && !account.enrolledAt)
    return { name: "enrol", key };
  return codes ? { name: "recoveryCodes", codes } : "done";
}

/** Each takes its step's form, or throws a Refusal that says what is wrong with it. */
export const TAKE_STEP: Record<
  LaterStep["name"],
  (progress: Progress, form: Form) => Promise<void>
> = {
  async code(progress, { code = "" }) {
    const { actor, email } = progress;
    progress.codeGiven = await judgeGuess("codes", progress, async () => {
      const { items } = await call(spendCode, { code }, { actor });
      return items.some(({ accepted }) => accepted);
    });
    if (progress.codeGiven) return;
    await recordRefusedSignIn(
      "The password is right, but the code is wrong or used.",
      email,
    );
    throw refusal(
      401,
      "wrongCode",
      "That code is wrong, or has been used. Try the next one.",
    );
  },

  async newPassword(progress, form) {
    const { actor } = progress;
    const { password } = field.parseInput(
      z.object({ password: newPassword }),
      form,
    );
    if (password !== form.repeated)
      throw invalid({ repeated: "This differs from the new password." });
    if (await matchesHash(password, progress.passwordHash))
      throw invalid({
        password: "That is the one you were given. Choose another.",
      });
    const hash = await hashPassword(password);
    await call(
      setPassword,
      { id: actor.id, hash, chosenByHolder: true },
      { actor },
    );
    progress.passwordHash = hash;
  },

  async enrol(progress, { code = "" }) {
    progress.unseenRecoveryCodes = await enrol(progress.actor, {
      secret: progress.key.secret,
      code,
    });
    progress.codeGiven = true;
  },

  async recoveryCodes(progress) {
    progress.unseenRecoveryCodes = undefined;
  },
};
