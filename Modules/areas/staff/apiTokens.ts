import { z } from "zod";
import { hashToken, newToken } from "#Modules/platform/auth/tokens";
import {
  defineAction,
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import { call } from "#Modules/platform/runtime/dispatch";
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
      .values({ ...fields, staffId, createdAt: context.now })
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

export const revokeToken = defineCommand({
  name: "token.revoke",
  summary: "Revokes an API token.",
  area,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { hash, ...token } = await requireRow(context, "tokens", id);
    const account = await accountInReach(context, token.staffId);
    await context.db.deleteFrom("tokens").where("id", "=", id).execute();
    await context.audit({
      entity: "tokens",
      entityId: id,
      before: { account: account.email, name: token.name },
    });
    return token;
  },
});
