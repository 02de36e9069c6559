import type { ServerResponse } from "node:http";
import { explainFault } from "#Modules/platform/database/faults";
import { runtime } from "#Modules/platform/runtime/runtime";
import { refusal } from "#Modules/shared/api/refusal";

export const REQUEST_ID_HEADER = "X-Request-Id";

/** A body given as text is JSON already. */
export function sendJson(
  response: ServerResponse,
  status: number,
  body: object | string,
): void {
  response.statusCode = status;
  response.setHeader("Content-Type", "application/json; charset=utf-8");
  response.setHeader("Cache-Control", "no-store");
  response.end(typeof body === "string" ? body : JSON.stringify(body));
}

export function sendError(response: ServerResponse, error: unknown): void {
  const requestId = response.getHeader(REQUEST_ID_HEADER);
  const { status, body } =
    explainFault(error) ??
    refusal(500, "internal", "Something went wrong on the server.");
  if (status >= 500)
    runtime().log.error({ requestId, err: error }, "request failed");
  // Half a download must not look like a whole one.
  if (response.headersSent) return void response.destroy();
  // The rest of a refused body is drained, so that a client still sending it gets the answer.
  response.req.resume();
  sendJson(response, status, { error: { ...body, requestId } });
}
