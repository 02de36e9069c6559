import {
  generateKeyPairSync,
  type JsonWebKey,
  type KeyPairKeyObjectResult,
} from "node:crypto";
import { SignJWT, compactVerify, decodeJwt } from "jose";
import { signInProvider } from "#Modules/platform/auth/providers";
import { LOCAL_CLIENT_ID } from "#Modules/platform/auth/providers/local";
import { singleton } from "#Modules/platform/runtime/runtime";
import type { Grant } from "./codes";

const alg = "ES256";

// Sign-in checks an ID token the moment it is made, so the key need not outlive the process.
const keyPair = (): KeyPairKeyObjectResult =>
  singleton("idTokenKeys", () =>
    generateKeyPairSync("ec", { namedCurve: "P-256" }),
  );

export const publicKey = (): JsonWebKey => ({
  ...keyPair().publicKey.export({ format: "jwk" }),
  alg,
  use: "sig",
});

export function signIdToken({
  sessionId,
  staffId,
  email,
  nonce,
}: Grant): Promise<string> {
  return new SignJWT({ sid: sessionId, email, email_verified: true, nonce })
    .setProtectedHeader({ alg })
    .setIssuer(signInProvider().issuer)
    .setAudience(LOCAL_CLIENT_ID)
    .setSubject(String(staffId))
    .setIssuedAt()
    .setExpirationTime("5m")
    .sign(keyPair().privateKey);
}

/** The session that one of our ID tokens names, however old the token is. */
export function sessionNamedBy(idToken: string): Promise<string | undefined> {
  return compactVerify(idToken, keyPair().publicKey).then(
    () => String(decodeJwt(idToken).sid),
    () => undefined,
  );
}
