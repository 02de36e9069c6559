import type { OAuthConfig } from "next-auth/providers/oauth";
import type { AuthorizationParameters, UserinfoResponse } from "openid-client";
import type { Tokens } from "#Modules/platform/auth/sessions";

export const CALLBACK_PATH = "/auth/redirect";
export const AFTER_LOGOUT_PATH = "/auth";

export type Identity = UserinfoResponse;

export type ClientSettings = Pick<
  OAuthConfig<Identity>,
  | "wellKnown"
  | "issuer"
  | "jwks_endpoint"
  | "clientId"
  | "clientSecret"
  | "client"
> & {
  authorizationUrl?: string;
  tokenUrl?: string;
  parameters: AuthorizationParameters;
};

/** An OpenID Connect provider, as the console sees it. */
export interface SignInProvider {
  issuer: string;
  /** What next-auth needs for the code flow. */
  clientSettings(): Promise<ClientSettings>;
  /** The id of the session that a finished code flow gets, unless the identity is refused. */
  sessionFor(identity: Identity, tokens: Tokens): Promise<string | undefined>;
  /** Gives nothing when the provider refuses. */
  refresh(refreshToken: string): Promise<Tokens | undefined>;
  /** Revokes the tokens at the provider, and gives the address of its logout endpoint if it has one. */
  logOut(
    tokens: Omit<Tokens, "expiresIn">,
    state: string,
  ): Promise<string | undefined>;
}
