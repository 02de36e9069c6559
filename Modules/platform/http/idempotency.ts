import { createHash, createHmac } from "node:crypto";
import type { IncomingMessage } from "node:http";
import type { Idempotency } from "#Modules/platform/operations/context";
import { LIMITS } from "#Modules/shared/api/limits";
import { refusal } from "#Modules/shared/api/refusal";
import { publishedPathOf } from "./publishedPath";

export function idempotencyOf(
  request: IncomingMessage,
  body: Buffer,
): Idempotency | undefined {
  const key = request.headers["idempotency-key"]?.toString();
  if (!key) return undefined;
  if (key.length > LIMITS.keyCharacters) {
    throw refusal(
      400,
      "invalid",
      `An Idempotency-Key has at most ${LIMITS.keyCharacters} characters.`,
    );
  }
  const [, query = ""] = (request.url ?? "").split("?");
  return {
    key: createHash("sha256").update(key).digest("base64url"),
    // Every spelling that reaches this route counts as the same one.
    route: `${request.method} ${publishedPathOf(request).toLowerCase().replace(/\/$/, "")}`,
    // A body may hold a password, so its digest is keyed by the key, of which only a hash is kept.
    fingerprint: createHmac("sha256", key)
      .update(query)
      .update(body)
      .digest("base64url"),
  };
}
