import type { WrittenDate } from "#Modules/platform/files/sheet/dates";
import type { Cells } from "./layout";
import { firstReference } from "./rowKinds";
import type { RowKind } from "./words";

const DATED = / \d{4}-\d\d-\d\d( \(\d+\))?$/;

/** What a key of that deposit rests on. Reports with other columns give one event keys of different forms. */
export function formOfKey(key: string, depositReference: string): string {
  if (key.startsWith("#")) return "row id";
  const name = `${key} `.startsWith(`:${depositReference.toLowerCase()} `)
    ? "reference"
    : "other id";
  return DATED.test(key) ? `${name} and day` : name;
}

/**
 * Names a row so that every report that holds it gives the same name, however it was saved.
 * Rows that look alike are numbered, unless they are alike to the minute and so one row given twice.
 */
export function keyMaker(): (
  cells: Cells,
  kind: RowKind,
  amount: number,
  date?: WrittenDate,
) => string {
  const firstMarks = new Map<string, string>();
  const laterMarks = new Map<string, Map<string, number>>();
  let serial = 0;
  return (cells, kind, amount, date) => {
    const { rowId } = cells;
    const name = rowId
      ? `#${rowId}`
      : `:${firstReference(cells) ?? cells.transfer ?? ""}`;
    let key = name.toLowerCase();
    if (kind !== "payment")
      key += ` ${kind} ${amount}${rowId || !date ? "" : ` ${date.day}`}`;

    let mark = String(amount);
    // Without an id or a time, two equal refunds on a day may well be two.
    if (!rowId)
      mark += ` ${cells.reference} ${cells.otherId} ${date?.day} ${date?.time ?? (kind === "payment" || ++serial)}`;
    const first = firstMarks.get(key);
    if (first === undefined) firstMarks.set(key, mark);
    if (first === undefined || first === mark) return key;
    const numbers = laterMarks.get(key) ?? new Map<string, number>();
    if (!numbers.has(mark))
      laterMarks.set(key, numbers.set(mark, numbers.size + 2));
    return `${key} (${numbers.get(mark)})`;
  };
}
