import type { IncomingMessage, ServerResponse } from "node:http";
import {
  clearSessionCookie,
  readSessionCookie,
  requireOwnOrigin,
} from "#Modules/platform/auth/cookies";
import { sessionOf } from "#Modules/platform/auth/identify";
import { signInProvider } from "#Modules/platform/auth/providers";
import { providerTokensOf } from "#Modules/platform/auth/providers/answers";
import { endSession } from "#Modules/platform/auth/sessions";
import { call } from "#Modules/platform/runtime/dispatch";
import { noticeAddress } from "#Modules/shared/access/signInNotices";
import { newState } from "./attempts";

interface LoggedOut {
  /** Where the browser goes next. */
  address: string;
  state: string;
}

export async function logOut(
  request: IncomingMessage,
  response: ServerResponse,
): Promise<LoggedOut> {
  requireOwnOrigin(request);
  const cookie = await readSessionCookie(request);
  const session = cookie && (await sessionOf(cookie));
  if (session)
    await call(endSession, { id: session.id }, { actor: session.actor });
  const state = newState();
  const tokens = session && (await providerTokensOf(session));
  const address =
    (await signInProvider().logOut(tokens, state)) ??
    noticeAddress("loggedOut");
  clearSessionCookie(response);
  return { address, state };
}
