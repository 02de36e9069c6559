import { randomUUID } from "node:crypto";
import { Issuer, custom, type Client } from "openid-client";
import type { ExternalProvider } from "#Modules/platform/runtime/environment";
import { openSession } from "#Modules/platform/auth/sessions";
import { logProviderFault, toTokens } from "./answers";
import { AFTER_LOGOUT_PATH, type SignInProvider } from "./signInProvider";

const CLOCK_TOLERANCE_SECONDS = 10;

export function externalProvider(
  { issuer, clientId, clientSecret }: ExternalProvider,
  origin: string,
): SignInProvider {
  const wellKnown = `${issuer.replace(/\/$/, "")}/.well-known/openid-configuration`;

  async function discover(): Promise<Client> {
    const found = await Issuer.discover(wellKnown);
    const client = new found.Client({
      client_id: clientId,
      client_secret: clientSecret,
    });
    client[custom.clock_tolerance] = CLOCK_TOLERANCE_SECONDS;
    return client;
  }

  return {
    issuer,
    async clientSettings() {
      const { scopes_supported: scopes } = (await discover()).issuer.metadata;
      const scope = "openid email profile";
      // OpenID Connect grants a refresh token only together with a prompt for consent.
      const parameters = [scopes].flat().includes("offline_access")
        ? { scope: `${scope} offline_access`, prompt: "consent" }
        : { scope };
      return { wellKnown, clientId, clientSecret, parameters };
    },
    async sessionFor({ email, email_verified }, tokens) {
      if (!email || String(email_verified) !== "true") return undefined;
      const id = randomUUID();
      return (await openSession({ id, issuer, email }, tokens))
        ? id
        : undefined;
    },
    refresh: (refreshToken) =>
      discover()
        .then((client) => client.refresh(refreshToken))
        .then(toTokens)
        .catch(logProviderFault),
    async logOut({ accessToken, refreshToken, idToken }, state) {
      const client = await discover().catch(logProviderFault);
      if (client?.issuer.metadata.revocation_endpoint) {
        const held = [refreshToken ?? [], accessToken].flat();
        await Promise.all(
          held.map((token) => client.revoke(token).catch(logProviderFault)),
        );
      }
      return (
        client?.issuer.metadata.end_session_endpoint &&
        client.endSessionUrl({
          id_token_hint: idToken,
          post_logout_redirect_uri: origin + AFTER_LOGOUT_PATH,
          state,
        })
      );
    },
  };
}
