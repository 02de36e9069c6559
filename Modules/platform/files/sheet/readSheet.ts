import { tooMuch } from "#Modules/platform/files/allowance";
import { unreadable, type UploadedFile } from "#Modules/platform/files/file";
import type { Upload } from "#Modules/platform/files/upload";
import { isRefusal, refusal, type Refusal } from "#Modules/shared/api/refusal";
import { matchColumns } from "./columns";
import { tidy } from "./grid";
import { findTable, shortHash } from "./headings";
import type { SheetLayout } from "./layout";

export { fitsLayout } from "./headings";
export type { SheetLayout } from "./layout";

export interface SheetRow<Field extends string = string> {
  /** As a spreadsheet numbers it. */
  row: number;
  /** An empty cell is left out. */
  cells: Partial<Record<Field, string>>;
}

export interface Sheet<Field extends string = string> {
  file: UploadedFile;
  /** Tells this file's questions from another's. */
  key: string;
  isWorkbook: boolean;
  /** Without empty rows, repeated headings, totals and rows that could not be read. */
  rows: SheetRow<Field>[];
  /** The heading of each field that the sheet has. */
  headings: Partial<Record<Field, string>>;
  ignoredColumns: string[];
  /** A refusal from `read` makes that row a bad one, which the result leaves out. */
  map<Value>(read: (row: SheetRow<Field>) => Value): Value[];
  /** As `map`, for one row: a list of its value, or an empty one. */
  tryRow<Value>(
    row: SheetRow<Field>,
    read: (row: SheetRow<Field>) => Value,
  ): Value[];
}

/** What is wrong with a row. Throw it inside `map` or `tryRow`. */
export const badCell = (problem: string): Refusal =>
  refusal(400, "invalid", problem);

const ROUNDED = /^\d([.,]\d+)?E\+\d+$/i;
const TOTAL = /^(grand |sub-?)?totals?:?$/i;

function isFiller(values: string[], headings: string[]): boolean {
  const first = values.findIndex(tidy);
  if (first < 0) return true;
  if (TOTAL.test(tidy(values[first])))
    return !values
      .slice(first + 1)
      .some((value) => /^\D*\p{L}\D*$/u.test(value.slice(0, 50)));
  // Lists pasted one below another repeat their headings.
  return headings.every(
    (heading, index) =>
      tidy(values[index]).toLowerCase() === heading.toLowerCase(),
  );
}

/** The rows of a CSV file or workbook, however a spreadsheet saved it. It asks about the columns that it cannot tell. */
export function readSheet<Field extends string>(
  upload: Upload,
  file: UploadedFile,
  layout: SheetLayout<Field>,
): Sheet<Field> {
  const table = findTable(upload, file, layout);
  const { grid, headings, headingRow } = table;
  const places = [...matchColumns(upload, file, layout, table)];
  const wanted = places.map(([field, place]) => ({
    field,
    place,
    exact: layout.columns[field].exact,
  }));
  const { maxRows = Infinity, noValue } = layout;
  const fields = Object.keys(layout.columns) as Field[];

  function noteBadRow({ row, cells }: SheetRow<Field>, problem: string): void {
    const name = fields.map((field) => cells[field]).find(Boolean) ?? "";
    upload.noteBadRow({ file: file.name, row, name, problem });
  }

  const rows: SheetRow<Field>[] = [];
  let count = 0;
  let lastRow = headingRow;
  grid.eachRow(headingRow + 1, (values, row, problem) => {
    const isPassedOver = !problem && isFiller(values, headings);
    // A row that is read makes room for an empty one, because some programs space their rows out.
    if (grid.worksheet === undefined)
      upload.spend("csvEmptyRows", row - lastRow - (isPassedOver ? 0 : 2));
    lastRow = row;
    if (isPassedOver) return;
    if (++count > maxRows) throw tooMuch(maxRows, "rows");
    upload.spend("sheetRows", 1);
    if (values.slice(headings.length).some(tidy))
      problem ??=
        "It has more cells than there are headings. In CSV, put quotation marks around a value that holds the separator.";
    const read: SheetRow<Field> = { row, cells: {} };
    const above = rows.at(-1)?.cells;
    let filled = 0;
    let characters = 0;
    for (const { field, place, exact } of wanted) {
      const value = tidy(values[place]);
      if (!value || noValue?.test(value)) continue;
      filled++;
      characters += value.length;
      // Equal texts are otherwise kept apart, and many columns repeat one all the way down.
      read.cells[field] = value === above?.[field] ? above[field] : value;
      if (exact && ROUNDED.test(value))
        problem ??= `A spreadsheet has rounded "${value}", so digits are lost. Export the file again, with that column as text.`;
    }
    upload.spend("sheetCells", filled);
    upload.spend("sheetCharacters", characters);
    if (problem) noteBadRow(read, problem);
    else rows.push(read);
  });
  if (count === 0)
    throw unreadable(file, "noRows", "has no rows below its headings.");

  const tryRow: Sheet<Field>["tryRow"] = (row, read) => {
    try {
      return [read(row)];
    } catch (error) {
      if (!isRefusal(error)) throw error;
      noteBadRow(row, error.message);
      return [];
    }
  };
  return {
    file,
    key: shortHash(file.bytes),
    isWorkbook: grid.worksheet !== undefined,
    rows,
    headings: Object.fromEntries(
      places.map(([field, place]) => [field, headings[place]]),
    ) as Sheet<Field>["headings"],
    ignoredColumns: headings.filter(
      (heading, index) =>
        heading && !places.some(([, place]) => place === index),
    ),
    map: (read) => rows.flatMap((row) => tryRow(row, read)),
    tryRow,
  };
}
