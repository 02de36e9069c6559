import { parse } from "cookie";
import type { GetServerSideProps, NextApiRequest, NextApiResponse } from "next";
import NextAuth from "next-auth";
import { identify } from "#Modules/platform/auth/identify";
import { signInProvider } from "#Modules/platform/auth/providers";
import { logProviderFault } from "#Modules/platform/auth/providers/answers";
import { innerOrigin } from "#Modules/platform/auth/providers/local";
import { redirectTo } from "#Modules/platform/http/guardPage";
import { runtime } from "#Modules/platform/runtime/runtime";
import { HOME_PATH } from "#Modules/shared/access/menus";
import { SUPER_ADMIN } from "#Modules/shared/access/permissions";
import {
  START_PATH,
  noticeAddress,
} from "#Modules/shared/access/signInNotices";
import { signInAddress, withQuery } from "#Modules/shared/api/address";
import { beginAttempt, takeAttempt } from "./attempts";
import { PROVIDER_ID, baseOptions, optionsFor } from "./nextAuthOptions";
import { ownPage } from "./returnTo";

const sendTo = (response: NextApiResponse, address: string): void =>
  void response.redirect(302, address);

/** Where sign-in begins and ends. */
export const enterOrLand: GetServerSideProps = async ({ req, res, query }) => {
  const returnTo = ownPage(query.returnTo);
  const actor = await identify(req, res);
  if (actor?.sessionId)
    return redirectTo(actor.roleCode === SUPER_ADMIN ? HOME_PATH : returnTo);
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

export async function startSignIn(
  request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> {
  const returnTo = ownPage(request.query.returnTo);
  if ((await identify(request, response))?.sessionId)
    return sendTo(response, returnTo);
  const settings = await signInProvider()
    .clientSettings()
    .catch(logProviderFault);
  if (!settings) return sendTo(response, noticeAddress("unreachable"));
  // The provider remembers a refused identity, and would offer it again at once.
  if (request.query.anotherAccount)
    settings.parameters.prompt =
      `login ${settings.parameters.prompt ?? ""}`.trim();
  const options = optionsFor(settings, beginAttempt(response, returnTo));
  await NextAuth(await signInForm(), response, options);
}

export async function finishSignIn(
  request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> {
  const attempt = takeAttempt(request, response, request.query.state);
  if (!attempt)
    return sendTo(
      response,
      (await identify(request)) ? HOME_PATH : noticeAddress("interrupted"),
    );
  const settings = await signInProvider()
    .clientSettings()
    .catch(logProviderFault);
  if (!settings) return sendTo(response, noticeAddress("unreachable"));
  request.query.callbackUrl = signInAddress(attempt.returnTo);
  await NextAuth(request, response, optionsFor(settings, attempt));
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
