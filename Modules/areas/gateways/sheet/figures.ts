import { amountReader } from "#Modules/platform/files/sheet/numbers";
import { badCell } from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import type { Units } from "#Modules/shared/money/gateways";
import {
  isRazorpay,
  isStripe,
  type Cells,
  type ReportField,
  type ReportSheet,
} from "./layout";
import type { RowKind } from "./words";

/** A row's figures with the signs that it gives them. */
export interface Written {
  amount: number;
  net?: number;
  fee: number;
  tax: number;
  /** Negative where the row says that money left the gateway. */
  flow: number;
}

export interface Figures {
  /** What the row adds to the gateway's balance before and after its costs. */
  gross: number;
  net: number;
  /** Without the tax. Negative when it is given back. */
  fee: number;
  tax: number;
  oddity?: "notDeducted" | "uneven";
}

// Gateways differ over the sign of these, so the kind decides.
const DIRECTIONS: Partial<Record<RowKind, number>> = {
  payment: 1,
  unpaid: 1,
  refundReturn: 1,
  transferReturn: 1,
  refund: -1,
  uncaptured: -1,
  transfer: -1,
};

// A fee and its tax are rounded apart.
const isNear = (one: number, other: number): boolean =>
  Math.abs(one - other) <= 2;

export function writtenReader(
  upload: Upload,
  sheet: ReportSheet,
  units: Units,
): (cells: Cells, currency: string) => Written {
  /** Adds up those of the columns that the row fills. */
  function sumReader(
    rounded: boolean,
    ...fields: ReportField[]
  ): (cells: Cells, currency: string) => number | undefined {
    const readers = fields
      .filter((field) => sheet.headings[field])
      .map((field) => ({
        field,
        read: amountReader(upload, sheet, field, {
          inMinorUnits: units === "minor",
          rounded,
        }),
      }));
    return (cells, currency) => {
      let sum: number | undefined;
      for (const { field, read } of readers)
        if (cells[field]) sum = (sum ?? 0) + read(cells[field], currency);
      return sum;
    };
  }
  const readAmount = sumReader(false, "amount");
  const readFee = sumReader(true, "fee", "markup", "schemeFee", "interchange");
  const readTax = sumReader(true, "tax", "centralTax", "stateTax");
  const readNet = sumReader(true, "net");
  const readCredit = sumReader(true, "credit");
  const readDebit = sumReader(true, "debit");

  return (cells, currency) => {
    const fee = readFee(cells, currency) ?? 0;
    const tax = readTax(cells, currency) ?? 0;
    const moved =
      (cells.credit ?? cells.debit) === undefined
        ? undefined
        : (readCredit(cells, currency) ?? 0) -
          Math.abs(readDebit(cells, currency) ?? 0);
    // Beside an amount, Credit and Debit are net of the costs.
    const [stated, net] = sheet.headings.amount
      ? [readAmount(cells, currency), moved || readNet(cells, currency)]
      : [moved, readNet(cells, currency)];
    const costs = Math.abs(fee) + Math.abs(tax);
    if (
      stated === undefined &&
      net === undefined &&
      (costs === 0 || !cells.type)
    )
      throw badCell("The amount is missing.");
    const amount = stated ?? (net ?? -costs) + costs;
    return { amount, net, fee, tax, flow: Math.sign(moved || amount) };
  };
}

/** Gives every gateway's figures the same signs, and takes the tax out of a fee that includes it. */
export function figuresReader(
  sheet: ReportSheet,
): (written: Written, kind: RowKind) => Figures {
  const { headings, rows } = sheet;
  const isNegative = (cell: string = ""): boolean => /[-−–(]/.test(cell);
  const hasSigns =
    Boolean(headings.credit) ||
    isStripe(sheet) ||
    rows.some(({ cells }) => isNegative(cells.amount));
  const feeHeading = headings.fee ?? "";
  const includesTax =
    /incl/i.test(feeHeading) ||
    (!/excl/i.test(feeHeading) &&
      (isRazorpay(sheet) ||
        isStripe(sheet) ||
        /^pay_/.test(rows[0]?.cells.otherId ?? "")));
  const fees = rows
    .map(({ cells }) => cells.fee)
    .filter((cell = "") => /[1-9]/.test(cell));
  const chargeSign =
    !isStripe(sheet) && fees.filter(isNegative).length > fees.length / 2
      ? -1
      : 1;

  function costsOf(written: Written, gross: number): Omit<Figures, "gross"> {
    const charged = written.fee * chargeSign;
    const taxed = Math.abs(written.tax);
    const tax = charged < 0 ? -taxed : taxed;
    const fee = includesTax && charged ? charged - tax : charged;
    if (written.net === undefined) return { fee, tax, net: gross - fee - tax };

    const isTurned =
      gross !== written.amount && written.net * written.amount > 0;
    const net = isTurned ? -written.net : written.net;
    const kept = gross - net;
    if (kept === 0)
      return {
        fee: 0,
        tax: 0,
        net,
        oddity: charged ? "notDeducted" : undefined,
      };
    const beyondFee = Math.abs(kept) - Math.abs(charged);
    if (headings.fee && !isNear(beyondFee, 0) && !isNear(beyondFee, taxed))
      return { fee, tax, net, oddity: "uneven" };
    const keptTax = taxed * Math.sign(kept);
    return { fee: kept - keptTax, tax: keptTax, net };
  }

  return (written, kind) => {
    const isCost = kind === "fee" || kind === "tax";
    const direction =
      DIRECTIONS[kind] ?? (isCost && !hasSigns ? -1 : written.flow);
    const gross = direction * Math.abs(written.amount);
    const { fee, tax, net, oddity } = costsOf(written, gross);
    if (!isCost) return { gross, net, fee, tax, oddity };
    // A cost's own row may repeat its amount as its fee. Any other charge on it is tax.
    const cost = gross === 0 ? fee : -gross;
    const taxOnIt = gross === 0 || fee === cost ? tax : fee + tax;
    return {
      gross: -cost,
      net: -cost - taxOnIt,
      fee: kind === "fee" ? cost : 0,
      tax: kind === "fee" ? taxOnIt : cost + taxOnIt,
    };
  };
}
