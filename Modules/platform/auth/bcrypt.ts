import { compareSync, hashSync, truncates } from "bcryptjs";

const COST = 11;

export function hashSecret(password: string): string {
  return hashSync(password, COST);
}

/** Without a hash it takes just as long, so that the wait does not tell which accounts exist. */
export function compareSecret({
  password,
  hash,
}: {
  password: string;
  hash?: string;
}): boolean {
  if (hash) return compareSync(password, hash) && !truncates(password);
  hashSecret(password);
  return false;
}
