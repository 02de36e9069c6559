import { isIPv6 } from "node:net";
import { runtime } from "#Modules/platform/runtime/runtime";
import { withQuery } from "#Modules/shared/api/address";
import { findSession } from "#Modules/platform/auth/sessions";
import { hashToken } from "#Modules/platform/auth/tokens";
import { AFTER_LOGOUT_PATH, type SignInProvider } from "./signInProvider";

export const LOCAL_CLIENT_ID = "console";

const LOOPBACK_FOR: Record<string, string> = {
  "0.0.0.0": "127.0.0.1",
  "::": "::1",
};

/** Where the server reaches itself. Its public address may lie behind a proxy that it cannot call. */
export function innerOrigin(): string {
  const { host, port } = runtime().environment;
  const address = LOOPBACK_FOR[host] ?? host;
  return `http://${isIPv6(address) ? `[${address}]` : address}:${port}`;
}

/** The console's sessions are this provider's only record, so ending one revokes its tokens here too. */
export function localProvider(origin: string): SignInProvider {
  const issuer = `${origin}/auth/local`;
  return {
    issuer,
    clientSettings: async () => ({
      issuer,
      clientId: LOCAL_CLIENT_ID,
      client: {
        token_endpoint_auth_method: "none",
        id_token_signed_response_alg: "ES256",
      },
      authorizationUrl: `${issuer}/authorize`,
      tokenUrl: `${innerOrigin()}/api/auth/local/token`,
      jwks_endpoint: `${innerOrigin()}/api/auth/local/keys`,
      parameters: { scope: "openid email" },
    }),
    async sessionFor(_identity, { accessToken, refreshToken = "" }) {
      const session = await findSession(runtime().db, {
        issuer,
        accessHash: hashToken(accessToken),
      });
      return session && { sessionId: session.id, accessToken, refreshToken };
    },
    logOut: async (_tokens, state) =>
      withQuery(`${origin}/api/auth/local/logout`, {
        post_logout_redirect_uri: origin + AFTER_LOGOUT_PATH,
        state,
      }),
  };
}
