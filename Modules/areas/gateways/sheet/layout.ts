import type { SheetColumn } from "#Modules/platform/files/sheet/layout";
import type { Sheet, SheetRow } from "#Modules/platform/files/sheet/readSheet";
import { meaningOf, STATUS_WORDS, TYPES } from "./words";

/** Reports have many ids, amounts and dates, so of these headings the first that is present wins. */
function column(label: string, headings: string): SheetColumn {
  const [first = "", ...fallbacks] = headings.split(",");
  return { label, headings: [first], fallbacks };
}

const idColumn = (label: string, headings: string): SheetColumn => ({
  ...column(label, headings),
  exact: true,
});

// prettier-ignore
export const REPORT_LAYOUT = {
  kind: "gatewayReport",
  noValue: /^(n\/?a|null|none|nil|-+)$/i,
  columns: {
    reference: {
      ...idColumn("Reference", `reference, source id, transaction id, txn id, transaction reference, payment reference,
        gateway reference, reference id, reference no, reference number, transaction ref, txn ref, payment ref, ref, ref no,
        phonepe reference id, payu id`),
      isLike: (cell: string, heading: string) => /^source$/i.test(heading) && /^([a-z]+_\w+)?$/.test(cell),
      required: true,
      unless: ["payment", "order", "rowId", "otherId"],
    },
    payment: idColumn("Payment id", "payment id, charge id, psp reference, cf payment id"),
    original: idColumn("Refunded payment's id", "original transaction id, original reference, original payment id, reference txn id"),
    order: idColumn("Order id", "order id, payment intent id, merchant reference, merchant reference id, merchant order id, merchant txn id, order no, order number"),
    rowId: idColumn("Row id", "balance transaction id, entity id"),
    otherId: column("Other id", "order receipt, id, receipt, utr, rrn"),
    // Left unread, these two would let a refund or a failed attempt pass for a payment, so their words find them too.
    type: {
      ...column("Type", "reporting category, transaction entity, transaction type, txn type, event type, record type, entry type, type, kind, category, dr/cr, cr/dr"),
      isLike: (cell: string, heading: string) => !/card|method|mode|descr/i.test(heading) && Boolean(meaningOf(TYPES, cell)) && !meaningOf(STATUS_WORDS, cell),
    },
    status: {
      ...column("Status", "status, payment status, transaction status, txn status, state, order status, result, outcome"),
      isLike: (cell: string, heading: string) => !/settle|payout|refund|dispute|trace/i.test(heading) && Boolean(meaningOf(STATUS_WORDS, cell)),
    },
    amount: {
      ...column("Amount", "gross, gross amount, transaction amount, txn amount, amount, amt, gross credit, event amount, payment amount, order amount"),
      required: true,
      unless: ["credit"],
    },
    currency: column("Currency", "currency, currency code, net currency, transaction currency"),
    fee: column("Fee", "fee, fees, total fee, total fees, fee amount, gateway fee, processing fee, transaction fee, commission, service charge, mdr, charges"),
    markup: column("Markup", "markup"),
    schemeFee: column("Scheme fees", "scheme fees"),
    interchange: column("Interchange", "interchange"),
    tax: column("Tax on the fee", "tax, tax on fee, tax on fees, taxes on fee, fee tax, withheld tax, service tax, gst, gst on fee, vat, igst"),
    centralTax: column("CGST", "cgst"),
    stateTax: column("SGST", "sgst"),
    net: column("Net", "net, net amount, settled amount, net settlement amount"),
    credit: column("Credit", "credit, net credit, credit amount"),
    debit: column("Debit", "debit, net debit, debit amount"),
    refunded: column("Refunded so far", "amount refunded, refunded amount"),
    paidAmount: column("Customer's amount", "customer facing amount"),
    paidCurrency: column("Customer's currency", "customer facing currency"),
    dispute: column("Dispute id", "dispute id"),
    date: column("Date", `created utc, entity created at, created at, created, created date, creation date, transaction date, txn date,
      payment date, paid at, paid on, effective at utc, effective at, date, date time, timestamp, transaction time, event time, time`),
    transfer: idColumn("Transfer id", "automatic payout id, payout id, settlement id, settlement reference, settlement utr, transfer id, transfer"),
    transferDate: column("Transfer date", `automatic payout effective at utc, automatic payout effective at, settled at, settled on,
      settlement date, settled date, payout date, transfer date`),
  },
};

export type ReportField = keyof typeof REPORT_LAYOUT.columns;
export type ReportSheet = Sheet<ReportField>;
export type ReportRow = SheetRow<ReportField>;
export type Cells = ReportRow["cells"];

/** Any of these may be what the customer app gives as a deposit's reference. */
export const REFERENCE_FIELDS = [
  "payment",
  "reference",
  "rowId",
  "order",
  "original",
  "otherId",
] as const;

export const isStripe = ({ headings, rows }: ReportSheet): boolean =>
  /^reporting/i.test(headings.type ?? "") ||
  (/^source/i.test(headings.reference ?? "") &&
    /^txn_/.test(rows[0]?.cells.otherId ?? ""));

export const isRazorpay = ({ headings }: ReportSheet): boolean =>
  /^entity/i.test(headings.rowId ?? "");
