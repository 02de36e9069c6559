import { isUtf8 } from "node:buffer";
import { CsvError, parse, type Options } from "csv-parse/sync";
import {
  bufferOf,
  unreadable,
  type UploadedFile,
} from "#Modules/platform/files/file";
import { tooMuch } from "#Modules/platform/files/allowance";
import { LIMITS } from "#Modules/shared/api/limits";
import { TOP_ROWS, type Grid } from "./grid";
import { SAVE_AS } from "./zip";

const SEPARATORS = [",", ";", "\t", "|"];
const MOST_UNEVEN_ROWS = 20_000;
const STRAY_QUOTE = "A quotation mark is out of place or never closed.";

/** Returns why it could not read to the end, if so. */
function parseLeniently(bytes: Buffer, options: Options): string | undefined {
  try {
    parse(bytes, {
      bom: true,
      ltrim: true,
      relax_quotes: true,
      relax_column_count: true,
      record_delimiter: ["\r\n", "\n", "\r"],
      ignore_last_delimiters: LIMITS.sheetColumns,
      max_record_size: LIMITS.sheetRowCharacters,
      ...options,
    });
    return undefined;
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    return error.code === "CSV_MAX_RECORD_SIZE" && !error.quoting
      ? "It is too long to be a row."
      : STRAY_QUOTE;
  }
}

// A mark that is left open takes in the rows below, as far as the next mark.
const swallowsRows = (cell: string): boolean =>
  cell.startsWith('"') && /[\r\n]/.test(cell);

function gridOf(bytes: Buffer, delimiter: string): Grid {
  const top: string[][] = [];
  const rowStarts = [0];
  parseLeniently(bytes, {
    delimiter,
    to: TOP_ROWS,
    on_record(cells, read) {
      top.push(cells);
      rowStarts.push(read.bytes);
      return null;
    },
  });
  return {
    top,
    eachRow(fromRow, visit) {
      let row = 0;
      function take(cells: string[], at: number): null {
        row = at;
        if (row >= fromRow)
          visit(cells, row, cells.some(swallowsRows) ? STRAY_QUOTE : undefined);
        return null;
      }
      // The parser is far slower on a row that is not as long as its first, so it resumes well below any title.
      const known = top.slice(0, -1);
      known.forEach((cells, index) => take(cells, index + 1));
      const problem = parseLeniently(bytes.subarray(rowStarts[known.length]), {
        delimiter,
        skip_empty_lines: true,
        on_record(cells, read) {
          if (read.invalid_field_length > MOST_UNEVEN_ROWS)
            throw tooMuch(MOST_UNEVEN_ROWS, "rows of uneven length");
          return take(cells, known.length + read.records + read.empty_lines);
        },
      });
      if (problem) visit([], row + 1, problem);
    },
  };
}

/** A title above the table would mislead a guess at the separator, so each is tried and the headings decide. */
export function csvGrids(file: UploadedFile): Grid[] {
  const bytes = bufferOf(file);
  if (!isUtf8(bytes))
    throw unreadable(file, "encoding", `is not UTF-8 text. ${SAVE_AS}`);
  return SEPARATORS.map((separator) => gridOf(bytes, separator));
}
