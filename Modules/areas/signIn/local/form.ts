import type { IncomingMessage } from "node:http";
import { readBytes } from "#Modules/platform/http/body";
import { LIMITS } from "#Modules/shared/api/limits";

export type Form = Record<string, string | undefined>;

export async function readForm(request: IncomingMessage): Promise<Form> {
  const body = await readBytes(request, LIMITS.jsonBytes);
  return Object.fromEntries(new URLSearchParams(body.toString()));
}
