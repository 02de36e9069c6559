import type {
  GetServerSideProps,
  GetServerSidePropsContext,
  GetServerSidePropsResult,
} from "next";
import { describeBrowser } from "#Modules/areas/signIn/browser";
import { identify } from "#Modules/platform/auth/identify";
import { recordRefusedSignIn } from "#Modules/platform/auth/refusedSignIns";
import { newToken } from "#Modules/platform/auth/tokens";
import { redirectTo } from "#Modules/platform/http/guardPage";
import { runtime } from "#Modules/platform/runtime/runtime";
import { HOME_PATH } from "#Modules/shared/access/menus";
import type { Stage } from "#Modules/shared/access/pageContext";
import { withQuery } from "#Modules/shared/api/address";
import {
  isRefusal,
  refusal,
  type ErrorBody,
} from "#Modules/shared/api/refusal";
import { isSignInQuery, openAuthorization } from "./authorization";
import { issueCode } from "./codes";
import { readForm } from "./form";
import { rememberBrowser } from "./knownBrowsers";
import {
  TAKE_STEP,
  nextStep,
  signInsUnderWay,
  takePassword,
  type LaterStep,
  type Progress,
} from "./steps";

export interface SignInForm {
  stage: Stage;
  email: string;
  step: LaterStep | { name: "password"; signedInAs: string | null };
  /** Stands for the right password in later steps. */
  ticket?: string;
  problem?: ErrorBody;
}

export interface SignInPageProps {
  /** Null when the address is not one that the console made. */
  form: SignInForm | null;
}

/** Takes what was posted, and gives the finished sign-in or else leaves the form at the step to show. */
async function advance(
  { req }: GetServerSidePropsContext,
  form: SignInForm,
): Promise<Progress | undefined> {
  const posted = await readForm(req);
  form.email = posted.email ?? "";
  const ticket = posted.ticket || newToken();
  if (!posted.ticket)
    signInsUnderWay().set(ticket, await takePassword(req, posted));
  const progress = signInsUnderWay().get(ticket);
  let step = progress ? await nextStep(progress) : "void";

  // A reload posts the step before again, which must not count as an answer to this one.
  if (progress && typeof step === "object" && step.name === posted.step) {
    Object.assign(form, { ticket, step });
    await TAKE_STEP[step.name](progress, posted);
    step = await nextStep(progress);
  }
  if (typeof step === "object")
    return void Object.assign(form, { ticket, step });
  signInsUnderWay().delete(ticket);
  if (step === "done") return progress;
  throw refusal(
    401,
    "signInExpired",
    "That sign-in is no longer open. Start again.",
  );
}

async function returnWithCode(
  { req, res, query }: GetServerSidePropsContext,
  { actor, email }: Progress,
): Promise<GetServerSidePropsResult<never>> {
  const { redirect_uri, state, nonce, code_challenge } =
    await openAuthorization(req, res, query);
  rememberBrowser(res, email);
  const code = issueCode({
    staffId: actor.id,
    email,
    browser: describeBrowser(req),
    nonce,
    challenge: code_challenge,
  });
  // 303, so that the browser does not post the password on.
  return {
    redirect: {
      statusCode: 303,
      destination: withQuery(redirect_uri, { code, state }),
    },
  };
}

/** The authorization endpoint. It remembers nobody, so every sign-in asks for the password. */
export const askToSignIn: GetServerSideProps<SignInPageProps> = async (
  page,
) => {
  const { req, res, query } = page;
  const { provider, stage } = runtime().environment;
  if (provider) return redirectTo(HOME_PATH);
  if (!isSignInQuery(query)) {
    res.statusCode = 400;
    return { props: { form: null } };
  }
  const signedInAs = (await identify(req))?.name ?? null;
  const form: SignInForm = {
    stage,
    email: "",
    step: { name: "password", signedInAs },
  };
  try {
    const finished = req.method === "POST" && (await advance(page, form));
    return finished
      ? await returnWithCode(page, finished)
      : { props: { form } };
  } catch (error) {
    if (!isRefusal(error)) throw error;
    if (error.status === 429)
      await recordRefusedSignIn(error.message, form.email.trim());
    res.statusCode = error.status;
    return { props: { form: { ...form, problem: error.body } } };
  }
};
