/** `row` is as a spreadsheet numbers it, and `problem` says why the cells cannot be trusted. */
export type RowVisitor = (
  cells: string[],
  row: number,
  problem?: string,
) => void;

/** One way to see a file as a table: a worksheet, or text split at one separator. */
export interface Grid {
  /** A worksheet's name. */
  worksheet?: string;
  /** The first rows, empty ones included. The headings are among them. */
  top: string[][];
  eachRow(fromRow: number, visit: RowVisitor): void;
}

export const TOP_ROWS = 55;

const UNTIDY = /[^ -~]|^[ '=]| $| {2}/;

/** Also takes off the marks with which exports keep a value as text: `'+44…` and `="007"`. */
export function tidy(cell: string = ""): string {
  if (!UNTIDY.test(cell)) return cell;
  return cell
    .normalize("NFC")
    .replace(/[\0\u200b\u200e\u200f]/g, "")
    .replace(/\s+/g, " ")
    .trim()
    .replace(/^'(?=[=+@\d-])|^="(.*)"$/, "$1");
}
