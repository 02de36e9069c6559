import { toWallClock } from "#Modules/shared/basics/time";

type Plain = string | number | null | undefined;

/** A value that still says what it is, so that each format can write it in its own way. */
export type Cell =
  Plain | { wallClock: string } | { amount: number; currency: string };

export type ExportColumn<Row> = { header: string } & (
  | { value(row: Row): Plain }
  | { time(row: Row): string | null }
  | { amount(row: Row): number | null; currency(row: Row): string }
);

/** An export's rows, a batch at a time. There is at least one batch, which may be empty. */
export type ExportSheet = AsyncIterable<{ headings: string[]; rows: Cell[][] }>;

// Larger batches outlive the young generation, and cost more in garbage collection than they save.
export const EXPORT_BATCH_ROWS = 250;

function readerOf<Row>(
  column: ExportColumn<Row>,
  timeZone: string,
): (row: Row) => Cell {
  if ("value" in column) return column.value;
  if ("time" in column)
    return (row) => {
      const time = column.time(row);
      return time ? { wallClock: toWallClock(time, timeZone, " ") } : null;
    };
  return (row) => {
    const amount = column.amount(row);
    return amount === null ? null : { amount, currency: column.currency(row) };
  };
}

function ownColumns<Row>(row: Row | undefined): ExportColumn<Row>[] {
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

/** Without columns, the sheet has the rows' own fields. */
export async function* sheetOf<Row>(
  columns: ExportColumn<Row>[] | undefined,
  batches: AsyncIterable<Row[]> | Iterable<Row[]>,
  timeZone: string,
): ExportSheet {
  for await (const batch of batches) {
    columns ??= ownColumns(batch[0]);
    const readers = columns.map((column) => readerOf(column, timeZone));
    yield {
      headings: columns.map((column) =>
        "time" in column ? `${column.header} (${timeZone})` : column.header,
      ),
      rows: batch.map((row) => readers.map((read) => read(row))),
    };
  }
}
