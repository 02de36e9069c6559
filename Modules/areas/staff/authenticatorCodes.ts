import { Secret, TOTP } from "otpauth";
import { hashToken } from "#Modules/platform/auth/tokens";
import { PRODUCT_NAME, type Stage } from "#Modules/shared/access/pageContext";

const RECOVERY_CODES = 10;

export interface AuthenticatorKey {
  secret: string;
  /** What the QR code holds. */
  uri: string;
}

export function newAuthenticatorKey(
  email: string,
  stage: Stage,
): AuthenticatorKey {
  // An app may overwrite an entry of the same name, so a trial console's differs from the real one's.
  const issuer =
    stage === "Production" ? PRODUCT_NAME : `${PRODUCT_NAME} ${stage}`;
  const key = new TOTP({ issuer, label: email });
  return { secret: key.secret.base32, uri: key.toString() };
}

/** Codes are shown in groups, and typed in either case. */
const bare = (code: string): string =>
  code
    .normalize("NFKC")
    .replace(/[^a-z\d]/gi, "")
    .toUpperCase();

/** The half minute whose code that is. The one before and the one after count too, since clocks differ. */
export function stepOf(
  secret: string,
  code: string,
  now: string,
): number | undefined {
  const timestamp = Date.parse(now);
  const offset = TOTP.validate({
    secret: Secret.fromBase32(secret),
    token: bare(code),
    timestamp,
  });
  return offset === null ? undefined : TOTP.counter({ timestamp }) + offset;
}

export const newRecoveryCodes = (): string[] =>
  Array.from({ length: RECOVERY_CODES }, () =>
    new Secret({ size: 10 }).base32.replace(/.{4}(?!$)/g, "$&-"),
  );

export const hashRecoveryCode = (code: string): string => hashToken(bare(code));
