import type { EventEmitter } from "node:events";
import type { Logger } from "pino";
import type { Piscina } from "piscina";
import type { Storage } from "#Modules/platform/operations/reading";
import type { LiveEvent } from "#Modules/shared/api/liveEvents";
import type { Environment } from "./environment";
import type { ReadQueue } from "./readQueue";
import type { WriteQueue } from "./writeQueue";

/** What a running server holds. `db` is the request thread's read-only connection. */
export interface Runtime extends Storage {
  environment: Environment;
  manualDir: string;
  log: Logger;
  writer: Piscina;
  /** The only way by which commands reach the writer. */
  writes: WriteQueue;
  /** The customer app has threads of its own, so that it never waits for what staff read. */
  reads: { staff: ReadQueue; app: ReadQueue; largeUploads: ReadQueue };
  exporters: Piscina;
  hasher: Piscina;
  /** `committed` carries the name of each command that succeeds. */
  bus: EventEmitter<{ live: [LiveEvent]; committed: [string] }>;
}

// Pages, routes and the server each get their own copy of a module, but share globalThis.
const singletons = ((
  globalThis as { ffadmin?: Map<string, unknown> }
).ffadmin ??= new Map());

/** The process's one value of that name. */
export function singleton<Value>(name: string, create: () => Value): Value {
  if (!singletons.has(name)) singletons.set(name, create());
  return singletons.get(name) as Value;
}

export function runtime(): Runtime {
  return singleton("runtime", () => {
    throw new Error(
      "Start the console with `npm start`, `npm run dev` or `ffadmin start`.",
    );
  });
}
