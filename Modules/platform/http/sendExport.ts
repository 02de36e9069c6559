import type { ServerResponse } from "node:http";
import { Readable } from "node:stream";
import { pipeline } from "node:stream/promises";
import { TransformStream } from "node:stream/web";
import contentDisposition from "content-disposition";
import { recordExport } from "#Modules/platform/lists/recordExport";
import type { Export } from "#Modules/platform/operations/define";
import { readContext } from "#Modules/platform/operations/reading";
import { call, onThread } from "#Modules/platform/runtime/dispatch";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import { openSpool } from "#Modules/platform/runtime/spool";
import type {
  ExportTask,
  Task,
} from "#Modules/platform/runtime/threadMessages";
import { allows } from "#Modules/shared/access/permissions";
import {
  EXPORT_FORMATS,
  type ExportFormat,
} from "#Modules/shared/api/exportFormats";
import { LIMITS } from "#Modules/shared/api/limits";
import { refusal, forbidden } from "#Modules/shared/api/refusal";
import { MINUTE, dayOf } from "#Modules/shared/basics/time";

async function stream(
  response: ServerResponse,
  task: Task,
  name: string,
  format: ExportFormat,
): Promise<void> {
  const { readable, writable } = new TransformStream<Uint8Array, Uint8Array>();
  const exportTask: ExportTask = { ...task, format, destination: writable };
  const written = onThread(runtime().exporters, exportTask, {
    name: "runExport",
    transferList: [writable] as never,
  });
  // Headers wait for the first chunk, so that a refusal is still answered as one.
  const reader = readable.getReader();
  const firstChunk = reader.read();
  await Promise.race([firstChunk, written]);
  response.writeHead(200, {
    "Content-Type": EXPORT_FORMATS[format].contentType,
    "Content-Disposition": contentDisposition(`${name}.${format}`),
    "Cache-Control": "no-store",
  });
  response.write((await firstChunk).value);
  reader.releaseLock();
  // A download that nobody reads would keep its place and its spool for ever.
  response.setTimeout(2 * MINUTE, () => response.destroy());
  const spool = openSpool(runtime().dataDir);
  // Given the web stream itself, `pipeline` would not cancel it if the client left before its first read.
  const spooled = pipeline(Readable.fromWeb(readable), spool.writable);
  const sent = pipeline(spool.readable, response);
  await Promise.all([written, spooled, sent]).catch((error: unknown) => {
    if (!response.destroyed) throw error;
  });
}

/** Records the export in the audit log, then streams it from a thread of its own. */
export async function sendExport(
  response: ServerResponse,
  task: Task,
  { area, access, fileName, fileNameFor }: Export<unknown>,
  format: ExportFormat,
): Promise<void> {
  if (access && !allows(task.caller.actor.grants, access))
    throw forbidden("Your role does not allow this export.");
  const running = singleton("runningExports", () => new Set<Task>());
  if (running.size >= LIMITS.runningExports) {
    throw refusal(
      429,
      "tooManyExports",
      `${running.size} exports are running. Try again when one has ended.`,
    );
  }
  running.add(task);
  try {
    const filters = { ...task.input, pageNo: undefined, limit: undefined };
    await call(recordExport, { area, list: fileName, filters }, task.caller);
    const { now, timeZone } = await readContext(runtime(), task.caller.actor);
    const name = fileNameFor?.(task.input) ?? fileName;
    await stream(response, task, `${name}-${dayOf(now, timeZone)}`, format);
  } finally {
    running.delete(task);
  }
}
