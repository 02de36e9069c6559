import { mkdirSync, rmSync } from "node:fs";
import path from "node:path";
import type { Readable, Writable } from "node:stream";
import { WriteStream } from "fs-capacitor";

const folderIn = (dataDir: string): string => path.join(dataDir, "spool");

/**
 * A temporary file that is read as it is written, and deleted when its reader closes.
 * Through it an export ends its snapshot at the server's pace, where a slow download would make the write-ahead log grow.
 */
export function openSpool(dataDir: string): {
  writable: Writable;
  readable: Readable;
} {
  mkdirSync(folderIn(dataDir), { recursive: true });
  const writable = new WriteStream({ tmpdir: () => folderIn(dataDir) });
  const readable = writable.createReadStream();
  writable.release();
  return { writable, readable };
}

/** Deletes what a killed server left. */
export function clearSpools(dataDir: string): void {
  rmSync(folderIn(dataDir), { recursive: true, force: true });
}
