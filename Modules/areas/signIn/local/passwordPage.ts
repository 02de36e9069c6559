import type { GetServerSideProps } from "next";
import { z } from "zod";
import { checkPassword } from "#Modules/platform/auth/passwords";
import { LOCAL_CLIENT_ID } from "#Modules/platform/auth/providers/local";
import { CALLBACK_PATH } from "#Modules/platform/auth/providers/signInProvider";
import { redirectTo } from "#Modules/platform/http/guardPage";
import { runtime } from "#Modules/platform/runtime/runtime";
import { withQuery } from "#Modules/shared/api/address";
import { HOME_PATH } from "#Modules/shared/access/menus";
import { isRefusal, refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import type { Stage } from "#Modules/shared/access/pageContext";
import { issueCode } from "./codes";
import { readForm } from "./form";

export interface PasswordPageProps {
  /** Null when the address is not one that the console made. */
  form: { stage: Stage; email: string; problem?: string } | null;
}

const authorizationRequest = z.object({
  response_type: z.literal("code"),
  client_id: z.literal(LOCAL_CLIENT_ID),
  redirect_uri: z
    .string()
    .refine(
      (address) => address === runtime().environment.origin + CALLBACK_PATH,
    ),
  scope: z.string().regex(/\bopenid\b/),
  code_challenge_method: z.literal("S256"),
  code_challenge: field.text(128),
  state: field.text(200),
  nonce: field.text(200),
});

/** The authorization endpoint. It remembers nobody, so every sign-in asks for the password. */
export const askForPassword: GetServerSideProps<PasswordPageProps> = async ({
  req,
  res,
  query,
}) => {
  const { provider, stage } = runtime().environment;
  if (provider) return redirectTo(HOME_PATH);
  const asked = authorizationRequest.safeParse(query).data;
  if (!asked) {
    res.statusCode = 400;
    return { props: { form: null } };
  }
  const form = { stage, email: "" };
  if (req.method !== "POST") return { props: { form } };
  try {
    const { email: typed = "", password = "" } = await readForm(req);
    form.email = typed;
    const email = field.email.safeParse(typed).data;
    const staffId = email && (await checkPassword(email, password));
    if (!staffId)
      throw refusal(401, "wrongPassword", "The email or password is wrong.");
    const code = issueCode({
      staffId,
      email,
      nonce: asked.nonce,
      challenge: asked.code_challenge,
    });
    // 303, so that the browser does not post the password on.
    return {
      redirect: {
        statusCode: 303,
        destination: withQuery(asked.redirect_uri, {
          code,
          state: asked.state,
        }),
      },
    };
  } catch (error) {
    if (!isRefusal(error)) throw error;
    res.statusCode = error.status;
    return { props: { form: { ...form, problem: error.message } } };
  }
};
