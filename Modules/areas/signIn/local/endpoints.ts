import type { NextApiRequest, NextApiResponse } from "next";
import { signInProvider } from "#Modules/platform/auth/providers";
import { LOCAL_CLIENT_ID } from "#Modules/platform/auth/providers/local";
import {
  AFTER_LOGOUT_PATH,
  CALLBACK_PATH,
} from "#Modules/platform/auth/providers/signInProvider";
import {
  ACCESS_SECONDS,
  endSession,
  openSession,
  type Tokens,
} from "#Modules/platform/auth/sessions";
import { sendJson } from "#Modules/platform/http/respond";
import { activeStaff } from "#Modules/platform/operations/actors";
import type { Actor } from "#Modules/platform/operations/context";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { APP_SERVICE } from "#Modules/shared/access/permissions";
import { withQuery } from "#Modules/shared/api/address";
import { invalid, notFound } from "#Modules/shared/api/refusal";
import { renewFor } from "#Modules/areas/signIn/refreshCall";
import { redeemCode } from "./codes";
import { readForm, type Form } from "./form";
import { publicKey, sessionNamedBy, signIdToken } from "./idTokens";

type Granted = (Tokens & { idToken?: string }) | undefined;

function requireLocalProvider(): void {
  if (runtime().environment.provider) throw notFound("address");
}

async function exchangeCode({
  code = "",
  code_verifier = "",
  redirect_uri,
}: Form): Promise<Granted> {
  const grant = redeemCode(code, code_verifier);
  if (!grant || redirect_uri !== runtime().environment.origin + CALLBACK_PATH)
    return undefined;
  const { sessionId: id, staffId, browser } = grant;
  const [actor] = await activeStaff(runtime().db, (eb) =>
    eb("staff.id", "=", staffId).and("roleCode", "!=", APP_SERVICE),
  );
  if (!actor) return undefined;
  const tokens = await openSession(actor, {
    id,
    issuer: signInProvider().issuer,
    browser,
  });
  return { ...tokens, idToken: await signIdToken(grant) };
}

/** Answers in OAuth's own shapes, which its clients expect. */
export async function answerToken(
  request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> {
  requireLocalProvider();
  const form = await readForm(request);
  const refuse = (error: string): void => sendJson(response, 400, { error });
  const isRefresh = form.grant_type === "refresh_token";
  if (!isRefresh && form.grant_type !== "authorization_code")
    return refuse("unsupported_grant_type");
  if (!isRefresh && form.client_id !== LOCAL_CLIENT_ID)
    return refuse("invalid_client");
  const tokens: Granted = await (isRefresh
    ? renewFor(request, form.refresh_token ?? "")
    : exchangeCode(form));
  if (!tokens) return refuse("invalid_grant");
  sendJson(response, 200, {
    token_type: "Bearer",
    access_token: tokens.accessToken,
    refresh_token: tokens.refreshToken,
    id_token: tokens.idToken,
    expires_in: ACCESS_SECONDS,
  });
}

export async function answerKeys(
  _request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> {
  requireLocalProvider();
  sendJson(response, 200, { keys: [publicKey()] });
}

export async function answerLogout(
  { query }: NextApiRequest,
  response: NextApiResponse,
  actor: Actor,
): Promise<void> {
  requireLocalProvider();
  const afterwards = runtime().environment.origin + AFTER_LOGOUT_PATH;
  if ((query.post_logout_redirect_uri ?? afterwards) !== afterwards) {
    throw invalid({
      post_logout_redirect_uri: `The only address to return to is ${afterwards}.`,
    });
  }
  const id = await sessionNamedBy(String(query.id_token_hint));
  if (id) await call(endSession, { id }, { actor });
  response.redirect(302, withQuery(afterwards, { state: query.state }));
}
