import { randomUUID } from "node:crypto";
import { LRUCache } from "lru-cache";
import { hashToken, newToken } from "#Modules/platform/auth/tokens";
import { singleton } from "#Modules/platform/runtime/runtime";
import { MINUTE } from "#Modules/shared/basics/time";

/** What a right password grants, to whoever holds its code and the PKCE verifier. */
export interface Grant {
  sessionId: string;
  staffId: number;
  email: string;
  browser?: string;
  nonce: string;
  challenge: string;
}

const grants = (): LRUCache<string, Grant> =>
  singleton("signInCodes", () => new LRUCache({ max: 10_000, ttl: MINUTE }));

export function issueCode(grant: Omit<Grant, "sessionId">): string {
  const code = newToken();
  grants().set(code, { ...grant, sessionId: randomUUID() });
  return code;
}

/** The first try spends the code, even with a wrong verifier. */
export function redeemCode(code: string, verifier: string): Grant | undefined {
  const grant = grants().get(code);
  grants().delete(code);
  return grant?.challenge === hashToken(verifier) ? grant : undefined;
}
