import { LRUCache } from "lru-cache";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import { MINUTE } from "#Modules/shared/basics/time";
import { isVouchedFor } from "./providerRefresh";
import { signInProvider } from "./providers";
import {
  findSession,
  hashed,
  newTokens,
  rotateTokens,
  type Session,
  type Tokens,
} from "./sessions";
import { hashToken } from "./tokens";

async function rotate(
  { id, actor }: Session,
  refreshToken: string,
  inCookie: boolean,
): Promise<Tokens | undefined> {
  const tokens = newTokens();
  const { items } = await call(
    rotateTokens,
    { ...hashed(id, tokens), spentHash: hashToken(refreshToken), inCookie },
    { actor },
  );
  return items.length > 0 ? tokens : undefined;
}

/** Spends a program's refresh token on new tokens. Gives nothing when it is unknown, spent or refused. */
export async function renew(
  refreshToken: string,
  isExpected: (session: Session) => boolean,
): Promise<Tokens | undefined> {
  const session = await findSession(runtime().db, {
    issuer: signInProvider().issuer,
    refreshHash: hashToken(refreshToken),
  });
  return session && isExpected(session) && (await isVouchedFor(session))
    ? rotate(session, refreshToken, false)
    : undefined;
}

/** Requests that left a browser with the same cookie get one result, however late they arrive within a minute. */
export function renewCookie(
  session: Session,
  refreshToken: string,
): Promise<Tokens | undefined> {
  const renewals = singleton(
    "renewals",
    () =>
      new LRUCache<string, Promise<Tokens | undefined>>({
        max: 10_000,
        ttl: MINUTE,
      }),
  );
  const known = renewals.get(refreshToken);
  if (known) return known;
  const renewal = rotate(session, refreshToken, true);
  renewals.set(refreshToken, renewal);
  renewal.catch(() => renewals.delete(refreshToken));
  return renewal;
}
