import { isUtf8 } from "node:buffer";
import Papa from "papaparse";
import { unreadable, type UploadedFile } from "#Modules/platform/files/file";
import { LIMITS } from "#Modules/shared/api/limits";
import { TOP_ROWS, type Grid, type RowVisitor } from "./grid";
import { SAVE_AS } from "./zip";

const SEPARATORS = [",", ";", "\t", "|"];
// As in `Lima, "8,5"`, though not before a doubled mark inside a value.
const SPACES_BEFORE_QUOTE = / (?<=[,;\t|\n] ) *(?="(?!"[^,;\t|\n]))/g;
const STRAY_QUOTE = "A quotation mark is out of place or never closed.";
const ENDLESS =
  "It is too long to be a row, or a quotation mark is never closed.";

function walkRows(
  text: string,
  delimiter: string,
  visit: RowVisitor,
  lastRow: number = Infinity,
): void {
  let row = 0;
  Papa.parse<string[]>(text, {
    delimiter,
    newline: "\n",
    // A chunk without the end of a row stops the reading, so no row can fill the memory.
    chunkSize: LIMITS.sheetRowCharacters,
    chunk({ data, errors }: Papa.ParseResult<string[]>, parser: Papa.Parser) {
      const faulty = new Set(errors.map((error) => error.row));
      for (const [index, cells] of data.slice(0, lastRow - row).entries())
        visit(cells, ++row, faulty.has(index) ? STRAY_QUOTE : undefined);
      if (data.length === 0) visit([], ++row, ENDLESS);
      if (data.length === 0 || row >= lastRow) parser.abort();
    },
  } as Papa.ParseConfig<string[]>);
}

/** A title above the table would mislead a guess at the separator, so each is tried and the headings decide. */
export function csvGrids(file: UploadedFile): Grid[] {
  if (!isUtf8(file.bytes))
    throw unreadable(file, "encoding", `is not UTF-8 text. ${SAVE_AS}`);
  const text = new TextDecoder()
    .decode(file.bytes)
    .replace(/\r\n?/g, "\n")
    .replace(SPACES_BEFORE_QUOTE, "");
  return SEPARATORS.map((separator) => {
    const top: string[][] = [];
    walkRows(
      text,
      separator,
      (cells) => top.push(cells.slice(0, LIMITS.sheetColumns)),
      TOP_ROWS,
    );
    return {
      top,
      eachRow: (fromRow, visit) =>
        walkRows(
          text,
          separator,
          (cells, row, problem) => row >= fromRow && visit(cells, row, problem),
        ),
    };
  });
}
