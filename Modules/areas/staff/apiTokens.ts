import { z } from "zod";
import { hashToken, newToken } from "#Modules/platform/auth/tokens";
import {
  defineAction,
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import { call } from "#Modules/platform/runtime/dispatch";
import type { WriteContext } from "#Modules/platform/operations/context";
import { coversRole } from "#Modules/shared/access/permissions";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { STAFF_AREA as area, accountInReach } from "./reach";

const SHOWN = ["id", "staffId", "name", "ending", "createdAt"] as const;

const tokenFields = z.object({
  id: field.id,
  name: field.text().default("API token"),
});

/** All that is kept of a token: enough to recognise it, and for a person to tell it from others. */
export const traceOf = (token: string): { hash: string; ending: string } => ({
  hash: hashToken(token),
  ending: token.slice(-6),
});

export const listTokens = defineQuery({
  name: "tokens.list",
  summary: "Lists a staff account's API tokens, by name and last characters.",
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    await requireRow(context, "staff", id);
    return context.db
      .selectFrom("tokens")
      .select(SHOWN)
      .where("staffId", "=", id)
      .orderBy("id", "desc")
      .execute();
  },
});

export const createToken = defineCommand({
  name: "token.create",
  summary: "Stores the hash of a new API token.",
  area,
  input: tokenFields.extend({ hash: z.string(), ending: z.string() }),
  async run(context, { id: staffId, ...fields }) {
    const account = await accountInReach(context, staffId);
    if (!account.active)
      throw conflict(
        "accountDisabled",
        `The account ${account.email} is disabled. Enable it first.`,
        account,
      );
    const token = await context.db
      .insertInto("tokens")
      .values({
        ...fields,
        staffId,
        issuedById: context.actor.id,
        createdAt: context.now,
      })
      .returning(SHOWN)
      .executeTakeFirstOrThrow();
    await context.audit({
      entity: "tokens",
      entityId: token.id,
      after: { account: account.email, name: token.name },
    });
    return token;
  },
});

export const issueToken = defineAction({
  name: "token.issue",
  summary:
    "Issues an API token for a staff account. This answer alone shows it.",
  area,
  input: tokenFields,
  async run(caller, input) {
    const token = newToken();
    const trace = traceOf(token);
    const [stored] = (await call(createToken, { ...input, ...trace }, caller))
      .items;
    // A repeated request gets the first one's row, whose token was not kept.
    if (stored?.ending !== trace.ending) {
      throw conflict(
        "tokenAlreadyIssued",
        "This token was already issued and cannot be shown again. Revoke it and issue another.",
        stored,
      );
    }
    return { ...stored, token };
  },
});

async function revoke(
  { db, audit }: WriteContext,
  { id, name, email }: { id: number; name: string; email: string },
  reason?: string,
): Promise<void> {
  await db.deleteFrom("tokens").where("id", "=", id).execute();
  await audit({
    action: "token.revoke",
    entity: "tokens",
    entityId: id,
    before: { account: email, name },
    reason,
  });
}

export const revokeToken = defineCommand({
  name: "token.revoke",
  summary: "Revokes an API token.",
  area,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { hash, ...token } = await requireRow(context, "tokens", id);
    const { email } = await accountInReach(context, token.staffId);
    await revoke(context, { ...token, email });
    return token;
  },
});

/** Whoever issued a colleague's token may still hold it, so it must not gain what they could not give. */
export async function revokeOutgrownTokens(
  context: WriteContext,
  holders: { "holder.id": number } | { "holder.roleCode": string },
): Promise<void> {
  const tokens = await context.db
    .selectFrom("tokens")
    .innerJoin("staff as holder", "holder.id", "tokens.staffId")
    .innerJoin("roles", "roles.code", "holder.roleCode")
    .innerJoin("staff as issuer", "issuer.id", "tokens.issuedById")
    .innerJoin("roles as issuerRole", "issuerRole.code", "issuer.roleCode")
    .select(["tokens.id", "tokens.name", "holder.email"])
    .select(["roles.code", "roles.permissions"])
    .select(["issuer.roleCode", "issuerRole.permissions as grants"])
    .where((eb) => eb.and(holders))
    .whereRef("issuer.id", "!=", "holder.id")
    .execute();
  for (const { roleCode, grants, code, permissions, ...token } of tokens) {
    if (!coversRole({ roleCode, grants }, { code, permissions }))
      await revoke(
        context,
        token,
        "Its account now has more than its issuer could give.",
      );
  }
}
