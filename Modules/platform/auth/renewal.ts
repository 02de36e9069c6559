import { LRUCache } from "lru-cache";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import { MINUTE } from "#Modules/shared/basics/time";
import { signInProvider } from "./providers";
import {
  findSession,
  hashed,
  rotateTokens,
  type Session,
  type Tokens,
} from "./sessions";
import { hashToken } from "./tokens";

/** Spends a refresh token on new tokens. Gives nothing when it is unknown, spent or refused. */
export async function renew(
  refreshToken: string,
  isExpected: (session: Session) => boolean = () => true,
): Promise<Tokens | undefined> {
  const provider = signInProvider();
  const spentHash = hashToken(refreshToken);
  const session = await findSession(runtime().db, {
    issuer: provider.issuer,
    refreshHash: spentHash,
  });
  if (!session || !isExpected(session)) return undefined;
  const given = await provider.refresh(refreshToken);
  if (!given) return undefined;
  // Not every provider rotates its refresh tokens.
  const tokens = { ...given, refreshToken: given.refreshToken ?? refreshToken };
  const { items } = await call(
    rotateTokens,
    { ...hashed(session.id, tokens), spentHash },
    { actor: session.actor },
  );
  return items.length > 0 ? tokens : undefined;
}

/** Requests that left a browser with the same cookie get one result, however late they arrive within a minute. */
export function renewOnce(
  accessToken: string,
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
  const known = renewals.get(accessToken);
  if (known) return known;
  const renewal = renew(refreshToken);
  renewals.set(accessToken, renewal);
  renewal.catch(() => renewals.delete(accessToken));
  return renewal;
}
