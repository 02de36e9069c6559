import { randomUUID } from "node:crypto";
import type { ServerResponse } from "node:http";

const POLICY_HEADER = "Content-Security-Policy";

/** Sent with every answer. */
export function setSecurityHeaders(
  response: ServerResponse,
  origin: string,
  dev: boolean,
): void {
  // Emotion writes inline styles, and hot reloading evaluates code.
  const policy = [
    "default-src 'self'",
    `script-src 'self' 'nonce-${randomUUID()}'${dev ? " 'unsafe-eval'" : ""}`,
    "style-src 'self' 'unsafe-inline'",
    "img-src 'self' data:",
    "object-src 'none'",
    "base-uri 'none'",
    "frame-ancestors 'none'",
  ];
  response
    .setHeader(POLICY_HEADER, policy.join("; "))
    .setHeader("X-Frame-Options", "DENY")
    .setHeader("X-Content-Type-Options", "nosniff")
    .setHeader("Referrer-Policy", "same-origin");
  if (origin.startsWith("https:"))
    response.setHeader("Strict-Transport-Security", "max-age=31536000");
}

/** The nonce that lets this answer's own inline scripts run. */
export function nonceOf(
  response: ServerResponse | undefined,
): string | undefined {
  return /'nonce-([^']+)'/.exec(
    String(response?.getHeader(POLICY_HEADER)),
  )?.[1];
}
