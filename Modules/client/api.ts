import { mutate } from "swr";
import { withQuery, type QueryValues } from "#Modules/shared/api/address";
import {
  fillPath,
  partsOf,
  type DataOf,
  type InputOf,
  type WriteCall,
} from "#Modules/shared/api/calls";
import { LIMITS } from "#Modules/shared/api/limits";
import { Refusal, refusal, type ErrorBody } from "#Modules/shared/api/refusal";
import { tooManyBytes, tooManyFiles } from "#Modules/shared/api/uploads";
import { sumOf } from "#Modules/shared/basics/sums";
import { fetchAsViewer } from "./session";

interface Reply<Data> {
  data: Data;
  /** The action waits for a second person. */
  waiting: boolean;
}

function unreachable(): never {
  throw refusal(
    503,
    "unreachable",
    "The server did not answer. Check the connection and try again.",
  );
}

function tooLargeForProxy(): never {
  throw refusal(
    413,
    "tooLarge",
    `That is larger than the limit of the proxy in front of the console. Send less at once, or ask your administrator to raise that limit to ${LIMITS.uploadBytes / 1024 / 1024} MB.`,
  );
}

/** Throws a Refusal, as every function here does. */
async function fetchAccepted(
  address: string,
  init?: RequestInit,
): Promise<Response> {
  const response = await fetchAsViewer(address, init).catch(unreachable);
  if (response.ok) return response;
  // An answer that is not JSON comes from a proxy.
  const body: { error: ErrorBody } = await response
    .json()
    .catch(response.status === 413 ? tooLargeForProxy : unreachable);
  if (response.status === 401) {
    throw refusal(
      401,
      "unauthorized",
      "Your session had ended, so nothing was saved. Send it again.",
    );
  }
  throw new Refusal(response.status, body.error);
}

export async function fetchReply<Data>(
  address: string,
  init?: RequestInit,
): Promise<Reply<Data>> {
  const response = await fetchAccepted(address, init);
  const { data } = await response.json().catch(unreachable);
  return { data, waiting: response.status === 202 };
}

export async function fetchFile(address: string): Promise<File> {
  const response = await fetchAccepted(address);
  const disposition = response.headers.get("Content-Disposition") ?? "";
  const [, name = ""] = /filename="?([^";]+)/.exec(disposition) ?? [];
  const blob = await response.blob().catch(unreachable);
  return new File([blob], name, { type: blob.type });
}

function formOf(files: File[], answers: unknown = {}): FormData {
  if (files.length > LIMITS.uploadFiles) throw tooManyFiles();
  if (sumOf(files, ({ size }) => size) > LIMITS.uploadBytes)
    throw tooManyBytes(LIMITS.uploadBytes);
  const form = new FormData();
  for (const file of files) form.append("file", file);
  form.append("answers", JSON.stringify(answers));
  return form;
}

/** Makes a call that changes nothing on the page, such as a preview. Files past a limit are refused unsent. */
export async function request<C extends WriteCall>(
  call: C,
  input: InputOf<C>,
  headers: Record<string, string> = {},
): Promise<Reply<DataOf<C>>> {
  const { method } = partsOf(call);
  const { path, rest } = fillPath(call, input as object);
  const { file, files, answers, ...fields } = rest;
  if (file instanceof Blob && file.size > LIMITS.fileBytes)
    throw tooManyBytes(LIMITS.fileBytes);
  const upload = Array.isArray(files) ? formOf(files, answers) : file;
  return upload instanceof Blob || upload instanceof FormData
    ? fetchReply(withQuery(path, fields as QueryValues), {
        method,
        headers,
        body: upload,
      })
    : fetchReply(path, {
        method,
        headers: { ...headers, "Content-Type": "application/json" },
        body: JSON.stringify(rest),
      });
}

// randomUUID needs HTTPS, which a console on a private network may lack.
export const newIdempotencyKey = (): string =>
  crypto.getRandomValues(new Uint32Array(4)).join("-");

/** Reads everything on the page again. */
export function refreshAnswers(): Promise<unknown> {
  return mutate(() => true);
}

/** Makes a change, then refreshes what the page shows. */
export async function send<C extends WriteCall>(
  call: C,
  input: InputOf<C>,
  idempotencyKey: string = newIdempotencyKey(),
): Promise<Reply<DataOf<C>>> {
  try {
    return await request(call, input, { "Idempotency-Key": idempotencyKey });
  } finally {
    // A refusal, too, may mean that a row has moved on.
    await refreshAnswers();
  }
}
