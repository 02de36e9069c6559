import { buffer } from "node:stream/consumers";
import { Busboy } from "@fastify/busboy";
import { LIMITS } from "#Modules/shared/api/limits";
import { isRefusal, refusal } from "#Modules/shared/api/refusal";
import { tooManyFiles } from "#Modules/shared/api/uploads";

export interface Part {
  field: string;
  /** The file's name, or empty. */
  name: string;
  bytes: Buffer;
}

/** The parts of a `multipart/form-data` body, in their order. */
export function readParts(body: Buffer, contentType: string): Promise<Part[]> {
  return new Promise<Part[]>((resolve, reject) => {
    const parts: Promise<Part>[] = [];
    new Busboy({
      headers: { "content-type": contentType },
      isPartAFile: () => true,
      // One more, for the answers.
      limits: { parts: LIMITS.uploadFiles + 1 },
    })
      .on("file", (field, stream, name = "") => {
        const part = buffer(stream).then((bytes) => ({ field, name, bytes }));
        part.catch(reject);
        parts.push(part);
      })
      .on("partsLimit", () => reject(tooManyFiles()))
      .on("error", reject)
      .on("finish", () => void Promise.all(parts).then(resolve, reject))
      .end(body);
  }).catch((error) => {
    throw isRefusal(error)
      ? error
      : refusal(400, "invalid", "The body is not whole multipart/form-data.");
  });
}
