import { z } from "zod";
import {
  checkPassword,
  hashPassword,
  newPassword,
  requireLocalPasswords,
} from "#Modules/platform/auth/passwords";
import type {
  Caller,
  WriteContext,
} from "#Modules/platform/operations/context";
import {
  defineAction,
  defineCommand,
} from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { APP_SERVICE } from "#Modules/shared/access/permissions";
import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { signOutElsewhere } from "./ownSessions";
import { ownAccount } from "./profile";
import { STAFF_AREA as area, accountInReach } from "./reach";

export const currentPassword = z.string().min(1).max(1000);

/** Someone at an unlocked screen must not be able to change how its account signs in. */
export async function requireCurrentPassword(
  { actor }: Caller,
  password: string = "",
): Promise<void> {
  const { db, environment } = runtime();
  requireLocalPasswords(environment);
  const { email } = await ownAccount({ db, actor });
  if (
    !(await checkPassword({ email, known: Boolean(actor.sessionId) }, password))
  )
    throw invalid({ currentPassword: "That is not your current password." });
}

/** Also ends every sign-in of the account, but for the one that asks. */
export async function storePassword(
  context: WriteContext,
  { id: staffId, roleCode }: Row<"staff">,
  password: { hash: string; setByAnother: boolean },
): Promise<void> {
  if (roleCode === APP_SERVICE) {
    throw invalid({
      password: `An ${APP_SERVICE} account has no password. Issue it a token instead.`,
    });
  }
  await context.db
    .replaceInto("passwords")
    .values({ staffId, ...password })
    .execute();
  await signOutElsewhere(context, [staffId]);
}

export const setPassword = defineCommand({
  name: "password.set",
  summary:
    "Stores the hash of an account's new password. A reset also removes its authenticator.",
  area,
  input: z.object({
    id: field.id,
    hash: z.string(),
    chosenByHolder: z.boolean().optional(),
  }),
  async run(context, { id, hash, chosenByHolder }) {
    const account = await (chosenByHolder
      ? requireRow(context, "staff", id)
      : accountInReach(context, id));
    await storePassword(context, account, {
      hash,
      setByAnother: !chosenByHolder,
    });
    if (!chosenByHolder)
      await context.db
        .deleteFrom("authenticators")
        .where("staffId", "=", id)
        .execute();
    await context.audit({
      entity: "staff",
      entityId: id,
      after: { account: account.email },
    });
    return account;
  },
});

export const resetPassword = defineAction({
  name: "password.reset",
  summary:
    "Gives a staff account a password for its next sign-in, removes its authenticator and signs it out. On the caller's own account it is a change of password, which needs `currentPassword`.",
  area,
  input: z.object({
    id: field.id,
    password: newPassword,
    currentPassword: currentPassword.optional(),
  }),
  async run(caller, { id, password, currentPassword }) {
    const chosenByHolder = id === caller.actor.id;
    if (chosenByHolder) await requireCurrentPassword(caller, currentPassword);
    return call(
      setPassword,
      { id, hash: await hashPassword(password), chosenByHolder },
      caller,
    );
  },
});

export const changeOwnPassword = defineAction({
  name: "password.change",
  summary: "Changes the caller's password, and ends their other sign-ins.",
  area,
  anyStaff: true,
  input: z.object({ currentPassword, password: newPassword }),
  run: (caller, input) =>
    resetPassword.run(caller, { ...input, id: Number(caller.actor.id) }),
});
