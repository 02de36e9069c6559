import type { IncomingMessage, ServerResponse } from "node:http";
import type { StaffActor } from "#Modules/platform/operations/actors";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { isRefusal } from "#Modules/shared/api/refusal";
import {
  clearSessionCookie,
  readSessionCookie,
  writeSessionCookie,
  type SessionCookie,
} from "./cookies";
import { signInProvider } from "./providers";
import { renewOnce } from "./renewal";
import { endSession, findSession, type Session } from "./sessions";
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
  return session?.accessExpired ? undefined : session?.actor;
}

async function refresh(
  cookie: SessionCookie,
  { id, actor }: Session,
  response: ServerResponse,
): Promise<StaffActor | undefined> {
  const tokens =
    cookie.refreshToken &&
    (await renewOnce(cookie.accessToken, cookie.refreshToken));
  if (!tokens) {
    await call(
      endSession,
      { id, reason: "Its tokens could not be refreshed." },
      { actor },
    ).catch((err: unknown) =>
      runtime().log.error({ err }, "session not ended"),
    );
    return clearSessionCookie(response);
  }
  // Meanwhile the session may have ended, or moved on to tokens that this cookie must not replace.
  const session = await sessionOf(cookie);
  if (session?.accessHash === hashToken(tokens.accessToken)) {
    await writeSessionCookie(response, {
      ...tokens,
      sessionId: id,
      idToken: tokens.idToken ?? cookie.idToken,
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
  if (!session || !response) return session?.actor;
  const isCurrent = session.accessHash === hashToken(cookie.accessToken);
  if (isCurrent && !session.accessExpired) return session.actor;
  try {
    return await refresh(cookie, session, response);
  } catch (error) {
    // A database that takes no writes must not stop staff from reading it.
    if (isRefusal(error)) return isCurrent ? session.actor : undefined;
    throw error;
  }
}

export function bearerTokenOf({
  headers,
}: IncomingMessage): string | undefined {
  return /^Bearer +(\S+)$/i.exec(headers.authorization ?? "")?.[1];
}
