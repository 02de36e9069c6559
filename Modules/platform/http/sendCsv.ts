import type { ServerResponse } from "node:http";
import { Readable } from "node:stream";
import { pipeline } from "node:stream/promises";
import { TransformStream } from "node:stream/web";
import contentDisposition from "content-disposition";
import { recordExport } from "#Modules/platform/lists/recordExport";
import type { CsvExport } from "#Modules/platform/operations/define";
import { readContext } from "#Modules/platform/operations/reading";
import { call, onThread } from "#Modules/platform/runtime/dispatch";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import type {
  ExportTask,
  Task,
} from "#Modules/platform/runtime/threadMessages";
import { LIMITS } from "#Modules/shared/api/limits";
import { refusal } from "#Modules/shared/api/refusal";
import { MINUTE, dayOf } from "#Modules/shared/basics/time";

async function stream(
  response: ServerResponse,
  task: Task,
  fileName: string,
): Promise<void> {
  const { readable, writable } = new TransformStream<Uint8Array, Uint8Array>();
  const exportTask: ExportTask = { ...task, destination: writable };
  const written = onThread(runtime().exporters, exportTask, {
    name: "runExport",
    transferList: [writable] as never,
  });
  // Headers wait for the first chunk, so that a refusal is still answered as one.
  const reader = readable.getReader();
  const firstChunk = reader.read();
  await Promise.race([firstChunk, written]);
  response.writeHead(200, {
    "Content-Type": "text/csv; charset=utf-8",
    "Content-Disposition": contentDisposition(fileName),
    "Cache-Control": "no-store",
  });
  response.write((await firstChunk).value);
  reader.releaseLock();
  // A download that nobody reads would hold its thread and its snapshot for ever.
  response.setTimeout(2 * MINUTE, () => response.destroy());
  // Given the web stream itself, `pipeline` would not cancel it if the client left before its first read.
  const sent = pipeline(Readable.fromWeb(readable), response);
  await Promise.all([sent, written]).catch((error: unknown) => {
    if (!response.destroyed) throw error;
  });
}

/** Records the export in the audit log, then streams it from a thread of its own. */
export async function sendCsv(
  response: ServerResponse,
  task: Task,
  csv: CsvExport<unknown>,
): Promise<void> {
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
    await call(
      recordExport,
      { area: csv.area, list: csv.fileName, filters },
      task.caller,
    );
    const { now, timeZone } = await readContext(runtime(), task.caller.actor);
    const name = csv.fileNameFor?.(task.input) ?? csv.fileName;
    await stream(response, task, `${name}-${dayOf(now, timeZone)}.csv`);
  } finally {
    running.delete(task);
  }
}
