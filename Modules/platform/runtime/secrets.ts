import { createHmac, hkdfSync, randomBytes } from "node:crypto";
import { existsSync, readFileSync, renameSync, writeFileSync } from "node:fs";
import path from "node:path";
import { singleton } from "./runtime";

/** Unlike the session secret it is in every backup, because stored data depends on it. */
export const DATA_KEY_FILE = "data.key";

/** A secret that is made on first use and kept in the data folder. */
export function keptSecret(dataDir: string, name: string): string {
  const file = path.join(dataDir, name);
  if (!existsSync(file)) {
    // Renamed into place, so that a crash never leaves half a secret.
    writeFileSync(`${file}.new`, randomBytes(32).toString("hex"), {
      mode: 0o600,
      flush: true,
    });
    renameSync(`${file}.new`, file);
  }
  return readFileSync(file, "utf8");
}

export const deriveKey = (secret: string, purpose: string): Uint8Array =>
  new Uint8Array(hkdfSync("sha256", secret, "", purpose, 32));

/** The data folder's key for one purpose, whose wording must never change. */
export const dataKey = (dataDir: string, purpose: string): Uint8Array =>
  singleton(`key for ${purpose} in ${dataDir}`, () =>
    deriveKey(keptSecret(dataDir, DATA_KEY_FILE), purpose),
  );

/** The same for the same text, also after a restore, but not to be worked out without the data key. */
export const keyedHash = (
  dataDir: string,
  purpose: string,
  text: string,
): string =>
  createHmac("sha256", dataKey(dataDir, purpose))
    .update(text)
    .digest("base64url");
