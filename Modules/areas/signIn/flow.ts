import { parse } from "cookie";
import type { GetServerSideProps, NextApiRequest, NextApiResponse } from "next";
import NextAuth from "next-auth";
import { keepFollowedLink } from "#Modules/platform/auth/followedLink";
import { readSessionCookie } from "#Modules/platform/auth/cookies";
import { recordRefusedSignIn } from "#Modules/platform/auth/refusedSignIns";
import { dropSession } from "#Modules/platform/auth/sessions";
import { identify } from "#Modules/platform/auth/identify";
import { signInProvider } from "#Modules/platform/auth/providers";
import { logProviderFault } from "#Modules/platform/auth/providers/answers";
import { innerOrigin } from "#Modules/platform/auth/providers/local";
import { redirectTo } from "#Modules/platform/http/guardPage";
import { runtime } from "#Modules/platform/runtime/runtime";
import { HOME_PATH } from "#Modules/shared/access/menus";
import { SUPER_ADMIN } from "#Modules/shared/access/permissions";
import {
  RESUMED_ADDRESS,
  START_PATH,
  noticeAddress,
  type NoticeReason,
} from "#Modules/shared/access/signInNotices";
import { signInAddress, withQuery } from "#Modules/shared/api/address";
import { beginAttempt, findAttempt, forgetAttempt } from "./attempts";
import { describeBrowser } from "./browser";
import { PROVIDER_ID, baseOptions, optionsFor } from "./nextAuthOptions";
import { ownPage } from "./returnTo";

const sendTo = (response: NextApiResponse, address: string): void =>
  void response.redirect(302, address);

/** Where sign-in begins and ends. */
export const enterOrLand: GetServerSideProps = async ({ req, res, query }) => {
  const returnTo = ownPage(query.returnTo);
  const actor = await identify(req, res);
  if (actor?.sessionId) {
    if (
      actor.roleCode !== SUPER_ADMIN ||
      [HOME_PATH, RESUMED_ADDRESS].includes(returnTo)
    )
      return redirectTo(returnTo);
    keepFollowedLink(res, returnTo);
    return redirectTo(HOME_PATH);
  }
  // A whole address makes the router load it in full, and brings a visitor from 127.0.0.1 to where the cookies are.
  return redirectTo(
    withQuery(runtime().environment.origin + START_PATH, { returnTo }),
  );
};

/** The form post with which next-auth starts, made here so that a redirect can lead to it. None of the visitor's query reaches the provider. */
async function signInForm(): Promise<NextApiRequest> {
  const answer = await fetch(`${innerOrigin()}/api/auth/csrf`);
  const form: Partial<NextApiRequest> = {
    method: "POST",
    query: { nextauth: ["signin", PROVIDER_ID] },
    cookies: parse(answer.headers.getSetCookie().join("; ")),
    body: await answer.json(),
  };
  return form as NextApiRequest;
}

async function sendToProvider(
  response: NextApiResponse,
  returnTo: string,
  askWho: boolean,
): Promise<void> {
  const settings = await signInProvider()
    .clientSettings()
    .catch(logProviderFault);
  if (!settings) return sendTo(response, noticeAddress("unreachable"));
  // Entra ID takes one value alone, and Google has `select_account` in place of `login`.
  if (askWho && !settings.parameters.prompt?.includes("select_account"))
    settings.parameters.prompt = "login";
  const options = optionsFor(settings, beginAttempt(response, returnTo));
  await NextAuth(await signInForm(), response, options);
}

export async function startSignIn(
  request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> {
  const returnTo = ownPage(request.query.returnTo);
  const anotherAccount = Boolean(request.query.anotherAccount);
  if (!anotherAccount && (await identify(request, response))?.sessionId)
    return sendTo(response, returnTo);
  // A browser whose session was ended must not be let straight back in by a provider that remembers it.
  const wasEnded = Boolean(await readSessionCookie(request));
  await sendToProvider(response, returnTo, anotherAccount || wasEnded);
}

export async function finishSignIn(
  request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> {
  async function refuse(notice: NoticeReason, cause: string): Promise<void> {
    await recordRefusedSignIn(cause);
    sendTo(response, noticeAddress(notice));
  }

  const { state, error, error_description: description = "" } = request.query;
  const earlier = await identify(request);
  const attempt = findAttempt(request, state);
  // After Back, the provider's page answers an attempt that is spent. A new one finds out who signed in there.
  if (!attempt && earlier?.sessionId)
    return sendToProvider(response, HOME_PATH, false);
  if (!attempt)
    return refuse(
      "interrupted",
      "The browser has no open sign-in that this one answers.",
    );
  forgetAttempt(response, attempt.state);
  if (error)
    return refuse(
      "interrupted",
      `The provider answered ${error}. ${description}`,
    );
  const settings = await signInProvider()
    .clientSettings()
    .catch(logProviderFault);
  if (!settings) return refuse("unreachable", "The provider did not answer.");

  request.query.callbackUrl = signInAddress(attempt.returnTo);
  let signedIn = false;
  await NextAuth(request, response, {
    ...optionsFor(settings, attempt, describeBrowser(request)),
    events: { signIn: () => void (signedIn = true) },
  });
  // Ended once the new cookie is on its way, so that other tabs never find the browser signed out.
  if (signedIn && earlier?.sessionId)
    await dropSession(
      earlier,
      "Another sign-in in its browser took its place.",
    );
}

export const giveCsrfToken = (
  request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> =>
  NextAuth(
    Object.assign(request, { query: { nextauth: ["csrf"] } }),
    response,
    baseOptions(),
  );

export const showInterruption = async (
  _request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> => sendTo(response, noticeAddress("interrupted"));
