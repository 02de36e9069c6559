import type { IncomingMessage } from "node:http";
import readStream from "raw-body";
import { decodeText, parseJson } from "#Modules/shared/api/json";
import { LIMITS } from "#Modules/shared/api/limits";
import { refusal } from "#Modules/shared/api/refusal";

/** `json` gives the body's own fields, `text` gives `{text}` and `bytes` gives `{bytes}`. */
export type BodyKind = "json" | "text" | "bytes";

export async function readBytes(
  request: IncomingMessage,
  limit: number,
): Promise<Buffer> {
  try {
    return await readStream(request, {
      limit,
      length: request.headers["content-length"],
    });
  } catch (error) {
    throw (error as readStream.RawBodyError).status === 413
      ? refusal(
          413,
          "tooLarge",
          `That is larger than the limit of ${limit / 1024 / 1024} MB.`,
        )
      : refusal(400, "incomplete", "The request's body did not arrive whole.");
  }
}

export async function readBody(
  request: IncomingMessage,
  kind: BodyKind,
): Promise<{ bytes: Buffer; fields: object }> {
  const bytes = await readBytes(
    request,
    kind === "json" ? LIMITS.jsonBytes : LIMITS.fileBytes,
  );
  if (kind === "bytes") return { bytes, fields: { bytes } };
  const text = decodeText(bytes);
  if (kind === "text") return { bytes, fields: { text } };
  const fields = text.trim() === "" ? {} : parseJson(text, "The body");
  if (typeof fields !== "object" || fields === null || Array.isArray(fields)) {
    throw refusal(400, "invalid", "The body must be a JSON object.");
  }
  return { bytes, fields };
}
