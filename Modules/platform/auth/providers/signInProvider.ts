import type { OAuthConfig } from "next-auth/providers/oauth";
import type { AuthorizationParameters, UserinfoResponse } from "openid-client";
import type { SessionCookie } from "#Modules/platform/auth/sessions";
import type { ProviderTokens } from "./answers";

export const CALLBACK_PATH = "/auth/redirect";
export const AFTER_LOGOUT_PATH = "/auth";

export type Identity = UserinfoResponse & { iss: string };

export type ClientSettings = Pick<
  OAuthConfig<Identity>,
  "httpOptions" | "issuer" | "jwks_endpoint" | "clientId" | "client"
> & {
  authorizationUrl?: string;
  tokenUrl?: string;
  userinfoUrl?: string;
  parameters: AuthorizationParameters;
};

/** An OpenID Connect provider, as the console sees it. */
export interface SignInProvider {
  issuer: string;
  /** What next-auth needs for the code flow. */
  clientSettings(): Promise<ClientSettings>;
  /** The session that a finished code flow gets, unless the identity is refused. */
  sessionFor(
    identity: Identity,
    tokens: ProviderTokens,
    browser?: string,
  ): Promise<SessionCookie | undefined>;
  /** Missing where the provider has no tokens but the console's own. */
  refresh?(refreshToken: string): Promise<ProviderTokens>;
  /** Revokes the tokens at the provider, and gives the address of its logout endpoint if it has one. */
  logOut(
    tokens: ProviderTokens | undefined,
    state: string,
  ): Promise<string | undefined>;
}
