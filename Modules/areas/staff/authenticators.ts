import { z } from "zod";
import { requireLocalPasswords } from "#Modules/platform/auth/passwords";
import { seal, unseal } from "#Modules/platform/auth/sealing";
import type {
  Actor,
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import {
  defineAction,
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { dataKey } from "#Modules/platform/runtime/secrets";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import {
  hashRecoveryCode,
  newAuthenticatorKey,
  newRecoveryCodes,
  stepOf,
} from "./authenticatorCodes";
import { signOutElsewhere } from "./ownSessions";
import { currentPassword, requireCurrentPassword } from "./passwordChanges";
import { ownAccount } from "./profile";
import { STAFF_AREA as area } from "./reach";

const sealingKey = ({ dataDir }: ReadContext): Uint8Array =>
  dataKey(dataDir, "authenticator secrets");

/** A new secret, with a code that shows that the app has it. */
const enrolment = z.object({
  secret: z
    .string()
    .regex(/^[A-Z2-7]{32}$/, "Give the secret as the console gave it."),
  code: field.text(40),
});

export const showAuthenticator = defineQuery({
  name: "authenticator.show",
  summary:
    "Says since when the caller has an authenticator, and whether their role needs one.",
  input: z.object({}),
  run: ({ db, actor }) =>
    db
      .selectFrom("staff")
      .innerJoin("roles", "roles.code", "staff.roleCode")
      .leftJoin("authenticators", "authenticators.staffId", "staff.id")
      .leftJoin("recoveryCodes", "recoveryCodes.staffId", "staff.id")
      .select(["needsAuthenticator", "authenticators.createdAt"])
      .select((eb) => eb.fn.count<number>("hash").as("recoveryCodes"))
      .where("staff.id", "=", actor.id)
      .executeTakeFirstOrThrow(),
});

export const offerAuthenticatorKey = defineAction({
  name: "authenticator.offer",
  summary: "Gives a new secret for an authenticator app. Nothing is saved yet.",
  area,
  anyStaff: true,
  input: z.object({}),
  async run({ actor }) {
    const { db, environment } = runtime();
    requireLocalPasswords(environment);
    const { email } = await ownAccount({ db, actor });
    return newAuthenticatorKey(email, environment.stage);
  },
});

export const storeAuthenticator = defineCommand({
  name: "authenticator.add",
  summary: "Stores the caller's authenticator in place of any earlier one.",
  area,
  input: enrolment.extend({ recoveryHashes: z.array(z.string()) }),
  async run(context, { secret, code, recoveryHashes }) {
    const { db, now } = context;
    const lastStep = stepOf(secret, code, now);
    if (lastStep === undefined)
      throw invalid({
        code: "That is not the code for this key. Check that the phone's clock is right.",
      });
    const { id: staffId } = await ownAccount(context);
    const sealedSecret = await seal(sealingKey(context), secret);
    await db
      .deleteFrom("authenticators")
      .where("staffId", "=", staffId)
      .execute();
    await db
      .insertInto("authenticators")
      .values({ staffId, sealedSecret, lastStep, createdAt: now })
      .execute();
    await db
      .insertInto("recoveryCodes")
      .values(recoveryHashes.map((hash) => ({ staffId, hash })))
      .execute();
    await signOutElsewhere(context, [staffId]);
    await context.audit({ entity: "staff", entityId: staffId });
  },
});

/** Gives the recovery codes, of which only hashes are kept. So a repeated request makes new ones. */
export async function enrol(
  actor: Actor,
  input: z.output<typeof enrolment>,
): Promise<string[]> {
  const codes = newRecoveryCodes();
  await call(
    storeAuthenticator,
    { ...input, recoveryHashes: codes.map(hashRecoveryCode) },
    { actor },
  );
  return codes;
}

export const setUpAuthenticator = defineAction({
  name: "authenticator.setUp",
  summary:
    "Sets up the caller's authenticator, and ends their other sign-ins. This answer alone shows the recovery codes.",
  area,
  anyStaff: true,
  input: enrolment.extend({ currentPassword }),
  async run(caller, { currentPassword, ...input }) {
    await requireCurrentPassword(caller, currentPassword);
    return { recoveryCodes: await enrol(caller.actor, input) };
  },
});

export const deleteAuthenticator = defineCommand({
  name: "authenticator.delete",
  summary: "Deletes the caller's authenticator and recovery codes.",
  area,
  input: z.object({}),
  async run(context) {
    if ((await showAuthenticator.run(context, {})).needsAuthenticator)
      throw conflict(
        "authenticatorNeeded",
        "Your role needs an authenticator. Replace it instead.",
      );
    const { id } = await ownAccount(context);
    await context.db
      .deleteFrom("authenticators")
      .where("staffId", "=", id)
      .execute();
    await context.audit({ entity: "staff", entityId: id });
  },
});

export const removeAuthenticator = defineAction({
  name: "authenticator.remove",
  summary: "Removes the caller's authenticator, unless their role needs one.",
  area,
  anyStaff: true,
  input: z.object({ currentPassword }),
  async run(caller, { currentPassword }) {
    await requireCurrentPassword(caller, currentPassword);
    return call(deleteAuthenticator, {}, caller);
  },
});

async function spendAppCode(
  context: WriteContext,
  code: string,
): Promise<boolean> {
  const { db, actor, now } = context;
  const stored = await db
    .selectFrom("authenticators")
    .selectAll()
    .where("staffId", "=", actor.id)
    .executeTakeFirst();
  const secret =
    stored && (await unseal(sealingKey(context), stored.sealedSecret));
  const step = secret && stepOf(secret, code, now);
  if (!stored || !step || step <= stored.lastStep) return false;
  await db
    .updateTable("authenticators")
    .set({ lastStep: step })
    .where("staffId", "=", actor.id)
    .execute();
  return true;
}

async function spendRecoveryCode(
  { db, actor, audit }: WriteContext,
  code: string,
): Promise<boolean> {
  const spent = await db
    .deleteFrom("recoveryCodes")
    .where("staffId", "=", actor.id)
    .where("hash", "=", hashRecoveryCode(code))
    .returning("staffId")
    .executeTakeFirst();
  if (spent)
    await audit({
      action: "recoveryCode.use",
      entity: "staff",
      entityId: spent.staffId,
    });
  return Boolean(spent);
}

export const spendCode = defineCommand({
  name: "signInCode.spend",
  summary:
    "Takes a code from the caller's authenticator, or a recovery code. Each works once.",
  area,
  routine: true,
  input: z.object({ code: z.string() }),
  run: async (context, { code }) => ({
    accepted:
      (await spendAppCode(context, code)) ||
      (await spendRecoveryCode(context, code)),
  }),
});

/** Holders of a role that needs an authenticator set one up as they sign in, so those without one are sent there. */
export async function signOutUnenrolled(
  context: WriteContext,
  roleCode: string,
): Promise<void> {
  const unenrolled = await context.db
    .selectFrom("staff")
    .innerJoin("roles", "roles.code", "staff.roleCode")
    .leftJoin("authenticators", "staffId", "staff.id")
    .select("staff.id")
    .where((eb) => eb.and({ roleCode, needsAuthenticator: true }))
    .where("staffId", "is", null)
    .execute();
  await signOutElsewhere(
    context,
    unenrolled.map(({ id }) => id),
  );
}
