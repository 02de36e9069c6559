import { randomUUID } from "node:crypto";
import {
  Issuer,
  custom,
  type AuthorizationParameters,
  type Client,
  type IssuerMetadata,
} from "openid-client";
import { staffBehind } from "#Modules/platform/auth/identities";
import { openSession } from "#Modules/platform/auth/sessions";
import type { ExternalProvider } from "#Modules/platform/runtime/environment";
import { logProviderFault, toProviderFields, toTokens } from "./answers";
import { AFTER_LOGOUT_PATH, type SignInProvider } from "./signInProvider";

const CLOCK_TOLERANCE_SECONDS = 10;
const HTTP_OPTIONS = { timeout: 15_000 };
const SCOPE = "openid email profile";

/** What gets a refresh token without a prompt for consent. Two providers differ, and are known by their addresses. */
function usualParameters({
  authorization_endpoint: endpoint = "",
  scopes_supported: scopes,
}: IssuerMetadata): AuthorizationParameters {
  // Google has no logout endpoint either, so it must ask who is there.
  if (endpoint.endsWith("/o/oauth2/v2/auth"))
    return { scope: SCOPE, access_type: "offline", prompt: "select_account" };
  // Keycloak gives one anyway, and for offline_access one that outlives its own sign-out.
  const isKeycloak = endpoint.endsWith("/protocol/openid-connect/auth");
  const offline = !isKeycloak && [scopes].flat().includes("offline_access");
  return { scope: offline ? `${SCOPE} offline_access` : SCOPE };
}

export function externalProvider(
  { issuer, clientId, clientSecret, parameters }: ExternalProvider,
  origin: string,
): SignInProvider {
  const wellKnown = `${issuer.replace(/\/$/, "")}/.well-known/openid-configuration`;
  custom.setHttpOptionsDefaults(HTTP_OPTIONS);
  // A sign-in discovers afresh, which also shows that the provider is up. Refresh and logout go by the last result.
  let discovered: Client | undefined;

  async function discover(): Promise<Client> {
    const found = await Issuer.discover(wellKnown);
    discovered = new found.Client({
      client_id: clientId,
      client_secret: clientSecret,
    });
    discovered[custom.clock_tolerance] = CLOCK_TOLERANCE_SECONDS;
    return discovered;
  }

  return {
    issuer,
    async clientSettings() {
      const client = await discover();
      const { metadata } = client.issuer;
      return {
        issuer: metadata.issuer,
        authorizationUrl: metadata.authorization_endpoint,
        tokenUrl: metadata.token_endpoint,
        userinfoUrl: metadata.userinfo_endpoint,
        jwks_endpoint: metadata.jwks_uri,
        clientId,
        client: client.metadata,
        httpOptions: HTTP_OPTIONS,
        parameters: { ...usualParameters(metadata), ...parameters },
      };
    },
    async sessionFor(identity, tokens, browser) {
      const actor = await staffBehind(identity);
      if (!actor) return undefined;
      const id = randomUUID();
      const session = {
        id,
        issuer,
        browser,
        ...(await toProviderFields(tokens)),
      };
      return { ...(await openSession(actor, session)), sessionId: id };
    },
    async refresh(refreshToken) {
      const client = discovered ?? (await discover());
      return toTokens(await client.refresh(refreshToken));
    },
    async logOut(tokens, state) {
      const client = discovered ?? (await discover().catch(logProviderFault));
      if (!client || !tokens) return undefined;
      const { revocation_endpoint, end_session_endpoint } =
        client.issuer.metadata;
      if (revocation_endpoint)
        await client
          .revoke(tokens.refreshToken ?? tokens.accessToken)
          .catch(logProviderFault);
      const afterwards = origin + AFTER_LOGOUT_PATH;
      return (
        end_session_endpoint &&
        client.endSessionUrl({
          id_token_hint: tokens.idToken,
          post_logout_redirect_uri: afterwards,
          // Cognito's name for it, which the others ignore.
          logout_uri: afterwards,
          state,
        })
      );
    },
  };
}
