import { Writable } from "node:stream";
import { setImmediate as nextTurn } from "node:timers/promises";
import ExcelJS, {
  type CellValue,
  type Style,
  type Workbook,
  type Worksheet,
} from "exceljs";
import { minorDigits, toDecimal } from "#Modules/shared/money/amounts";
import type { Cell, ExportSheet } from "./sheet";

// Excel opens no file that goes past either of these.
const WORKSHEET_ROWS = 1_048_576;
const CELL_CHARACTERS = 32_767;

// The library recognises a style by its identity, so cells share these.
const TEXT = { numFmt: "@" };
const TIME = { numFmt: "yyyy-mm-dd hh:mm:ss" };
const NUMBER = { numFmt: "General" };
const AMOUNTS = ["", ".0", ".00", ".000"].map((decimals) => ({
  numFmt: `#,##0${decimals}`,
}));

// The format spells what XML cannot hold as `_x0007_`, and so must spell the underscore of such text too.
const UNWRITABLE = /[\0-\x08\x0b-\x1f\x7f\ufffe\uffff]|_(?=x[\da-f]{4}_)/gi;

function toText(text: string): CellValue {
  const fitted =
    text.length > CELL_CHARACTERS
      ? `${text.slice(0, CELL_CHARACTERS - 1)}…`
      : text;
  const spelt = fitted.replace(
    UNWRITABLE,
    (character) =>
      `_x${character.charCodeAt(0).toString(16).toUpperCase().padStart(4, "0")}_`,
  );
  // A plain string would be stored as the result of a formula, or in a table that is held in memory.
  return { richText: [{ text: spelt }] };
}

function styled(cell: NonNullable<Cell>): {
  value: CellValue;
  style?: Partial<Style>;
} {
  if (typeof cell === "string") return { value: toText(cell), style: TEXT };
  if (typeof cell === "number") return { value: cell, style: NUMBER };
  if ("wallClock" in cell)
    return { value: new Date(`${cell.wallClock}Z`), style: TIME };
  return {
    value: Number(toDecimal(cell.amount, cell.currency)),
    style: AMOUNTS[minorDigits(cell.currency)],
  };
}

/** A worksheet with its headings, and columns as wide as these first rows need. */
function addWorksheet(
  workbook: Workbook,
  headings: string[],
  rows: Cell[][],
): Worksheet {
  const worksheet = workbook.addWorksheet(undefined, {
    views: [{ state: "frozen", ySplit: 1 }],
  });
  const widthOf = (cell: Cell): number =>
    cell && typeof cell === "object"
      ? 18
      : Math.min(String(cell ?? "").length, 50);
  worksheet.columns = headings.map((header, index) => ({
    header,
    width:
      3 +
      rows.reduce(
        (width, cells) => Math.max(width, widthOf(cells[index])),
        Math.max(header.length, 7),
      ),
  }));
  worksheet.getRow(1).font = { bold: true };
  return worksheet;
}

/** An Excel file in which text stays text, and amounts and times are numbers. Rows that a worksheet cannot hold go on in the next. */
export async function* xlsxChunks(
  sheet: ExportSheet,
  worksheetRows: number = WORKSHEET_ROWS,
): AsyncGenerator<Buffer> {
  const zipped: Buffer[] = [];
  const stream = new Writable({
    write(chunk: Buffer, _encoding, done): void {
      zipped.push(chunk);
      done();
    },
  });
  const workbook = new ExcelJS.stream.xlsx.WorkbookWriter({
    stream,
    useStyles: true,
  });
  let worksheet: Worksheet | undefined;
  let isFull = false;
  for await (const { headings, rows } of sheet) {
    worksheet ??= addWorksheet(workbook, headings, rows);
    for (const cells of rows) {
      if (isFull) {
        worksheet.commit();
        worksheet = addWorksheet(workbook, headings, rows);
      }
      const row = worksheet.addRow([]);
      cells.forEach((cell, index) => {
        if (cell || cell === 0)
          Object.assign(row.getCell(index + 1), styled(cell));
      });
      row.commit();
      isFull = row.number === worksheetRows;
      // The library compresses between turns of the event loop, and until then keeps the rows in memory.
      await nextTurn();
    }
    yield Buffer.concat(zipped.splice(0));
  }
  await workbook.commit();
  yield Buffer.concat(zipped);
}
