import type { GetServerSideProps } from "next";
import { describeBrowser } from "#Modules/areas/signIn/browser";
import { identify } from "#Modules/platform/auth/identify";
import { checkPassword } from "#Modules/platform/auth/passwords";
import { redirectTo } from "#Modules/platform/http/guardPage";
import { runtime } from "#Modules/platform/runtime/runtime";
import { HOME_PATH } from "#Modules/shared/access/menus";
import type { Stage } from "#Modules/shared/access/pageContext";
import { withQuery } from "#Modules/shared/api/address";
import { isRefusal, refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { isSignInQuery, openAuthorization } from "./authorization";
import { issueCode } from "./codes";
import { readForm } from "./form";

export interface PasswordPageProps {
  /** Null when the address is not one that the console made. */
  form: {
    stage: Stage;
    email: string;
    signedInAs: string | null;
    problem?: string;
  } | null;
}

/** The authorization endpoint. It remembers nobody, so every sign-in asks for the password. */
export const askForPassword: GetServerSideProps<PasswordPageProps> = async ({
  req,
  res,
  query,
}) => {
  const { provider, stage } = runtime().environment;
  if (provider) return redirectTo(HOME_PATH);
  if (!isSignInQuery(query)) {
    res.statusCode = 400;
    return { props: { form: null } };
  }
  const form = {
    stage,
    email: "",
    signedInAs: (await identify(req))?.name ?? null,
  };
  if (req.method !== "POST") return { props: { form } };
  try {
    const { email: typed = "", password = "" } = await readForm(req);
    form.email = typed;
    const email = field.email.safeParse(typed).data;
    const staffId = email && (await checkPassword(email, password));
    if (!staffId)
      throw refusal(401, "wrongPassword", "The email or password is wrong.");
    const asked = await openAuthorization(req, res, query);
    const code = issueCode({
      staffId,
      email,
      browser: describeBrowser(req),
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
