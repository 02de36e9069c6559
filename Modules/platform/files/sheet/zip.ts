import AdmZip from "adm-zip";
import {
  bufferOf,
  openingOf,
  unreadable,
  type UploadedFile,
} from "#Modules/platform/files/file";
import type { Refusal } from "#Modules/shared/api/refusal";
import { sumOf } from "#Modules/shared/basics/sums";

export interface Zip {
  /** As its parts declare. None is unpacked past its declared size. */
  unpackedBytes: number;
  read(path: string): Buffer | undefined;
}

const MOST_PARTS = 2000;

export const SAVE_AS =
  'Save it as "CSV UTF-8" or as a workbook (.xlsx), and try again.';

export const notAWorkbook = (file: UploadedFile): Refusal =>
  unreadable(file, "badWorkbook", `is not a whole .xlsx workbook. ${SAVE_AS}`);

export const isZip = (file: UploadedFile): boolean =>
  openingOf(file).startsWith("PK\x03\x04");

export function openZip(file: UploadedFile): Zip {
  function orRefuse<Value>(read: () => Value): Value {
    try {
      return read();
    } catch {
      throw notAWorkbook(file);
    }
  }
  const zip = orRefuse(() => new AdmZip(bufferOf(file)));
  if (zip.getEntryCount() > MOST_PARTS) throw notAWorkbook(file);
  const parts = orRefuse(() => zip.getEntries()).filter(
    ({ header }) => header.size > 0,
  );
  return {
    unpackedBytes: sumOf(parts, ({ header }) => header.size),
    read: (path) =>
      orRefuse(() =>
        parts.find(({ entryName }) => entryName === path)?.getData(),
      ),
  };
}
