import { createHash } from "node:crypto";
import type { IncomingMessage } from "node:http";
import readStream from "raw-body";
import type { z } from "zod";
import type { Operation } from "#Modules/platform/operations/define";
import { decodeText, parseJson } from "#Modules/shared/api/json";
import { LIMITS } from "#Modules/shared/api/limits";
import { refusal } from "#Modules/shared/api/refusal";
import { tooManyBytes } from "#Modules/shared/api/uploads";
import { readParts } from "./multipart";

/** `json` gives the body's own fields, and `bytes` gives `{bytes}`. */
export type BodyKind = "json" | "bytes";

/** An import needs no kind: its body gives `{files, answers}`. */
export const takesFiles = ({ input }: Operation): boolean =>
  "files" in ((input as z.ZodObject).shape ?? {});

interface Body {
  /** The same for every repeat of a request. */
  bytes: Buffer;
  fields: object;
}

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
      ? tooManyBytes(limit)
      : refusal(400, "incomplete", "The request's body did not arrive whole.");
  }
}

/** One file as the whole body, or a form with `file` parts and perhaps `answers`. */
export async function readUpload(request: IncomingMessage): Promise<Body> {
  const whole = await readBytes(request, LIMITS.uploadBytes);
  const type = request.headers["content-type"] ?? "";
  if (!/^multipart\/form-data/i.test(type))
    return { bytes: whole, fields: { files: [{ name: "", bytes: whole }] } };

  const files: object[] = [];
  const fields = new Map<string, unknown>();
  // Each sending draws a new boundary, so a repeat is known by its parts.
  const digest = createHash("sha256");
  for (const { field, name, bytes } of await readParts(whole, type)) {
    digest.update(`${field} ${bytes.length} `).update(bytes);
    if (field === "file") files.push({ name, bytes });
    else if (bytes.length > LIMITS.jsonBytes)
      throw tooManyBytes(LIMITS.jsonBytes);
    else if (bytes.length > 0) {
      const text = decodeText(bytes);
      fields.set(
        field,
        field === "answers" ? parseJson(text, "The answers part") : text,
      );
    }
  }
  return {
    bytes: digest.digest(),
    fields: { ...Object.fromEntries(fields), files },
  };
}

export async function readBody(
  request: IncomingMessage,
  kind: BodyKind,
): Promise<Body> {
  const bytes = await readBytes(
    request,
    kind === "json" ? LIMITS.jsonBytes : LIMITS.fileBytes,
  );
  if (kind === "bytes") return { bytes, fields: { bytes } };
  const text = decodeText(bytes);

  const fields = text.trim() === "" ? {} : parseJson(text, "The body");
  if (typeof fields !== "object" || fields === null || Array.isArray(fields)) {
    throw refusal(400, "invalid", "The body must be a JSON object.");
  }
  return { bytes, fields };
}
