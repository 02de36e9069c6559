export interface ProviderShape {
  issuerPath: string;
  authorizationPath: string;
  /** Any other is refused. */
  scopes: string[];
  /** The values that get a member of staff in. Any other, or two together, is refused. */
  prompts: string[];
  givesRefreshToken(asked: URLSearchParams, isFirstConsent: boolean): boolean;
  rotates?: boolean;
  revokes?: boolean;
  accessSeconds: number;
  /** Beside `sub` and `email`. */
  idClaims: object;
  userinfoClaims?: object;
  /** What the logout endpoint needs, the address to return to first. Without this there is no such endpoint. */
  logoutNeeds?: string[];
  /** What the manual says to set, beside the issuer and the client. */
  settings?: Record<string, string>;
}

const BASIC_SCOPES = ["openid", "email", "profile"];

const STANDARD = {
  scopes: [...BASIC_SCOPES, "offline_access"],
  prompts: ["login", "consent"],
  givesRefreshToken: (asked: URLSearchParams) =>
    asked.get("scope")!.includes("offline_access"),
  rotates: true,
  revokes: true,
  accessSeconds: 3600,
  idClaims: { email_verified: true },
  logoutNeeds: ["post_logout_redirect_uri"],
};

/** How each provider differs from the next, by its documentation. */
export const PROVIDER_SHAPES = {
  "Entra ID": {
    ...STANDARD,
    issuerPath: "/tenant/v2.0",
    authorizationPath: "/tenant/oauth2/v2.0/authorize",
    // `consent` sends staff to wait for an administrator's approval.
    prompts: ["login", "select_account"],
    revokes: false,
    idClaims: { xms_edov: true },
  },
  Google: {
    issuerPath: "",
    authorizationPath: "/o/oauth2/v2/auth",
    scopes: BASIC_SCOPES,
    prompts: ["consent", "select_account"],
    givesRefreshToken: (asked, isFirstConsent) =>
      asked.get("access_type") === "offline" && isFirstConsent,
    revokes: true,
    accessSeconds: 3600,
    idClaims: { email_verified: true },
  },
  Okta: {
    ...STANDARD,
    issuerPath: "",
    authorizationPath: "/oauth2/v1/authorize",
    idClaims: {},
    userinfoClaims: { email_verified: true },
    logoutNeeds: ["post_logout_redirect_uri", "id_token_hint"],
  },
  Keycloak: {
    ...STANDARD,
    issuerPath: "/realms/staff",
    authorizationPath: "/realms/staff/protocol/openid-connect/auth",
    givesRefreshToken: () => true,
    accessSeconds: 300,
    idClaims: { email_verified: false },
    logoutNeeds: ["post_logout_redirect_uri", "id_token_hint"],
    settings: { OIDC_TRUST_EMAIL: "true" },
  },
  Auth0: {
    ...STANDARD,
    issuerPath: "/",
    authorizationPath: "/authorize",
    accessSeconds: 86_400,
  },
  Authentik: {
    ...STANDARD,
    issuerPath: "/application/o/console/",
    authorizationPath: "/application/o/authorize/",
    accessSeconds: 300,
    idClaims: { email_verified: false },
    settings: { OIDC_TRUST_EMAIL: "true" },
  },
  Cognito: {
    ...STANDARD,
    issuerPath: "/eu-west-1_Staff",
    authorizationPath: "/oauth2/authorize",
    scopes: [...BASIC_SCOPES, "phone"],
    givesRefreshToken: () => true,
    rotates: false,
    logoutNeeds: ["logout_uri", "client_id"],
  },
} satisfies Record<string, ProviderShape>;

export type ProviderName = keyof typeof PROVIDER_SHAPES;
