import type { IncomingMessage } from "node:http";
import { readBytes } from "#Modules/platform/http/body";
import { LIMITS } from "#Modules/shared/api/limits";

export async function readForm(
  request: IncomingMessage,
): Promise<Record<string, string | undefined>> {
  const body = await readBytes(request, LIMITS.jsonBytes);
  return Object.fromEntries(new URLSearchParams(body.toString()));
}
