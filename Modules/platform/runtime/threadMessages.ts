import type { WritableStream } from "node:stream/web";
import { explainFault } from "#Modules/platform/database/faults";
import type { Caller } from "#Modules/platform/operations/context";
import type { ExportFormat } from "#Modules/shared/api/exportFormats";
import { Refusal, type ErrorBody } from "#Modules/shared/api/refusal";

export interface Task {
  name: string;
  input: object;
  caller: Caller;
}

export interface ExportTask extends Task {
  format: ExportFormat;
  destination: WritableStream<Uint8Array>;
}

// Errors lose their own fields between threads, so they travel as values.
export type Packed<Value> =
  { value: Value } | { status: number; body: ErrorBody } | { bug: string };

export function packError(error: unknown): Packed<never> {
  const refusal = explainFault(error);
  return refusal
    ? { status: refusal.status, body: refusal.body }
    : { bug: (error as Error | undefined)?.stack ?? String(error) };
}

export async function pack<Value>(
  work: () => Promise<Value>,
): Promise<Packed<Value>> {
  try {
    return { value: await work() };
  } catch (error) {
    return packError(error);
  }
}

export function unpack<Value>(packed: Packed<Value>): Value {
  if ("value" in packed) return packed.value;
  throw "bug" in packed
    ? new Error(packed.bug)
    : new Refusal(packed.status, packed.body);
}
