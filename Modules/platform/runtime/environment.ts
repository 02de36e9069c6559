import { accessSync, constants, mkdirSync } from "node:fs";
import path from "node:path";
import { config as loadDotenv } from "dotenv";
import { z } from "zod";
import type { Stage } from "#Modules/shared/access/pageContext";
import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { DATA_KEY_FILE, keptSecret } from "./secrets";

export interface ExternalProvider {
  issuer: string;
  clientId: string;
  clientSecret: string;
  /** Added to the authorization request, in place of the console's own of the same name. */
  parameters: Record<string, string>;
  trustEmail: boolean;
}

export interface Environment {
  dataDir: string;
  host: string;
  port: number;
  /** The origin at which staff open the console. */
  origin: string;
  secret: string;
  stage: Stage;
  sampleData: boolean;
  adminEmail?: string;
  adminPassword?: string;
  provider?: ExternalProvider;
}

const address = z.url({
  protocol: /^https?$/,
  error: "Use an address that starts with http:// or https://.",
});

const FLOW_PARAMETERS =
  /(^|&)(client_id|scope|state|nonce|redirect_uri|response_\w+|code_\w+)=/;

const variables = z.object({
  DATA_DIR: z.string().default("data"),
  HOST: z.string().default("127.0.0.1"),
  PORT: field.wholeNumber(1, 65_535).default(3000),
  NEXTAUTH_URL: address.optional(),
  NEXTAUTH_SECRET: z.string().min(16).optional(),
  API_HOST: z.string().optional(),
  SAMPLE_DATA: field.flag.optional(),
  ADMIN_EMAIL: field.email.optional(),
  ADMIN_PASSWORD: z.string().optional(),
  OIDC_ISSUER: address.optional(),
  OIDC_CLIENT_ID: z.string().optional(),
  OIDC_CLIENT_SECRET: z.string().optional(),
  OIDC_SCOPE: z
    .string()
    .regex(
      /(^| )openid( |$)/,
      "Give scopes with spaces between them, openid among them.",
    )
    .optional(),
  OIDC_PARAMETERS: z
    .string()
    .regex(
      /^[\w.-]+=[^&]+(&[\w.-]+=[^&]+)*$/,
      "Use the form name=value&name=value.",
    )
    .refine(
      (query) => !FLOW_PARAMETERS.test(query),
      "The console sets that parameter itself. For the scope, use OIDC_SCOPE.",
    )
    .optional(),
  OIDC_TRUST_EMAIL: field.flag.default(false),
});

function stageOf(apiHost: string): Stage {
  const hostname =
    URL.parse(apiHost.includes("://") ? apiHost : `http://${apiHost}`)
      ?.hostname ?? apiHost;
  const parts = hostname.split(/[.-]/);
  if (
    /^((.+\.)?localhost|127(\.\d+){3}|\[?::1\]?)$/.test(hostname) ||
    parts.includes("dev")
  )
    return "Development";
  return parts.includes("staging") ? "Staging" : "Production";
}

function externalProvider(
  values: z.output<typeof variables>,
): ExternalProvider | undefined {
  const {
    OIDC_ISSUER: issuer,
    OIDC_CLIENT_ID: clientId,
    OIDC_CLIENT_SECRET: clientSecret,
    OIDC_SCOPE: scope,
    OIDC_TRUST_EMAIL: trustEmail,
  } = values;
  const parameters = {
    ...Object.fromEntries(new URLSearchParams(values.OIDC_PARAMETERS)),
    ...(scope && { scope }),
  };
  if (issuer && clientId && clientSecret)
    return { issuer, clientId, clientSecret, parameters, trustEmail };
  if (!issuer && !clientId && !clientSecret) return undefined;
  throw invalid({
    OIDC_ISSUER:
      "OIDC_ISSUER, OIDC_CLIENT_ID and OIDC_CLIENT_SECRET must be set together.",
  });
}

export const databaseFile = (dataDir: string): string =>
  path.join(dataDir, "console.db");

function makeDataDir(dataDir: string): void {
  try {
    mkdirSync(dataDir, { recursive: true, mode: 0o700 });
    accessSync(dataDir, constants.W_OK);
  } catch (error) {
    const { code } = error as NodeJS.ErrnoException;
    throw invalid({
      DATA_DIR: `DATA_DIR ${dataDir} is not a folder that can be written to (${code}).`,
    });
  }
}

/** Reads the settings from the environment, then `.env.local`, and makes the data folder. */
export function loadEnvironment(): Environment {
  loadDotenv({ path: ".env.local", quiet: true });
  const given = Object.entries(process.env).filter(([, value]) => value !== "");
  const values = field.parseInput(variables, Object.fromEntries(given));
  const { origin, host } = new URL(
    values.NEXTAUTH_URL ?? `http://localhost:${values.PORT}`,
  );
  const stage = stageOf(values.API_HOST ?? host);
  const provider = externalProvider(values);
  const dataDir = path.resolve(values.DATA_DIR);
  makeDataDir(dataDir);
  // Made before any two threads can race to make it.
  keptSecret(dataDir, DATA_KEY_FILE);
  return {
    dataDir,
    host: values.HOST,
    port: values.PORT,
    origin,
    secret: values.NEXTAUTH_SECRET ?? keptSecret(dataDir, "session.secret"),
    stage,
    sampleData: values.SAMPLE_DATA ?? stage === "Development",
    adminEmail:
      values.ADMIN_EMAIL ?? (provider ? undefined : "admin@example.com"),
    adminPassword: values.ADMIN_PASSWORD,
    provider,
  };
}
