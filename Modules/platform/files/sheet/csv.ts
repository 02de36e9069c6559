import { isUtf8 } from "node:buffer";
import { CsvError, parse } from "csv-parse/sync";
import {
  bufferOf,
  unreadable,
  type UploadedFile,
} from "#Modules/platform/files/file";
import { LIMITS } from "#Modules/shared/api/limits";
import { TOP_ROWS, type Grid } from "./grid";
import { SAVE_AS } from "./zip";

const SEPARATORS = [",", ";", "\t", "|"];
const LINE_ENDS = ["\r\n", "\n", "\r"];
const BLANK_BYTES = new Set(
  Buffer.from([...SEPARATORS, ...LINE_ENDS].join(" ")),
);
const STRAY_QUOTE =
  "A quotation mark is out of place or never closed, so the rows below were not read.";
const ENDLESS =
  "It is too long to be a row, or a quotation mark is never closed.";

interface CsvRow {
  cells: string[];
  row: number;
  /** The byte at which the next row begins. */
  end: number;
  problem?: string;
}

/** Passes over empty lines, and stops at a row whose end cannot be told. */
function walkRows(
  bytes: Buffer,
  delimiter: string,
  visit: (found: CsvRow) => void,
  mostRows?: number,
): void {
  try {
    parse(bytes, {
      delimiter,
      // Every byte is compared with each of these.
      record_delimiter: bytes.includes("\r") ? LINE_ENDS : "\n",
      to: mostRows,
      bom: true,
      // Together these accept `="007"` and ` "8,5" `, but no text after a closing mark.
      relax_quotes: true,
      trim: true,
      relax_column_count: true,
      skip_empty_lines: true,
      max_record_size: LIMITS.sheetRowCharacters,
      // Separators do not count towards the size, and a row of millions would fill the memory.
      ignore_last_delimiters: LIMITS.sheetRowCharacters,
      on_record: (cells, { records, empty_lines, bytes: end }) =>
        void visit({ cells, row: records + empty_lines, end }),
    });
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    visit({
      cells: [],
      row: Number(error.records) + Number(error.empty_lines) + 1,
      end: bytes.length,
      problem: error.code === "CSV_MAX_RECORD_SIZE" ? ENDLESS : STRAY_QUOTE,
    });
  }
}

function gridOf(bytes: Buffer, separator: string): Grid {
  const first: CsvRow[] = [];
  walkRows(
    bytes,
    separator,
    ({ cells, ...place }) =>
      first.push({ ...place, cells: cells.slice(0, LIMITS.sheetColumns) }),
    TOP_ROWS,
  );
  return {
    top: Array.from(
      { length: Math.min(first.at(-1)?.row ?? 0, TOP_ROWS) },
      (_, index) => first.find(({ row }) => row === index + 1)?.cells ?? [],
    ),
    eachRow(fromRow, visit) {
      // A row takes five times as long unless it has as many cells as the first, so that must not be a title.
      const above = first.findLast(({ row }) => row < fromRow) ?? {
        row: 0,
        end: 0,
      };
      walkRows(
        bytes.subarray(above.end),
        separator,
        ({ cells, row, problem }) => visit(cells, above.row + row, problem),
      );
    },
  };
}

/** A title above the table would mislead a guess at the separator, so each is tried and the headings decide. */
export function csvGrids(file: UploadedFile): Grid[] {
  if (!isUtf8(file.bytes))
    throw unreadable(file, "encoding", `is not UTF-8 text. ${SAVE_AS}`);
  const bytes = withoutEmptyLastRows(bufferOf(file));
  return SEPARATORS.map((separator) => gridOf(bytes, separator));
}

/** A spreadsheet can save a million of them. */
function withoutEmptyLastRows(bytes: Buffer): Buffer {
  const lastFilled = bytes.findLastIndex((byte) => !BLANK_BYTES.has(byte));
  const lineEnd = bytes.indexOf("\n", lastFilled + 1);
  return lineEnd < 0 ? bytes : bytes.subarray(0, lineEnd + 1);
}
