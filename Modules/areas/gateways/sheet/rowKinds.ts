import type { Upload } from "#Modules/platform/files/upload";
import { sumsBy } from "#Modules/shared/basics/sums";

import {
  isRazorpay,
  isStripe,
  REFERENCE_FIELDS,
  type Cells,
  type ReportSheet,
} from "./layout";
import {
  bareLetters,
  meaningOf,
  ROW_KINDS,
  STATUS_WORDS,
  STATUSES,
  TYPES,
  type RowKind,
} from "./words";

/** Reads a column of words, and asks once about each that it does not know. */
function wordReader<Meaning extends string>(
  patterns: [Meaning, RegExp][],
  otherwise: (word: string, cell: string) => Meaning,
): (cell: string) => Meaning {
  const meanings = new Map<string, Meaning>();
  return (cell) => {
    if (!meanings.has(cell))
      meanings.set(
        cell,
        meaningOf(patterns, cell) ??
          otherwise(bareLetters(cell), cell.slice(0, 100)),
      );
    return meanings.get(cell) as Meaning;
  };
}

export const firstReference = (cells: Cells): string | undefined =>
  cells[REFERENCE_FIELDS.find((field) => cells[field]) ?? "reference"];

export interface RowMeaning {
  /** None for a refund or a transfer that never happened. */
  kind?: RowKind;
  /** The row is a payment, whose status says that all of it went back. */
  refundedWhole?: boolean;
}

/** `flow` is negative where the row's sign or its Debit column says that money left the gateway. */
export function kindReader(
  upload: Upload,
  sheet: ReportSheet,
  gatewayId: number,
): (cells: Cells, flow: number, isMatched: boolean) => RowMeaning {
  const [stripe, razorpay] = [isStripe(sheet), isRazorpay(sheet)];
  const asker =
    <Meaning extends string>(
      field: "type" | "status",
      labels: Record<Meaning, string>,
    ) =>
    (word: string, cell: string): Meaning => {
      const key = `${field}:gateway ${gatewayId}:${word}`;
      const isKept = (id: string): number =>
        Number(id === upload.answers.get(key));
      const ids = (Object.keys(labels) as Meaning[]).sort(
        (one, other) => isKept(other) - isKept(one),
      );
      const answer = upload.ask({
        key,
        kind: field,
        name: cell,
        prompt: `What does “${cell}” mean, under ${sheet.headings[field]}?`,
        choices: ids.map((id) => ({ id, name: labels[id] })),
        lasting: true,
      });
      return (answer ?? ids[0]) as Meaning;
    };
  const readType =
    stripe || razorpay
      ? // To these two, a transfer is money sent to a linked account.
        wordReader<RowKind>([["other", /^transfer/], ...TYPES], () => "other")
      : wordReader(TYPES, asker("type", ROW_KINDS));
  const readStatus = wordReader(STATUS_WORDS, asker("status", STATUSES));

  let rowCounts: Map<string | undefined, number> | undefined;
  function standsAlone(cells: Cells): boolean {
    rowCounts ??= sumsBy(
      sheet.rows,
      (row) => firstReference(row.cells),
      () => 1,
    );
    return rowCounts.get(firstReference(cells)) === 1;
  }

  function typeOf(cells: Cells, flow: number, isMatched: boolean): RowKind {
    if (sheet.headings.type && !cells.type) return "other";
    const kind = cells.type ? readType(cells.type) : "payment";
    if (kind === "payment" && flow < 0) return isMatched ? "refund" : "other";
    if (kind === "transfer" && flow > 0 && isMatched) return "payment";
    // Razorpay gives a lost or a won dispute as an adjustment.
    if (cells.dispute && (kind === "other" || kind === "refund"))
      return flow > 0 && sheet.headings.credit ? "refundReturn" : "refund";
    return kind;
  }

  return (cells, flow, isMatched) => {
    const kind = typeOf(cells, flow, isMatched);
    // Stripe's "pending" is money that is paid, though not yet available.
    const status = cells.status && !stripe ? readStatus(cells.status) : "done";
    if (status === "unpaid")
      return kind === "payment" ? { kind: "unpaid" } : {};
    if (status === "done" || kind !== "payment" || cells.type || cells.refunded)
      return { kind };
    return standsAlone(cells)
      ? { kind, refundedWhole: true }
      : { kind: "refund" };
  };
}
