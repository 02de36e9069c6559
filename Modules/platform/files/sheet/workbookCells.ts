import type { XmlVisitor } from "#Modules/platform/files/xml";
import { DAY } from "#Modules/shared/basics/time";

/** What a cell's style makes of a number. */
export type Shown = "number" | "day" | "time";

const BUILT_IN_DAYS = [14, 15, 16, 17, 27, 28, 29, 30, 31, 36];
const BUILT_IN_TIMES = [18, 19, 20, 21, 22, 32, 33, 45, 46, 47];
const DAYS_BEFORE_1970 = 25_569;
const LAST_SERIAL = 2_900_000;

function shownBy(formatId: number, code: string = ""): Shown {
  const letters = code.replace(/"[^"]*"|\[[^\][]*\]|\\./g, "");
  if (BUILT_IN_TIMES.includes(formatId) || /h|ss/i.test(letters)) return "time";
  return BUILT_IN_DAYS.includes(formatId) || /[dy]/i.test(letters)
    ? "day"
    : "number";
}

/** Fills `styles` from a workbook's styles, in the order in which cells refer to them. */
export function styleCollector(styles: Shown[]): XmlVisitor {
  const codes = new Map<string | undefined, string | undefined>();
  let ofCells = false;
  return {
    open(name, { numFmtId, formatCode }) {
      if (name === "numFmt") codes.set(numFmtId, formatCode?.slice(0, 255));
      else if (name === "cellXfs") ofCells = true;
      else if (name === "xf" && ofCells)
        styles.push(shownBy(Number(numFmtId), codes.get(numFmtId)));
    },
  };
}

/** A spreadsheet's count of days, as `YYYY-MM-DD HH:mm:ss`. A whole number has no time, unless one is shown. */
export function fromSerial(serial: number, shown: Shown = "day"): string {
  const seconds = Math.round(((serial - DAYS_BEFORE_1970) * DAY) / 1000);
  const text = new Date(seconds * 1000).toISOString().replace("T", " ");
  return text.slice(0, shown === "day" && Number.isInteger(serial) ? 10 : 19);
}

/** A stored number as the spreadsheet shows it. A string of digits never passes through a float. */
export function numberAsShown(
  stored: string,
  shown: Shown,
  epochDays: number,
): string {
  const value = Number(stored);
  if (stored === "" || !Number.isFinite(value)) return stored;
  if (shown !== "number" && value >= 0 && value < LAST_SERIAL)
    return fromSerial(value + epochDays, shown).slice(value < 1 ? 11 : 0);
  if (/^-?\d+$/.test(stored) || Math.abs(value) >= 1e15) return stored;
  // Spreadsheets keep 15 digits, and store 1.1 as 1.1000000000000001.
  return String(Number(value.toPrecision(15)));
}

/** Workbooks write control characters as `_x000D_`. */
export const unescaped = (text: string): string =>
  text.replace(/_x([\dA-F]{4})_/g, (_match, code: string) =>
    String.fromCharCode(parseInt(code, 16)),
  );
