import { z } from "zod";
import {
  checkPassword,
  hashPassword,
  newPassword,
  requireLocalPasswords,
} from "#Modules/platform/auth/passwords";
import type { WriteContext } from "#Modules/platform/operations/context";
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
import { ownAccount } from "./profile";
import { STAFF_AREA as area, accountInReach } from "./reach";

/** Also ends every sign-in of the account, but for the one that asks. */
export async function storePassword(
  { db, actor }: WriteContext,
  { id: staffId, roleCode }: Row<"staff">,
  hash: string,
): Promise<void> {
  if (roleCode === APP_SERVICE) {
    throw invalid({
      password: `An ${APP_SERVICE} account has no password. Issue it a token instead.`,
    });
  }
  await db.replaceInto("passwords").values({ staffId, hash }).execute();
  await db
    .deleteFrom("sessions")
    .where("staffId", "=", staffId)
    .where("id", "!=", actor.sessionId ?? "")
    .execute();
}

export const setPassword = defineCommand({
  name: "password.set",
  summary: "Stores the hash of an account's new password.",
  area,
  input: z.object({ id: field.id, hash: z.string() }),
  async run(context, { id, hash }) {
    const isOwn = id === context.actor.id;
    const account = await (isOwn
      ? requireRow(context, "staff", id)
      : accountInReach(context, id));
    await storePassword(context, account, hash);
    await context.audit({
      entity: "staff",
      entityId: id,
      after: { account: account.email },
    });
    return account;
  },
});

export const changeOwnPassword = defineAction({
  name: "password.change",
  summary: "Changes the caller's password, and ends their other sign-ins.",
  area,
  anyStaff: true,
  input: z.object({
    currentPassword: z.string().min(1).max(1000),
    password: newPassword,
  }),
  async run(caller, { currentPassword, password }) {
    const { db, environment } = runtime();
    requireLocalPasswords(environment);
    const { id, email } = await ownAccount({ db, actor: caller.actor });
    if (!(await checkPassword(email, currentPassword))) {
      throw invalid({ currentPassword: "That is not your current password." });
    }
    return call(
      setPassword,
      { id, hash: await hashPassword(password) },
      caller,
    );
  },
});

export const resetPassword = defineAction({
  name: "password.reset",
  summary:
    "Gives a staff account a new password, and ends its sign-ins. The caller's own also needs `currentPassword`.",
  area,
  input: z.object({
    id: field.id,
    password: newPassword,
    currentPassword: z.string().optional(),
  }),
  run: async (caller, { id, ...input }) =>
    id === caller.actor.id
      ? changeOwnPassword.run(
          caller,
          field.parseInput(changeOwnPassword.input, input),
        )
      : call(
          setPassword,
          { id, hash: await hashPassword(input.password) },
          caller,
        ),
});
