import type { NextApiRequest, NextApiResponse } from "next";
import type { Actor } from "#Modules/platform/operations/context";
import { dispatch } from "#Modules/platform/runtime/dispatch";
import { EXPORT_FORMAT_NAMES } from "#Modules/shared/api/exportFormats";
import { invalid, refusal } from "#Modules/shared/api/refusal";
import { parseInput } from "#Modules/shared/api/schemas";
import { readBody, readUpload, takesFiles } from "./body";
import type { OperationEndpoint } from "./endpoints";
import { idempotencyOf } from "./idempotency";
import { filledIn } from "./query";
import { sendJson } from "./respond";
import { sendExport } from "./sendExport";

/** Reads a request's input, runs its operation and sends the answer. */
export async function serveOperation(
  endpoint: OperationEndpoint,
  request: NextApiRequest,
  response: NextApiResponse,
  actor: Actor,
): Promise<void> {
  const { operation } = endpoint;
  const body =
    request.method === "GET"
      ? undefined
      : await (takesFiles(operation)
          ? readUpload(request)
          : readBody(request, endpoint.body ?? "json"));
  const query = filledIn(request.query);
  const input = parseInput(operation.input, {
    ...body?.fields,
    ...query,
  }) as object;
  const asked = String(query.format).toLowerCase();
  const format = EXPORT_FORMAT_NAMES.find((name) => name === asked);
  if (format) {
    if (operation.kind !== "query" || !operation.csv)
      throw invalid({ format: "This call has no export." });
    return sendExport(
      response,
      { name: operation.name, input, caller: { actor } },
      operation.csv,
      format,
    );
  }
  const keepsNoKey =
    operation.kind === "command" &&
    (operation.savesNothing || operation.keyedByItem);
  const idempotency =
    body && !keepsNoKey ? idempotencyOf(request, body.bytes) : undefined;
  if (endpoint.needsIdempotencyKey && !idempotency) {
    throw refusal(
      400,
      "idempotencyKeyRequired",
      "This call needs an Idempotency-Key header.",
    );
  }
  // The app's calls are short and many. Staff's may be long, and would keep them waiting for their answers.
  const sharingBytes =
    endpoint.access === "app" ? body?.bytes.length : undefined;
  const { status, data } = await dispatch(
    operation,
    input,
    { actor, idempotency },
    { sharingBytes, isAbandoned: () => response.destroyed },
  );
  sendJson(response, status, `{"data":${data}}`);
}
