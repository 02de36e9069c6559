import type { Upload } from "#Modules/platform/files/upload";
import {
  currencyMarks,
  minorDigits,
  parseBareAmount,
  toDecimal,
} from "#Modules/shared/money/amounts";
import { badCell, type Sheet } from "./readSheet";
import { eitherWayReader } from "./twoReadings";

// Plain digits, or groups as in 1,000,000 and 10,00,000; then decimals.
const NOTATIONS = {
  point:
    /^(\d*|[1-9]\d{0,2}(?:[, '’]\d{2,3})*[, '’]\d{3})(?:\.(\d*))?(E[+-]?\d\d?)?$/,
  comma: /^(\d*|[1-9]\d{0,2}(?:[. '’]\d{3})+)(?:,(\d*))?(E[+-]?\d\d?)?$/,
};
type DecimalMark = keyof typeof NOTATIONS;

const FIGURE =
  /^(.*?)((?:\d|(?<![A-Z])[.,]\d)(?:[\d., '’]*\d)?(?:E[+-]?\d+)?)(\D*)$/;
// A minus on either side, an accountant's brackets or a bank's "Dr", which is not the end of IDR.
const NEGATIVE = /^[-−–]|(?<!\/)[-−–]$|^\((.*)\)$|^(.*)\(\)$|(?<!^[A-Z])DR$/;
const LONGEST_NUMBER = 50;
// As programs write an amount. It has one meaning, and a float holds it exactly enough.
const PLAIN = /^-?\d{1,9}(\.\d\d?)?$/;

/** A cell's digits, apart from its sign and whatever unit stands beside them. */
function split(cell: string): {
  figure: string;
  negative: boolean;
  unit: string;
} {
  const text =
    cell.length > LONGEST_NUMBER ? "" : cell.normalize("NFKC").toUpperCase();
  const [, before = "", figure = "", after = ""] = FIGURE.exec(text) ?? [];
  const around = (before + after).replaceAll(" ", "");
  return {
    figure,
    negative: NEGATIVE.test(around),
    unit: around.replace(NEGATIVE, "$1$2").replace(/^\+|(?<!^[A-Z])CR$/, ""),
  };
}

/** As digits with a point, and no zeros at the end of its decimals. */
function decimalIn(figure: string, mark: DecimalMark): string | undefined {
  const match = figure && NOTATIONS[mark].exec(figure);
  if (!match) return undefined;
  const [, whole = "", fraction = "", exponent] = match;
  if (exponent && /\D/.test(whole)) return undefined;
  const decimal = [whole.replace(/\D/g, "") || "0", fraction.replace(/0+$/, "")]
    .filter(Boolean)
    .join(".");
  return exponent ? String(Number(decimal + exponent)) : decimal;
}

/** Gives a cell's sign and its decimal digits. `isUnit` says what may stand beside them. */
function decimalReader<Field extends string>(
  upload: Upload,
  sheet: Sheet<Field>,
  field: Field,
): (
  cell: string,
  isUnit: (unit: string) => boolean,
) => { sign: number; decimal?: string } {
  const read = eitherWayReader(upload, sheet, field, {
    kind: "decimalMark",
    habits: ["point", "comma"],
    read: (cell, mark) => decimalIn(split(cell).figure, mark),
    describe: (decimal, mark) => `${decimal}: decimals follow a ${mark}`,
  });
  return (cell, isUnit) => {
    const { figure, negative, unit } = split(cell);
    const sign = negative ? -1 : 1;
    if (unit && !isUnit(unit)) return { sign };
    // A workbook stores its numbers with a point, whatever it shows.
    const stored = sheet.isWorkbook && /^-?\d+\.\d+$/.test(cell);
    return { sign, decimal: stored ? decimalIn(figure, "point") : read(cell) };
  };
}

/** Reads a column's numbers, with either decimal mark and perhaps a currency's symbol. */
export function numberReader<Field extends string>(
  upload: Upload,
  sheet: Sheet<Field>,
  field: NoInfer<Field>,
): (cell: string) => number {
  const read = decimalReader(upload, sheet, field);
  return (cell) => {
    const { sign, decimal } = read(cell, (unit) => /^\p{Sc}$/u.test(unit));
    if (!decimal)
      throw badCell(
        `"${cell}", under ${sheet.headings[field]}, is not a number.`,
      );
    return sign * Number(decimal) || 0;
  };
}

interface AmountHabits {
  /** The cells count paise or cents. */
  inMinorUnits?: boolean;
  /** A figure such as a fee may be finer than the currency. */
  rounded?: boolean;
}

/** Reads a column of amounts, and gives signed minor units. Another currency's mark is a fault. */
export function amountReader<Field extends string>(
  upload: Upload,
  sheet: Sheet<Field>,
  field: NoInfer<Field>,
  { inMinorUnits, rounded }: AmountHabits = {},
): (cell: string | undefined, currency: string) => number {
  const read = decimalReader(upload, sheet, field);
  return (cell, currency) => {
    if (!cell) throw badCell("The amount is missing.");
    const digits = inMinorUnits ? 0 : minorDigits(currency);
    if (PLAIN.test(cell) && (digits > 0 || !cell.includes(".")))
      return Math.round(Number(cell) * 10 ** digits) || 0;
    const { sign, decimal } = read(cell, (unit) =>
      currencyMarks(currency).includes(unit.replace(/(?<=.)\/-$/, "")),
    );
    if (!decimal) throw badCell(`"${cell}" is not an amount in ${currency}.`);
    const minor = Math.round(Number(`${decimal}e${digits}`));
    if (inMinorUnits && !rounded && decimal.includes("."))
      throw badCell(
        `"${cell}" has decimals, so it is not in paise, pence or cents.`,
      );
    const parsed = parseBareAmount(
      inMinorUnits || rounded ? toDecimal(minor, currency) : decimal,
      currency,
    );
    if ("problem" in parsed) throw badCell(`"${cell}": ${parsed.problem}`);
    return sign * parsed.amount || 0;
  };
}
