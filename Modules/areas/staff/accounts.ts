import { sql } from "kysely";
import { z } from "zod";
import { hashPassword, newPassword } from "#Modules/platform/auth/passwords";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import { activeStaff } from "#Modules/platform/operations/actors";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  defineAction,
  defineCommand,
} from "#Modules/platform/operations/define";
import {
  insertRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { APP_SERVICE, SUPER_ADMIN } from "#Modules/shared/access/permissions";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { revokeOutgrownTokens } from "./apiTokens";
import { signOutUnenrolled } from "./authenticators";
import { storePassword } from "./passwordChanges";
import { STAFF_AREA as area, accountInReach, checkRoleCode } from "./reach";
import { roleCode } from "./roles";

const accountFields = z.object({
  name: field.text(),
  email: field.email,
  roleCode,
  active: field.flag.optional(),
});

export const listStaff = defineList({
  name: "staff.list",
  summary: "Lists staff accounts.",
  area,
  filters: { roleCode: roleCode.optional(), active: field.flag.optional() },
  id: "staff.id",
  matching: ({ db }, { roleCode, active }) =>
    db.selectFrom("staff").where(matches({ roleCode, active })),
  rows: ({ db }) =>
    db
      .selectFrom("staff")
      .innerJoin("roles", "roles.code", "staff.roleCode")
      .leftJoin("passwords", "passwords.staffId", "staff.id")
      .leftJoin("authenticators", "authenticators.staffId", "staff.id")
      .select([
        "staff.id",
        "staff.name",
        "email",
        "roleCode",
        "roles.name as roleName",
        "active",
        "staff.createdAt",
        "staff.version",
        "setByAnother as temporaryPassword",
        "authenticators.createdAt as authenticatorSince",
      ])
      .select((eb) =>
        eb
          .selectFrom("tokens")
          .select(eb.fn.countAll<number>().as("count"))
          .whereRef("tokens.staffId", "=", "staff.id")
          .as("tokens"),
      )
      .select((eb) =>
        eb
          .exists(
            eb
              .selectFrom("identities")
              .select("issuer")
              .whereRef("identities.staffId", "=", "staff.id"),
          )
          .as("bound"),
      ),
  present: (accounts) =>
    accounts.map((account) => ({ ...account, bound: Boolean(account.bound) })),
  search: ["name", "email"],
  sorts: {
    name: sql`fold(name)`,
    email: "email",
    roleCode: "roleCode",
    createdAt: "createdAt",
    id: "id",
  },
});

export const createAccount = defineCommand({
  name: "staff.create",
  summary: "Stores a new staff account.",
  area,
  input: accountFields.extend({
    hash: z.string().optional(),
    chosenByHolder: z.boolean().optional(),
  }),
  async run(context, { hash, chosenByHolder, ...fields }) {
    await checkRoleCode(context, fields.roleCode);
    const account = await insertRow(context, "staff", {
      ...fields,
      createdAt: context.now,
    });
    if (hash)
      await storePassword(context, account, {
        hash,
        setByAnother: !chosenByHolder,
      });
    return account;
  },
});

export const addStaff = defineAction({
  name: "staff.add",
  summary:
    "Adds a staff account, whose password is for its first sign-in. It takes no password for APP_SERVICE, or with an external provider.",
  area,
  input: accountFields.extend({ password: newPassword.nullish() }),
  async run(caller, { password, ...fields }) {
    const local = !runtime().environment.provider;
    if (local && !password && fields.roleCode !== APP_SERVICE) {
      throw invalid({ password: "Give the account a password." });
    }
    const hash = local && password ? await hashPassword(password) : undefined;
    return call(createAccount, { ...fields, hash }, caller);
  },
});

async function withdrawCredentials(
  { db }: WriteContext,
  before: Row<"staff">,
  after: Row<"staff">,
): Promise<void> {
  // The customer app's token must never become a person's, nor the reverse.
  const changedKind =
    (before.roleCode === APP_SERVICE) !== (after.roleCode === APP_SERVICE);
  if (changedKind || !after.active) {
    await db.deleteFrom("sessions").where("staffId", "=", after.id).execute();
    await db.deleteFrom("tokens").where("staffId", "=", after.id).execute();
  }
}

async function unbind(
  { db, audit }: WriteContext,
  staffId: number,
): Promise<void> {
  const identities = await db
    .deleteFrom("identities")
    .where("staffId", "=", staffId)
    .returning(["issuer", "subject"])
    .execute();
  for (const before of identities)
    await audit({
      action: "identity.unbind",
      entity: "staff",
      entityId: staffId,
      before,
    });
  if (identities.length > 0)
    await db.deleteFrom("sessions").where("staffId", "=", staffId).execute();
}

export const unbindIdentity = defineCommand({
  name: "identity.unbind",
  summary:
    "Ends an account's sign-ins, and frees it for whoever next signs in with its email at the external provider.",
  area,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const account = await accountInReach(context, id);
    await unbind(context, id);
    return account;
  },
});

export const editStaff = defineCommand({
  name: "staff.edit",
  summary:
    "Changes a staff account. Disabling it ends its sign-ins and revokes its tokens.",
  area,
  input: accountFields.partial().extend({
    id: field.id,
    version: field.version,
    reason: field.reason.nullish(),
  }),
  async run(context, { reason, ...changes }) {
    const before = await accountInReach(context, changes.id);
    if (changes.roleCode) await checkRoleCode(context, changes.roleCode);
    const after = await updateRow(context, "staff", changes);
    const admins = await activeStaff(context.db, (eb) =>
      eb("roleCode", "=", SUPER_ADMIN),
    );
    if (admins.length === 0) {
      throw conflict(
        "lastSuperAdmin",
        "This is the last active SUPER_ADMIN. Give another account that role first.",
        before,
      );
    }
    await withdrawCredentials(context, before, after);
    // The account may be passing to someone else.
    if (after.email !== before.email) await unbind(context, after.id);
    if (after.roleCode !== before.roleCode) {
      await revokeOutgrownTokens(context, { "holder.id": after.id });
      await signOutUnenrolled(context, after.roleCode);
    }
    return after;
  },
});
