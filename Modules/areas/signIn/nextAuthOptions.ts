import type { AuthOptions } from "next-auth";
import type { OAuthConfig } from "next-auth/providers/oauth";
import { TokenSet } from "openid-client";
import {
  SESSION_COOKIE_SECONDS,
  type SessionCookie,
} from "#Modules/platform/auth/cookies";
import { signInProvider } from "#Modules/platform/auth/providers";
import {
  logProviderFault,
  toTokens,
} from "#Modules/platform/auth/providers/answers";
import {
  CALLBACK_PATH,
  type ClientSettings,
  type Identity,
} from "#Modules/platform/auth/providers/signInProvider";
import { runtime } from "#Modules/platform/runtime/runtime";
import { noticeAddress } from "#Modules/shared/access/signInNotices";
import { checkCookies, type Attempt } from "./attempts";

export const PROVIDER_ID = "sso";

export function baseOptions(): AuthOptions {
  return {
    providers: [],
    secret: runtime().environment.secret,
    session: { strategy: "jwt", maxAge: SESSION_COOKIE_SECONDS },
    jwt: { maxAge: SESSION_COOKIE_SECONDS },
    logger: {
      error: (_code, details) =>
        logProviderFault(details instanceof Error ? details : details.error),
    },
  };
}

function codeFlow(
  { authorizationUrl, tokenUrl, parameters, ...client }: ClientSettings,
  { state }: Attempt,
): OAuthConfig<Identity> {
  const redirectUri = runtime().environment.origin + CALLBACK_PATH;
  return {
    ...client,
    id: PROVIDER_ID,
    name: "Single sign-on",
    type: "oauth",
    idToken: true,
    // next-auth's own state has another length, and its own callback another address.
    checks: ["pkce", "nonce"],
    authorization: {
      url: authorizationUrl,
      params: { ...parameters, state, redirect_uri: redirectUri },
    },
    token: {
      url: tokenUrl,
      request: async ({ client, params, checks }) => ({
        tokens: await client.callback(redirectUri, params, {
          ...checks,
          state,
          response_type: "code",
        }),
      }),
    },
    userinfo: {
      // A provider may leave the email out of the ID token, for its userinfo endpoint to give.
      request({ client, tokens }) {
        const tokenSet = new TokenSet(tokens);
        const claims = tokenSet.claims();
        return claims.email && "email_verified" in claims
          ? claims
          : client.userinfo(tokenSet);
      },
    },
    profile: ({ sub }) => ({ id: sub }),
  };
}

/** next-auth's options for one attempt. */
export function optionsFor(
  settings: ClientSettings,
  attempt: Attempt,
): AuthOptions {
  let cookie: SessionCookie | undefined;
  return {
    ...baseOptions(),
    providers: [codeFlow(settings, attempt)],
    cookies: checkCookies(attempt),
    callbacks: {
      async signIn({ account, profile }) {
        const tokens = toTokens({ ...account });
        const sessionId = await signInProvider().sessionFor(
          profile as Identity,
          tokens,
        );
        if (!sessionId) return noticeAddress("refused");
        cookie = { ...tokens, sessionId };
        return true;
      },
      jwt: () => ({ ...cookie }),
    },
  };
}
