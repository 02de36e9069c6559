import type { BankVerdict } from "#Modules/areas/accounts/bankReplies/line";
import type { SheetLayout } from "#Modules/platform/files/sheet/readSheet";

const listed = (words: string): string[] => words.split(/,\s*/);

export const REPLY_SHEET = {
  kind: "bankReply",
  maxRows: 50_000,
  noValue: /^(-+|n\/?a|null|not ?provided)$/i,
  columns: {
    endToEndId: {
      label: "End-to-end id",
      headings: listed("end to end id, end to end reference, e2e id"),
      fallbacks:
        listed(`customer reference, customer reference number, customer reference no, customer ref no, customer ref,
        client reference, your reference, payment reference, reference id, narration, narrative, description, particulars, details, reference`),
      required: true,
      unless: ["payoutId"],
    },
    payoutId: { label: "Payout id", headings: ["payout id"] },
    status: {
      label: "Status",
      headings: listed("status, payment status, transaction status"),
      fallbacks: listed("state, result, outcome"),
    },
    amount: {
      label: "Amount",
      headings: listed("amount, payment amount, transaction amount"),
      fallbacks: listed("amt, instructed amount"),
    },
    debit: {
      label: "Debit",
      headings: listed(
        "debit, debit amount, withdrawal, withdrawal amt, withdrawal amount, paid out, money out",
      ),
    },
    credit: {
      label: "Credit",
      headings: listed(
        "credit, credit amount, deposit, deposit amt, deposit amount, paid in, money in",
      ),
    },
    side: {
      label: "Debit or credit",
      headings: listed("dr/cr, cr/dr, debit/credit, credit/debit"),
    },
    currency: { label: "Currency", headings: listed("currency, ccy") },
    reference: {
      label: "Bank reference",
      headings: listed("utr, utr no, utr number"),
      fallbacks:
        listed(`bank reference, bank reference number, bank reference no, bank ref no, bank ref, transaction reference,
        transaction id, chq/ref no, reference no, ref no, reference`),
      exact: true,
    },
    reason: {
      label: "Reason",
      headings: ["reason"],
      fallbacks:
        listed(`failure reason, rejection reason, reject reason, return reason, reason code, status description,
        error description, error, remarks`),
    },
  },
} satisfies SheetLayout;

export type ReplyField = keyof typeof REPLY_SHEET.columns;

// A word such as "processed" or "sent" is final at one bank and not at the next, so staff are asked about it.
const STATUS_WORDS = {
  paid: "paid, success, successful, succeeded, completed, complete, executed, settled, credited, booked, acsc, accc",
  rejected:
    "failed, failure, fail, rejected, declined, cancelled, canceled, unsuccessful, rjct",
  returned: "returned, return, reversed, bounced",
  duplicate: "duplicate",
  waiting:
    "pending, accepted, processing, in progress, in process, queued, scheduled, submitted, received, waiting, actc, accp, acsp, acwc, pdng, rcvd",
};

export const VERDICTS_BY_WORD = new Map(
  Object.entries(STATUS_WORDS).flatMap(([says, words]) =>
    listed(words).map((word) => [word, says as BankVerdict]),
  ),
);

/** The harmless one comes first, as the likeliest. */
export const VERDICT_CHOICES: { id: BankVerdict; name: string }[] = [
  { id: "waiting", name: "Not paid yet" },
  { id: "paid", name: "Paid" },
  { id: "rejected", name: "Failed" },
  { id: "returned", name: "Paid, and then returned" },
];
