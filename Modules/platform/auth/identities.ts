import { z } from "zod";
import {
  activeStaff,
  type StaffActor,
} from "#Modules/platform/operations/actors";
import { defineCommand } from "#Modules/platform/operations/define";
import type { Row } from "#Modules/platform/operations/rows";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { APP_SERVICE } from "#Modules/shared/access/permissions";
import type { Identity } from "./providers/signInProvider";
import { recordRefusedSignIn } from "./refusedSignIns";

type Account = Row<"staff"> & { subject: string | null };

export const bindIdentity = defineCommand({
  name: "identity.bind",
  summary:
    "Binds an account to whoever first signs in to it at the external provider.",
  area: "dff.users.staff",
  input: z.object({
    staffId: z.int(),
    issuer: z.string(),
    subject: z.string(),
  }),
  async run({ db, audit }, { staffId, ...identity }) {
    // Several tabs can finish a first sign-in together.
    const bound = await db
      .insertInto("identities")
      .values({ staffId, ...identity })
      .onConflict((clash) => clash.columns(["issuer", "subject"]).doNothing())
      .returning("staffId")
      .executeTakeFirst();
    if (bound)
      await audit({ entity: "staff", entityId: staffId, after: identity });
  },
});

/** The account that is bound to the identity, or else the one with its email. */
async function findAccount({
  iss,
  sub,
  email = "",
}: Identity): Promise<Account | undefined> {
  const accounts = runtime()
    .db.selectFrom("staff")
    .leftJoin("identities", (join) =>
      join.onRef("staffId", "=", "staff.id").on("issuer", "=", iss),
    )
    .selectAll("staff")
    .select("subject");
  return (
    (await accounts.where("subject", "=", sub).executeTakeFirst()) ??
    accounts.where("email", "=", email).executeTakeFirst()
  );
}

// Entra ID sends `xms_edov` in place of `email_verified`, and some providers send either as text.
const isEmailVouchedFor = ({ email_verified, xms_edov }: Identity): boolean =>
  Boolean(runtime().environment.provider?.trustEmail) ||
  /^(true|1)$/i.test(String(email_verified ?? xms_edov));

function causeToRefuse(
  identity: Identity,
  account?: Account,
): string | undefined {
  if (!account)
    return identity.email
      ? "No staff account has this email."
      : "The provider sent no email.";
  if (!account.active) return "The account is disabled.";
  if (account.roleCode === APP_SERVICE)
    return "The customer app's account cannot sign in.";
  if (account.subject === identity.sub) return undefined;
  if (account.subject)
    return "The account is bound to someone else at the provider. If this is the same person, unbind it under Staff & Roles.";
  return isEmailVouchedFor(identity)
    ? undefined
    : "The provider does not say that the email is verified. If only its administrators can set emails, set OIDC_TRUST_EMAIL=true.";
}

/** The member of staff behind an identity. Otherwise the audit log gets the reason why not. */
export async function staffBehind(
  identity: Identity,
): Promise<StaffActor | undefined> {
  const account = await findAccount(identity);
  const cause = causeToRefuse(identity, account);
  if (cause) await recordRefusedSignIn(cause, account?.email ?? identity.email);
  if (cause || !account) return undefined;
  const [actor] = await activeStaff(runtime().db, (eb) =>
    eb("staff.id", "=", account.id),
  );
  if (actor && !account.subject)
    await call(
      bindIdentity,
      { staffId: actor.id, issuer: identity.iss, subject: identity.sub },
      { actor },
    );
  return actor;
}
