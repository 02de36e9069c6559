import type { IncomingMessage, ServerResponse } from "node:http";
import type { StaffActor } from "#Modules/platform/operations/actors";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { isRefusal } from "#Modules/shared/api/refusal";
import {
  clearSessionCookie,
  readSessionCookie,
  writeSessionCookie,
} from "./cookies";
import { isVouchedFor } from "./providerRefresh";
import { signInProvider } from "./providers";
import { renewCookie } from "./renewal";
import {
  dropSession,
  findSession,
  retireSpentToken,
  type Session,
  type SessionCookie,
} from "./sessions";
import { hashToken, holderOf } from "./tokens";

export function sessionOf({
  sessionId: id,
}: SessionCookie): Promise<Session | undefined> {
  return findSession(runtime().db, { issuer: signInProvider().issuer, id });
}

async function bearerOf(token: string): Promise<StaffActor | undefined> {
  const { db } = runtime();
  const holder = await holderOf(db, token);
  if (holder) return holder;
  const session = await findSession(db, {
    issuer: signInProvider().issuer,
    accessHash: hashToken(token),
  });
  return session && !session.accessExpired && (await isVouchedFor(session))
    ? session.actor
    : undefined;
}

async function refresh(
  cookie: SessionCookie,
  outdated: Session,
  response: ServerResponse,
): Promise<StaffActor | undefined> {
  const tokens =
    cookie.refreshToken && (await renewCookie(outdated, cookie.refreshToken));
  if (!tokens) {
    await dropSession(outdated.actor, "Its tokens could not be refreshed.");
    return clearSessionCookie(response);
  }
  // Meanwhile the session may have ended, or moved on to tokens that this cookie must not replace.
  const session = await sessionOf(cookie);
  if (session?.accessHash === hashToken(tokens.accessToken)) {
    await writeSessionCookie(response, {
      ...tokens,
      sessionId: session.id,
    });
  }
  return session?.actor;
}

/** The active staff account behind a request, if there is one. Without a response to write to, it only looks. */
export async function identify(
  request: IncomingMessage,
  response?: ServerResponse,
): Promise<StaffActor | undefined> {
  response?.setHeader("Cache-Control", "no-store");
  const token = bearerTokenOf(request);
  if (token) return bearerOf(token);

  const cookie = await readSessionCookie(request);
  if (!cookie) return undefined;
  const session = await sessionOf(cookie);
  // A dead cookie is left alone: this answer may arrive after the one that sets its successor.
  if (!session) return undefined;
  if (!(await isVouchedFor(session)))
    return response && clearSessionCookie(response);
  const { actor, accessHash } = session;
  if (!response) return actor;
  const isCurrent = accessHash === hashToken(cookie.accessToken);
  if (isCurrent && !session.accessExpired) {
    // Nobody waits for this, and if it fails the next request tries again.
    if (session.spentHash)
      call(retireSpentToken, { accessHash }, { actor }).catch(() => undefined);
    return actor;
  }
  try {
    return await refresh(cookie, session, response);
  } catch (error) {
    // A database that takes no writes must not stop staff from reading it.
    if (isRefusal(error)) return isCurrent ? actor : undefined;
    throw error;
  }
}

export function bearerTokenOf({
  headers,
}: IncomingMessage): string | undefined {
  return /^Bearer +(\S+)$/i.exec(headers.authorization ?? "")?.[1];
}
