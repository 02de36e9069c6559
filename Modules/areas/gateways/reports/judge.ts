import type { Line } from "#Modules/areas/gateways/sheet/readReport";
import type { RowKind } from "#Modules/areas/gateways/sheet/words";
import type { Row } from "#Modules/platform/operations/rows";
import { sumOf } from "#Modules/shared/basics/sums";
import { formatMoney } from "#Modules/shared/money/amounts";
import type { DifferenceKind } from "#Modules/shared/money/differences";
import type { ReportOutcome } from "#Modules/shared/money/gateways";
import type { SeenLine } from "./storedLines";

export type Deposit = Pick<
  Row<"payments">,
  "id" | "amount" | "refundedAmount" | "status" | "restsOn"
>;

/** Why a line does not simply agree. */
export interface Finding {
  line: Line;
  outcome: ReportOutcome;
  amount: number;
  summary: string;
  /** Set where nothing moves, and the line stays listed. */
  difference?: DifferenceKind;
}

export const isUnpaid = ({ status }: Pick<Deposit, "status">): boolean =>
  status === "pending" || status === "failed";

const isInThisUpload = (line: SeenLine): line is Line => "row" in line;

const sumIn = (history: SeenLine[], ...kinds: RowKind[]): number =>
  sumOf(history, ({ kind, amount }) => (kinds.includes(kind) ? amount : 0));

const differs = (
  line: Line,
  difference: DifferenceKind,
  summary: string,
): Finding => ({
  line,
  outcome: line.paymentId ? "differs" : "unknownHere",
  amount: Math.abs(line.amount),
  summary,
  difference,
});

const sumOn = (line: Line, currency: string): string =>
  formatMoney(Math.abs(line.amount), line.currency ?? currency);

function judgeOther(line: Line, currency: string): Finding {
  const sum = sumOn(line, currency);
  if (line.currency)
    return differs(
      line,
      "otherAmount",
      `The report has ${sum}, and this gateway takes ${currency}.`,
    );
  const deed = `${line.amount < 0 ? "took" : "added"} ${sum}${line.type ? ` as “${line.type}”` : ""}`;
  return differs(
    line,
    "unexplained",
    `The gateway ${deed}. Book it by hand if it is final.`,
  );
}

const DEEDS: Partial<Record<RowKind, string>> = {
  payment: "was paid",
  refund: "refunded",
  refundReturn: "got back a refund of",
};

/** A line that names none of the gateway's deposits. */
export function judgeLoose(line: Line, currency: string): Finding[] {
  const { kind, amount, otherGatewayId } = line;
  if (amount === 0) return [];
  if (kind === "other") return [judgeOther(line, currency)];
  if (!DEEDS[kind]) return [];
  const lack = otherGatewayId
    ? "A deposit at another gateway has its reference."
    : "No deposit here has its reference.";
  const summary = `The gateway ${DEEDS[kind]} ${sumOn(line, currency)}. ${lack}`;
  return [
    differs(
      line,
      kind === "payment" ? "unknownHere" : "unknownRefund",
      summary,
    ),
  ];
}

export interface Verdict {
  findings: Finding[];
  /** The report has a payment of the deposit's own amount. */
  confirmed: boolean;
}

function judgePayments(
  deposit: Deposit,
  history: SeenLine[],
  currency: string,
): Verdict {
  const ours = (): string => formatMoney(deposit.amount, currency);
  const payments = history.filter(({ kind }) => kind === "payment");
  const uncaptured = sumIn(history, "uncaptured");
  const fitting = payments.find(
    ({ amount }) => amount + uncaptured === deposit.amount,
  );
  const findings: Finding[] = [];
  for (const line of history.filter(isInThisUpload)) {
    if (line === fitting) {
      if (isUnpaid(deposit))
        findings.push({
          line,
          outcome: "paidThere",
          amount: deposit.amount,
          summary: `Paid at the gateway, and ${deposit.status} here.`,
        });
    } else if (line === (fitting ?? payments[0])) {
      const theirs = formatMoney(line.amount + uncaptured, currency);
      findings.push(
        differs(
          line,
          "otherAmount",
          `The gateway was paid ${theirs}, and the deposit is of ${ours()}.`,
        ),
      );
    } else if (line.kind === "payment")
      findings.push(
        differs(
          line,
          "paidTwice",
          `The gateway has a second payment, of ${sumOn(line, currency)}, for a deposit of ${ours()}.`,
        ),
      );
    else if (
      line.kind === "unpaid" &&
      payments.length === 0 &&
      !isUnpaid(deposit)
    )
      findings.push(
        differs(
          line,
          "unpaidThere",
          `The deposit of ${ours()} succeeded here, and the report says that it was not paid.`,
        ),
      );
    else if (line.kind === "other" && line.amount !== 0)
      findings.push(judgeOther(line, currency));
  }
  return { findings, confirmed: fitting !== undefined };
}

/** Holds all that reports have said of the deposit's refunds against those that are posted. */
function judgeRefunds(
  deposit: Deposit,
  history: SeenLine[],
  currency: string,
  isPaid: boolean,
): Finding[] {
  const lines = history.filter(isInThisUpload);
  const refunds = lines.filter(
    ({ kind, refundedSoFar }) => kind === "refund" || refundedSoFar,
  );
  const returns = lines.filter(({ kind }) => kind === "refundReturn");
  if (refunds.length + returns.length === 0 && sumIn(history, "refund") === 0)
    return [];
  // What was paid beyond the deposit never reached the wallet, so it goes back first.
  const surplus = Math.max(
    0,
    sumIn(history, "payment", "uncaptured") - deposit.amount,
  );
  const stated = sumOf(refunds, ({ refundedSoFar = 0 }) => refundedSoFar);
  const theirs =
    Math.max(stated, -sumIn(history, "refund", "refundReturn"), surplus) -
    surplus;
  let excess = theirs - deposit.refundedAmount;
  if (excess < 0)
    return returns.map((line) =>
      differs(
        line,
        "refundReturned",
        `A refund or chargeback of ${sumOn(line, currency)} came back to the gateway after it was posted here.`,
      ),
    );

  const refunded = `Refunds and chargebacks there come to ${formatMoney(theirs, currency)}`;
  function findingOn(line: Line, amount: number): Finding {
    if (!isPaid)
      return differs(
        line,
        "refundedButUnpaid",
        `${refunded}, and the deposit is ${deposit.status} here.`,
      );
    if (theirs > deposit.amount)
      return differs(
        line,
        "otherAmount",
        `${refunded}, which is more than the deposit of ${formatMoney(deposit.amount, currency)}.`,
      );
    return {
      line,
      outcome: "refundedThere",
      amount,
      summary: `${refunded}, and those here to ${formatMoney(deposit.refundedAmount, currency)}.`,
    };
  }

  const findings: Finding[] = [];
  for (const line of refunds.toReversed()) {
    const amount = Math.min(excess, line.refundedSoFar ?? -line.amount);
    excess -= amount;
    if (amount > 0) findings.unshift(findingOn(line, amount));
  }
  // The rest is from an earlier report, which was read before the deposit was paid here.
  const overdue = excess > 0 && lines[0] && findingOn(lines[0], excess);
  return overdue && !overdue.difference ? [overdue, ...findings] : findings;
}

export function judgeDeposit(
  deposit: Deposit,
  history: SeenLine[],
  currency: string,
): Verdict {
  const { findings, confirmed } = judgePayments(deposit, history, currency);
  const isPaid =
    !isUnpaid(deposit) ||
    findings.some(({ outcome }) => outcome === "paidThere");
  findings.push(...judgeRefunds(deposit, history, currency, isPaid));
  return { findings, confirmed };
}
