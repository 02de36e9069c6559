import { CompactEncrypt, compactDecrypt } from "jose";

export const seal = (key: Uint8Array, text: string): Promise<string> =>
  new CompactEncrypt(new TextEncoder().encode(text))
    .setProtectedHeader({ alg: "dir", enc: "A256GCM" })
    .encrypt(key);

/** Gives nothing for what another key sealed. */
export const unseal = (
  key: Uint8Array,
  sealed: string,
): Promise<string | undefined> =>
  compactDecrypt(sealed, key).then(
    ({ plaintext }) => new TextDecoder().decode(plaintext),
    () => undefined,
  );
