import { stringify } from "csv-stringify/sync";
import { toDecimal } from "#Modules/shared/money/amounts";
import { toWallClock } from "#Modules/shared/basics/time";

type Cell = string | number | null | undefined;

export type CsvColumn<Row> = { header: string } & (
  | { value(row: Row): Cell }
  | { time(row: Row): string | null }
  | { amount(row: Row): number | null; currency(row: Row): string }
);

const BYTE_ORDER_MARK = "\uFEFF";
// What a spreadsheet takes for the start of a formula, in full-width forms too.
const FORMULA_START = /^[=+\-@\t\r＝＋－＠]/;

function toText(cell: Cell): string {
  if (typeof cell !== "string") return String(cell ?? "");
  return FORMULA_START.test(cell) ? `'${cell}` : cell;
}

function writerOf<Row>(
  column: CsvColumn<Row>,
  timeZone: string,
): (row: Row) => string {
  if ("value" in column) return (row) => toText(column.value(row));
  if ("time" in column)
    return (row) => {
      const time = column.time(row);
      return time ? toWallClock(time, timeZone, " ") : "";
    };
  return (row) => {
    const amount = column.amount(row);
    return amount === null ? "" : toDecimal(amount, column.currency(row));
  };
}

function ownColumns<Row>(row: Row | undefined): CsvColumn<Row>[] {
  return Object.keys(row ?? { id: 0 }).map((name) => ({
    header: name,
    value(item) {
      const value = item[name as keyof Row] ?? "";
      return typeof value === "string" || typeof value === "number"
        ? value
        : JSON.stringify(value);
    },
  }));
}

const toLines = (records: string[][]): string =>
  stringify(records, {
    record_delimiter: "windows",
    quote_record_delimiter: true,
  });

/**
 * A CSV file that a spreadsheet opens rightly: UTF-8 with its mark, text kept as text, amounts as numbers.
 * There is at least one batch, which may be empty.
 */
export async function* csvChunks<Row>(
  declared: CsvColumn<Row>[] | undefined,
  batches: AsyncIterable<Row[]> | Iterable<Row[]>,
  timeZone: string,
): AsyncGenerator<string> {
  let columns: CsvColumn<Row>[] | undefined;
  for await (const rows of batches) {
    if (!columns) {
      columns = declared ?? ownColumns(rows[0]);
      const headers = columns.map((column) =>
        toText(
          "time" in column ? `${column.header} (${timeZone})` : column.header,
        ),
      );
      yield BYTE_ORDER_MARK + toLines([headers]);
    }
    const writers = columns.map((column) => writerOf(column, timeZone));
    yield toLines(rows.map((row) => writers.map((write) => write(row))));
  }
}
