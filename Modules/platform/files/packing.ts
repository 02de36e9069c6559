import { gunzipSync, gzipSync } from "node:zlib";

// Gzip's header, in base64.
const PACKED_TEXT = /(?<=")H4sIAAAAAAA[\w+/=]+/g;

/** Compresses an upload, or part of one, into text that can wait in a request's or a job's JSON. */
export const pack = (contents: string | Uint8Array): string =>
  gzipSync(contents, { level: 1 }).toString("base64");

export const unpack = (packed: string): Buffer =>
  gunzipSync(Buffer.from(packed, "base64"));

/** Whether the pattern is in the JSON, or in anything that is packed within it. */
export const isWithin = (json: string, pattern: RegExp): boolean =>
  pattern.test(json.replace(PACKED_TEXT, "")) ||
  [...json.matchAll(PACKED_TEXT)].some(([packed]) =>
    pattern.test(unpack(packed).toString()),
  );
