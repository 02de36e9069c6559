import type { TokenSetParameters } from "openid-client";
import { runtime } from "#Modules/platform/runtime/runtime";
import { seal, unseal } from "#Modules/platform/auth/sealing";
import type { ProviderFields, Session } from "#Modules/platform/auth/sessions";
import { deriveKey } from "#Modules/platform/runtime/secrets";
import { HOUR, shiftTime } from "#Modules/shared/basics/time";

const ASSUMED_ACCESS_SECONDS = 3600;
const WORKING_DAY_MS = 12 * HOUR;

/** What a provider hands out. */
export interface ProviderTokens {
  accessToken: string;
  refreshToken?: string;
  idToken?: string;
  /** The access token's life, in seconds. */
  expiresIn: number;
}

export function toTokens({
  access_token,
  refresh_token,
  id_token,
  expires_at,
}: TokenSetParameters): ProviderTokens {
  if (!access_token) throw new Error("The provider gave no access token.");
  return {
    accessToken: access_token,
    refreshToken: refresh_token,
    idToken: id_token,
    expiresIn: expires_at
      ? expires_at - Math.floor(Date.now() / 1000)
      : ASSUMED_ACCESS_SECONDS,
  };
}

// The session secret is in no backup, so a backup holds no token that anyone can use.
const sealingKey = (): Uint8Array =>
  deriveKey(runtime().environment.secret, "provider tokens");

/** The tokens as a session keeps them. Without a refresh token, the provider's word at sign-in stands for a working day. */
export async function toProviderFields(
  tokens: ProviderTokens,
): Promise<ProviderFields> {
  const now = new Date().toISOString();
  const life = tokens.refreshToken ? tokens.expiresIn * 1000 : WORKING_DAY_MS;
  return {
    sealedTokens: await seal(sealingKey(), JSON.stringify(tokens)),
    providerRefreshAt: shiftTime(now, tokens.refreshToken ? life / 2 : life),
    providerExpiresAt: shiftTime(now, life),
  };
}

export async function providerTokensOf({
  sealedTokens,
}: Session): Promise<ProviderTokens | undefined> {
  const text = sealedTokens && (await unseal(sealingKey(), sealedTokens));
  return text ? JSON.parse(text) : undefined;
}

/** Logs the message alone, because the error's other members can hold tokens. */
export function logProviderFault({ message }: Error): undefined {
  runtime().log.warn({ cause: message }, "sign-in provider call failed");
}
