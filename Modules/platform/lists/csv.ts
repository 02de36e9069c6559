import { stringify } from "csv-stringify/sync";
import { keptAsText } from "#Modules/shared/basics/formulas";
import { toDecimal } from "#Modules/shared/money/amounts";
import type { Cell, ExportSheet } from "./sheet";

const BYTE_ORDER_MARK = "\uFEFF";
function toText(cell: Cell): string {
  // The library's own guard against formulas would spoil negative amounts too.
  if (typeof cell === "string") return keptAsText(cell);
  if (!cell || typeof cell === "number") return String(cell ?? "");
  return "amount" in cell
    ? toDecimal(cell.amount, cell.currency)
    : cell.wallClock;
}

const toLines = (rows: Cell[][]): string =>
  stringify(
    rows.map((cells) => cells.map(toText)),
    { record_delimiter: "windows", quote_record_delimiter: true },
  );

/** A CSV file that a spreadsheet opens safely: UTF-8 with its mark, and no text that would run as a formula. */
export async function* csvChunks(sheet: ExportSheet): AsyncGenerator<string> {
  let begun = false;
  for await (const { headings, rows } of sheet) {
    if (!begun) yield BYTE_ORDER_MARK + toLines([headings]);
    begun = true;
    yield toLines(rows);
  }
}
