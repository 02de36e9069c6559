import { randomBytes } from "node:crypto";
import {
  accessSync,
  constants,
  existsSync,
  mkdirSync,
  readFileSync,
  renameSync,
  writeFileSync,
} from "node:fs";
import path from "node:path";
import { config as loadDotenv } from "dotenv";
import { z } from "zod";
import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import type { Stage } from "#Modules/shared/access/pageContext";

export interface ExternalProvider {
  issuer: string;
  clientId: string;
  clientSecret: string;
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
  } = values;
  if (issuer && clientId && clientSecret)
    return { issuer, clientId, clientSecret };
  if (!issuer && !clientId && !clientSecret) return undefined;
  throw invalid({
    OIDC_ISSUER:
      "OIDC_ISSUER, OIDC_CLIENT_ID and OIDC_CLIENT_SECRET must be set together.",
  });
}

export const databaseFile = (dataDir: string): string =>
  path.join(dataDir, "console.db");

/** A secret that is made on first use and kept in the data folder. */
function keptSecret(dataDir: string, name: string, make: () => string): string {
  const file = path.join(dataDir, name);
  if (!existsSync(file)) {
    // Renamed into place, so that a crash never leaves half a secret.
    writeFileSync(`${file}.new`, make(), { mode: 0o600, flush: true });
    renameSync(`${file}.new`, file);
  }
  return readFileSync(file, "utf8");
}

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
  return {
    dataDir,
    host: values.HOST,
    port: values.PORT,
    origin,
    secret:
      values.NEXTAUTH_SECRET ??
      keptSecret(dataDir, "session.secret", () =>
        randomBytes(32).toString("hex"),
      ),
    stage,
    sampleData: values.SAMPLE_DATA ?? stage === "Development",
    adminEmail:
      values.ADMIN_EMAIL ?? (provider ? undefined : "admin@example.com"),
    adminPassword: values.ADMIN_PASSWORD,
    provider,
  };
}
