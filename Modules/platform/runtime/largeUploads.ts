import type { UploadedFile } from "#Modules/platform/files/file";
import { sumOf } from "#Modules/shared/basics/sums";
import type { Task } from "./threadMessages";

// Below this, starting a thread would take longer than the reading.
const LARGE_BYTES = 4 * 1024 * 1024;

const contentsOf = ({ input }: Task): Uint8Array[] =>
  (input as { files?: UploadedFile[] }).files?.map(({ bytes }) => bytes) ?? [];

export const isLargeUpload = (task: Task): boolean =>
  sumOf(contentsOf(task), ({ length }) => length) > LARGE_BYTES;

/** What can be moved to a thread in place of a copy. Small files share their memory with other buffers, so they stay. */
export const movableIn = (task: Task): ArrayBuffer[] =>
  contentsOf(task)
    .filter(({ length, buffer }) => length > 0 && length === buffer.byteLength)
    .map(({ buffer }) => buffer as ArrayBuffer);
