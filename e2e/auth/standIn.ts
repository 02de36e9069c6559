import { createHash, generateKeyPairSync, randomUUID } from "node:crypto";
import { once } from "node:events";
import { createServer } from "node:http";
import type { AddressInfo } from "node:net";
import { text } from "node:stream/consumers";
import { SignJWT } from "jose";
import {
  PROVIDER_SHAPES,
  type ProviderName,
  type ProviderShape,
} from "./providerShapes";

const CLIENT = { OIDC_CLIENT_ID: "console", OIDC_CLIENT_SECRET: "secret" };
const BASIC = `Basic ${btoa("console:secret")}`;
const keys = generateKeyPairSync("rsa", { modulusLength: 2048 });

type Reply = [
  status: number,
  body: object | string,
  headers?: Record<string, string>,
];
const refuse = (error: string): Reply => [400, { error }];

/**
 * An OpenID provider on loopback that behaves as the one named. Its page has one input, Login, which takes
 * an email, or `email#name` for the person of that name, who has that email now. The three tokens total `tokenCharacters` or more.
 */
export async function startStandIn(
  name: ProviderName,
  consoleOrigin: string,
  { tokenCharacters = 0 } = {},
) {
  const shape: ProviderShape = PROVIDER_SHAPES[name];
  const server = createServer().listen(0, "127.0.0.1");
  await once(server, "listening");
  const origin = `http://127.0.0.1:${(server.address() as AddressInfo).port}`;
  const issuer = origin + shape.issuerPath;
  const codes = new Map<string, { login: string; asked: URLSearchParams }>();
  const accessTokens = new Map<string, string>();
  const consented = new Set<string>();
  const padded = () => randomUUID().padEnd(Math.ceil(tokenCharacters / 3), "x");

  const standIn = {
    variables: { OIDC_ISSUER: issuer, ...CLIENT, ...shape.settings },
    /** The logins of the refresh tokens that still work. */
    refreshTokens: new Map<string, string>(),
    lastAuthorization: {} as Record<string, string>,
    /** The path of every request. */
    requests: [] as string[],
    refreshes: 0,
    /** Runs before each refresh. A status that it gives is the answer. */
    beforeRefresh: async (): Promise<number | void> => undefined,
    close: () => server.close().closeAllConnections(),
  };

  const claimsOf = (login: string) => ({
    sub: btoa(login.split("#").at(-1)!),
    email: login.split("#")[0],
  });

  async function tokensFor(
    login: string,
    withRefreshToken?: boolean,
    nonce?: string,
  ): Promise<Reply> {
    const access_token = padded();
    const refresh_token = withRefreshToken ? padded() : undefined;
    accessTokens.set(access_token, login);
    if (refresh_token) standIn.refreshTokens.set(refresh_token, login);
    const id_token = await new SignJWT({
      ...claimsOf(login),
      ...shape.idClaims,
      nonce,
      groups: [padded()],
    })
      .setProtectedHeader({ alg: "RS256" })
      .setIssuer(issuer)
      .setAudience(CLIENT.OIDC_CLIENT_ID)
      .setIssuedAt()
      .setExpirationTime("1h")
      .sign(keys.privateKey);
    return [
      200,
      {
        token_type: "Bearer",
        access_token,
        refresh_token,
        id_token,
        expires_in: shape.accessSeconds,
      },
    ];
  }

  function authorize(asked: URLSearchParams, cookie = ""): Reply {
    const { scope, prompt, state, redirect_uri } = (standIn.lastAuthorization =
      Object.fromEntries(asked));
    if (
      redirect_uri !== `${consoleOrigin}/auth/redirect` ||
      (prompt && !shape.prompts.includes(prompt))
    )
      return refuse("invalid_request");
    if (scope!.split(" ").some((each) => !shape.scopes.includes(each)))
      return refuse("invalid_scope");
    const login =
      asked.get("login") ??
      (prompt ? undefined : /login=([^;]+)/.exec(cookie)?.[1]);
    if (!login) {
      const kept = [...asked].map(
        ([key, value]) =>
          `<input type="hidden" name="${key}" value="${value}">`,
      );
      return [
        200,
        `<form>${kept.join("")}<input name="login" aria-label="Login"><button>Continue</button></form>`,
      ];
    }
    const code = randomUUID();
    codes.set(code, { login, asked });
    return [
      302,
      "",
      {
        Location: `${redirect_uri}?code=${code}&state=${state}`,
        "Set-Cookie": `login=${login}; Path=/`,
      },
    ];
  }

  async function exchange(form: URLSearchParams): Promise<Reply> {
    const grant = codes.get(form.get("code")!);
    codes.delete(form.get("code")!);
    const challenge = createHash("sha256")
      .update(form.get("code_verifier")!)
      .digest("base64url");
    if (grant?.asked.get("code_challenge") !== challenge)
      return refuse("invalid_grant");
    const { login, asked } = grant;
    const withRefreshToken = shape.givesRefreshToken(
      asked,
      !consented.has(login),
    );
    consented.add(login);
    return tokensFor(login, withRefreshToken, asked.get("nonce")!);
  }

  async function refresh(token: string): Promise<Reply> {
    standIn.refreshes++;
    const status = await standIn.beforeRefresh();
    if (status) return [status, "Try again later."];
    const login = standIn.refreshTokens.get(token);
    if (!login) return refuse("invalid_grant");
    if (shape.rotates) standIn.refreshTokens.delete(token);
    return tokensFor(login, shape.rotates);
  }

  function logOut(asked: URLSearchParams): Reply {
    const [afterwards, ...others] = shape.logoutNeeds!.map((key) =>
      asked.get(key),
    );
    return afterwards === `${consoleOrigin}/auth` && others.every(Boolean)
      ? [
          302,
          "",
          { Location: afterwards, "Set-Cookie": "login=; Path=/; Max-Age=0" },
        ]
      : refuse("invalid_request");
  }

  const discovery = {
    issuer,
    authorization_endpoint: origin + shape.authorizationPath,
    token_endpoint: `${origin}/token`,
    userinfo_endpoint: `${origin}/userinfo`,
    jwks_uri: `${origin}/keys`,
    revocation_endpoint: shape.revokes ? `${origin}/revoke` : undefined,
    end_session_endpoint: shape.logoutNeeds && `${origin}/logout`,
    scopes_supported: shape.scopes,
  };

  server.on("request", async (request, response) => {
    const { pathname, searchParams } = new URL(request.url!, origin);
    const { authorization = "", cookie } = request.headers;
    const form = new URLSearchParams(await text(request));
    standIn.requests.push(pathname);
    const routes: Record<string, () => Reply | Promise<Reply>> = {
      [`${shape.issuerPath.replace(/\/$/, "")}/.well-known/openid-configuration`]:
        () => [200, discovery],
      [shape.authorizationPath]: () => authorize(searchParams, cookie),
      "/keys": () => [
        200,
        { keys: [keys.publicKey.export({ format: "jwk" })] },
      ],
      "/token"() {
        if (authorization !== BASIC) return refuse("invalid_client");
        return form.has("code")
          ? exchange(form)
          : refresh(form.get("refresh_token")!);
      },
      "/userinfo": () => [
        200,
        {
          ...claimsOf(accessTokens.get(authorization.slice(7))!),
          ...shape.userinfoClaims,
        },
      ],
      "/revoke": () =>
        standIn.refreshTokens.delete(form.get("token")!)
          ? [200, ""]
          : refuse("unsupported_token_type"),
      "/logout": () => logOut(searchParams),
    };
    const [status, body, headers] = (await routes[pathname]?.()) ?? [404, ""];
    const isPage = typeof body === "string";
    response
      .writeHead(status, {
        "Content-Type": isPage ? "text/html" : "application/json",
        ...headers,
      })
      .end(isPage ? body : JSON.stringify(body));
  });
  return standIn;
}

export type StandIn = Awaited<ReturnType<typeof startStandIn>>;
