import { parse } from "cookie";
import type { GetServerSideProps, NextApiRequest, NextApiResponse } from "next";
import NextAuth from "next-auth";
import { endSession } from "#Modules/platform/auth/sessions";
import { call } from "#Modules/platform/runtime/dispatch";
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
} from "#Modules/shared/access/signInNotices";
import { signInAddress, withQuery } from "#Modules/shared/api/address";
import { beginAttempt, findAttempt, forgetAttempt } from "./attempts";
import { PROVIDER_ID, baseOptions, optionsFor } from "./nextAuthOptions";
import { ownPage } from "./returnTo";

const sendTo = (response: NextApiResponse, address: string): void =>
  void response.redirect(302, address);

/** Where sign-in begins and ends. */
export const enterOrLand: GetServerSideProps = async ({ req, res, query }) => {
  const returnTo = ownPage(query.returnTo);
  const actor = await identify(req, res);
  if (actor?.sessionId)
    return redirectTo(
      actor.roleCode === SUPER_ADMIN && returnTo !== RESUMED_ADDRESS
        ? HOME_PATH
        : returnTo,
    );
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
  if (askWho)
    settings.parameters.prompt =
      `login ${settings.parameters.prompt ?? ""}`.trim();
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
  await sendToProvider(response, returnTo, anotherAccount);
}

export async function finishSignIn(
  request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> {
  const earlier = await identify(request);
  const attempt = findAttempt(request, request.query.state);
  // After Back, the provider's page answers an attempt that is spent. A new one finds out who signed in there.
  if (!attempt && earlier?.sessionId)
    return sendToProvider(response, HOME_PATH, false);
  if (!attempt) return sendTo(response, noticeAddress("interrupted"));
  forgetAttempt(response, attempt.state);
  const settings = await signInProvider()
    .clientSettings()
    .catch(logProviderFault);
  if (!settings) return sendTo(response, noticeAddress("unreachable"));
  request.query.callbackUrl = signInAddress(attempt.returnTo);
  let replaced: string | undefined;
  await NextAuth(request, response, {
    ...optionsFor(settings, attempt),
    events: { signIn: () => void (replaced = earlier?.sessionId) },
  });
  // Ended once the new cookie is on its way, so that other tabs never find the browser signed out.
  if (earlier && replaced) {
    const reason = "Another sign-in in its browser took its place.";
    await call(endSession, { id: replaced, reason }, { actor: earlier });
  }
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
