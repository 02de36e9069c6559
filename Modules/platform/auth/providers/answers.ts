import type { TokenSetParameters } from "openid-client";
import { runtime } from "#Modules/platform/runtime/runtime";
import type { Tokens } from "#Modules/platform/auth/sessions";

const ASSUMED_ACCESS_SECONDS = 3600;

export function toTokens({
  access_token,
  refresh_token,
  id_token,
  expires_at,
}: TokenSetParameters): Tokens {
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

/** Logs the message alone, because the error's other members can hold tokens. */
export function logProviderFault({ message }: Error): undefined {
  runtime().log.warn({ cause: message }, "sign-in provider call failed");
}
