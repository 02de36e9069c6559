import { LRUCache } from "lru-cache";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import { signInProvider } from "./providers";
import {
  logProviderFault,
  providerTokensOf,
  toProviderFields,
} from "./providers/answers";
import {
  dropSession,
  storeProviderTokens,
  type ProviderFields,
  type Session,
} from "./sessions";
import { hashToken } from "./tokens";

const PAUSE_AFTER_FAULT_MS = 5000;

interface Refresh {
  result: Promise<ProviderFields | undefined>;
  failedAt?: number;
}

async function askProvider(
  session: Session,
): Promise<ProviderFields | undefined> {
  const old = await providerTokensOf(session);
  if (!old?.refreshToken) return undefined;
  const given = await signInProvider()
    .refresh?.(old.refreshToken)
    .catch(logProviderFault);
  // Not every provider sends these two again.
  return (
    given &&
    toProviderFields({
      ...given,
      refreshToken: given.refreshToken ?? old.refreshToken,
      idToken: given.idToken ?? old.idToken,
    })
  );
}

/** Every request that read the same tokens shares one refresh, since a provider may take a second for theft. */
async function refresh(session: Session, pause: number): Promise<boolean> {
  const refreshes = singleton(
    "providerRefreshes",
    () => new LRUCache<string, Refresh>({ max: 1000 }),
  );
  const key = hashToken(session.id + session.sealedTokens);
  const earlier = refreshes.get(key);
  if (!earlier || (earlier.failedAt && Date.now() - earlier.failedAt >= pause))
    refreshes.set(key, { result: askProvider(session) });
  const current = refreshes.get(key) as Refresh;
  const fields = await current.result;
  if (!fields) {
    current.failedAt ??= Date.now();
    return false;
  }
  // If this cannot be saved now, the next request finds the same result and tries again.
  await call(
    storeProviderTokens,
    { id: session.id, ...fields },
    { actor: session.actor },
  ).catch((err: unknown) =>
    runtime().log.error({ err }, "provider tokens not saved"),
  );
  return true;
}

/**
 * Whether the external provider, if the session has one, still stands behind it.
 * Until its access token expires, nobody waits for a refresh and faults are borne. After that one fault ends the session.
 */
export async function isVouchedFor(session: Session): Promise<boolean> {
  const { providerRefreshAt, providerExpiresAt } = session;
  const now = new Date().toISOString();
  if (!providerExpiresAt || now < providerExpiresAt) {
    if (providerRefreshAt && now >= providerRefreshAt)
      void refresh(session, PAUSE_AFTER_FAULT_MS);
    return true;
  }
  if (await refresh(session, 0)) return true;
  await dropSession(session.actor, "The provider did not renew it.");
  return false;
}
