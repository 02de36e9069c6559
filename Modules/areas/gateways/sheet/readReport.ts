import {
  subjectOf,
  unreadable,
  type UploadedFile,
} from "#Modules/platform/files/file";
import {
  dateReader,
  toInstant,
  type WrittenDate,
} from "#Modules/platform/files/sheet/dates";
import { amountReader } from "#Modules/platform/files/sheet/numbers";
import { badCell, readSheet } from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { countOf } from "#Modules/shared/basics/text";
import { toWallClock } from "#Modules/shared/basics/time";
import { currencyMarks } from "#Modules/shared/money/amounts";
import type { Units } from "#Modules/shared/money/gateways";
import { figuresReader, writtenReader } from "./figures";
import { findDeposits, type Matches } from "./findDeposits";
import {
  isRazorpay,
  isStripe,
  REPORT_LAYOUT,
  type Cells,
  type ReportRow,
  type ReportSheet,
} from "./layout";
import { keyMaker } from "./lineKeys";
import { firstReference, kindReader } from "./rowKinds";
import type { RowKind } from "./words";
import { findUnits } from "./units";

/** A report's row, in the same terms for every gateway. */
export interface Line {
  key: string;
  row: number;
  kind: RowKind;
  reference: string;
  paymentId?: number;
  /** Set where the sheet has no column that names a refund's payment, so that the order has to. */
  order?: string;
  /** What it adds to the gateway's balance, before and after its costs. */
  amount: number;
  net: number;
  fee: number;
  tax: number;
  /** Set where it is not the gateway's. */
  currency?: string;
  day?: string;
  /** The transfer of which its net is part. */
  transfer?: string;
  transferDay?: string;
  refundedSoFar?: number;
  /** The report's own word for a row that is none of our kinds. */
  type?: string;
  otherGatewayId?: number;
}

export interface Report {
  name: string;
  units: Units;
  timeZone: string;
  lines: Line[];
  /** The first and the last payment's time, by the zone's clocks. */
  span?: [string, string];
  notes: string[];
}

const ODDITIES = {
  notDeducted: "a fee that was not taken from the balance, so it is not booked",
  uneven:
    "a net that is not the amount less the fee and tax. The rest will show in the balance",
  converted:
    "been paid out in another currency, so no fee or transfer is booked",
};

type Oddity = keyof typeof ODDITIES;

const NOTHING_BOOKED = { net: 0, fee: 0, tax: 0, transfer: undefined };

function currencyIn(cell: string | undefined, own: string): string {
  const code = cell?.toUpperCase() ?? own;
  if (currencyMarks(own).includes(code)) return own;
  if (!/^[A-Z]{3}$/.test(code))
    throw badCell(`"${cell}" is not a currency's code, such as ${own}.`);
  return code;
}

function zoneOf(sheet: ReportSheet, currency: string): string | undefined {
  if (/utc/i.test(sheet.headings.date ?? "")) return "UTC";
  return isRazorpay(sheet) && currency === "INR" ? "Asia/Kolkata" : undefined;
}

/** Stripe lists a manual or a failed payout under the id of the automatic one that follows it. */
function ownTransferId(
  { headings }: ReportSheet,
  cells: Cells,
  kind: RowKind,
): string | undefined {
  const namesAnother =
    cells.reference?.startsWith("po_") ||
    (kind === "transferReturn" && /^automatic/i.test(headings.transfer ?? ""));
  return (namesAnother ? undefined : cells.transfer) ?? firstReference(cells);
}

const FROM_STRIPE =
  "Export it from Stripe again with all columns, or at least with the charge ID and the payment intent ID.";

/** Stripe's default columns name no payment. */
function requireReferences(
  { file, headings }: ReportSheet,
  { fields, paymentIds }: Matches,
  lines: Line[],
): void {
  const hasOnlyRowIds =
    fields.length === 1 && /^balance/i.test(headings.rowId ?? "");
  if (
    hasOnlyRowIds &&
    paymentIds.size === 0 &&
    lines.some(({ kind }) => kind === "payment")
  )
    throw unreadable(
      file,
      "noReferences",
      `does not say which payment each row is. ${FROM_STRIPE}`,
    );
}

function notesOn(
  sheet: ReportSheet,
  lines: Line[],
  oddities: Record<Oddity, number>,
): string[] {
  const notes = (Object.keys(ODDITIES) as Oddity[])
    .filter((oddity) => oddities[oddity] > 0)
    .map(
      (oddity) =>
        `${countOf(oddities[oddity], "row has", "rows have")} ${ODDITIES[oddity]}.`,
    );
  const { payment, order } = sheet.headings;
  if (
    isStripe(sheet) &&
    !payment &&
    !order &&
    lines.some(({ kind, paymentId }) => kind === "refund" && !paymentId)
  )
    notes.push(
      `The report's refunds do not name their payments. ${FROM_STRIPE}`,
    );
  return notes;
}

export async function readReport(
  { db, timeZone: consoleZone }: ReadContext,
  upload: Upload,
  file: UploadedFile,
  gateway: Row<"gateways">,
  given: { units?: Units | null; timeZone?: string | null },
): Promise<Report> {
  const sheet = readSheet(upload, file, REPORT_LAYOUT);
  const matches = await findDeposits(db, sheet, gateway);
  const units =
    given.units ??
    (await findUnits(db, upload, sheet, matches, gateway.currency));
  const timeZone =
    given.timeZone ?? zoneOf(sheet, gateway.currency) ?? consoleZone;
  const habits = { inMinorUnits: units === "minor" };
  const readWritten = writtenReader(upload, sheet, units);
  const readKind = kindReader(upload, sheet, gateway.id);
  const readFigures = figuresReader(sheet);
  const readRefunded = amountReader(upload, sheet, "refunded", habits);
  const readPaid = amountReader(upload, sheet, "paidAmount", habits);
  const readDate = dateReader(upload, sheet, "date");
  const readTransferDate = dateReader(upload, sheet, "transferDate");
  const keyOf = keyMaker();
  const clockOf = (date: WrittenDate): string =>
    date.offset
      ? toWallClock(toInstant(date, timeZone), timeZone)
      : `${date.day}T${date.time ?? "00:00:00"}`;
  const dayIn = (date: WrittenDate): string =>
    date.offset ? clockOf(date).slice(0, 10) : date.day;
  const transferDays = new Map<string, string>();
  const oddities = { notDeducted: 0, uneven: 0, converted: 0 };
  let span: Report["span"];

  function transferDayOf({ transferDate: cell }: Cells): string | undefined {
    if (cell && !transferDays.has(cell))
      transferDays.set(cell, dayIn(readTransferDate(cell)));
    return cell && transferDays.get(cell);
  }

  function readLine({ row, cells }: ReportRow): Line | undefined {
    const currency = currencyIn(cells.currency, gateway.currency);
    const paymentId = matches.paymentIds.get(row);
    const written = readWritten(cells, currency);
    const { kind, refundedWhole } = readKind(
      cells,
      written.flow,
      paymentId !== undefined,
    );
    if (!kind) return undefined;
    const reference =
      (kind.startsWith("transfer")
        ? ownTransferId(sheet, cells, kind)
        : cells[matches.fields.find((field) => cells[field]) ?? "reference"]) ??
      "";
    if (kind === "payment" && !reference)
      throw badCell("The reference is missing.");
    if (kind === "payment" && !cells.amount && !cells.credit)
      throw badCell("The amount is missing.");
    const { gross, net, fee, tax, oddity } = readFigures(written, kind);
    const date = cells.date ? readDate(cells.date) : undefined;
    const clock = date && clockOf(date);
    if (clock && kind === "payment") {
      const last = date.time ? clock : `${date.day}T23:59:59`;
      span ??= [clock, last];
      if (clock < span[0]) span[0] = clock;
      if (last > span[1]) span[1] = last;
    }
    const transferDay = transferDayOf(cells);
    const line: Line = {
      key: keyOf(cells, kind, gross, date),
      row,
      kind,
      reference,
      paymentId,
      order:
        (sheet.headings.payment ?? sheet.headings.original)
          ? undefined
          : cells.order,
      amount: gross,
      net,
      fee,
      tax,
      day: clock?.slice(0, 10) ?? transferDay,
      transfer: cells.transfer === reference ? undefined : cells.transfer,
      transferDay,
    };
    if (kind === "other") line.type = cells.type?.slice(0, 60);
    if (!paymentId) line.otherGatewayId = matches.elsewhere.get(row);
    if (kind === "unpaid") return { ...line, ...NOTHING_BOOKED };
    if (currency !== gateway.currency)
      return inOwnCurrency(line, cells, currency);
    if (oddity && kind !== "transfer") oddities[oddity]++;
    if (kind === "payment" && (cells.refunded || refundedWhole))
      line.refundedSoFar = refundedWhole
        ? gross
        : Math.abs(readRefunded(cells.refunded, currency));
    return line;
  }

  function inOwnCurrency(line: Line, cells: Cells, currency: string): Line {
    if (
      !cells.paidAmount ||
      cells.paidCurrency?.toUpperCase() !== gateway.currency
    )
      return { ...line, ...NOTHING_BOOKED, kind: "other", currency };
    oddities.converted++;
    const amount =
      Math.sign(line.amount) *
      Math.abs(readPaid(cells.paidAmount, gateway.currency));
    return { ...line, ...NOTHING_BOOKED, amount };
  }

  const lines = sheet.map(readLine).filter((line) => line !== undefined);
  requireReferences(sheet, matches, lines);
  // A report that lists its transfers needs none worked out from its other rows.
  if (lines.some(({ kind }) => kind === "transfer"))
    for (const line of lines) line.transfer = undefined;
  return {
    name: subjectOf(file),
    units,
    timeZone,
    lines,
    span,
    notes: notesOn(sheet, lines, oddities),
  };
}
