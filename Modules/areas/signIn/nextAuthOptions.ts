import type { AuthOptions, LoggerInstance } from "next-auth";
import type { OAuthConfig } from "next-auth/providers/oauth";
import { TokenSet } from "openid-client";
import { SESSION_COOKIE_SECONDS } from "#Modules/platform/auth/cookies";
import { signInProvider } from "#Modules/platform/auth/providers";
import { toTokens } from "#Modules/platform/auth/providers/answers";
import {
  CALLBACK_PATH,
  type ClientSettings,
  type Identity,
} from "#Modules/platform/auth/providers/signInProvider";
import { recordRefusedSignIn } from "#Modules/platform/auth/refusedSignIns";
import type { SessionCookie } from "#Modules/platform/auth/sessions";
import { runtime } from "#Modules/platform/runtime/runtime";
import { noticeAddress } from "#Modules/shared/access/signInNotices";
import { checkCookies, type Attempt } from "./attempts";

export const PROVIDER_ID = "sso";

const recordFault: LoggerInstance["error"] = (_code, details) => {
  const { message } = details instanceof Error ? details : details.error;
  void recordRefusedSignIn(`The exchange with the provider failed: ${message}`);
};

export function baseOptions(): AuthOptions {
  return {
    providers: [],
    secret: runtime().environment.secret,
    session: { strategy: "jwt", maxAge: SESSION_COOKIE_SECONDS },
    jwt: { maxAge: SESSION_COOKIE_SECONDS },
    logger: { error: recordFault },
  };
}

function codeFlow(
  {
    authorizationUrl,
    tokenUrl,
    userinfoUrl,
    parameters,
    ...client
  }: ClientSettings,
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
      url: userinfoUrl,
      // A provider may leave the email, or its word on it, out of the ID token for its userinfo endpoint to give.
      async request({ client, tokens }) {
        const tokenSet = new TokenSet(tokens);
        const claims = tokenSet.claims();
        const { iss, email } = claims;
        const isWhole =
          email && ("email_verified" in claims || "xms_edov" in claims);
        return isWhole || !userinfoUrl
          ? claims
          : { email, ...(await client.userinfo(tokenSet)), iss };
      },
    },
    profile: ({ sub }) => ({ id: sub }),
  };
}

/** next-auth's options for one attempt. */
export function optionsFor(
  settings: ClientSettings,
  attempt: Attempt,
  browser?: string,
): AuthOptions {
  let cookie: SessionCookie | undefined;
  return {
    ...baseOptions(),
    providers: [codeFlow(settings, attempt)],
    cookies: checkCookies(attempt),
    callbacks: {
      async signIn({ account, profile }) {
        cookie = await signInProvider().sessionFor(
          profile as Identity,
          toTokens({ ...account }),
          browser,
        );
        return cookie ? true : noticeAddress("refused");
      },
      jwt: () => ({ ...cookie }),
    },
  };
}
