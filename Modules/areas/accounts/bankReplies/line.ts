/** What a bank can say of a payout, in the order in which lines are judged, whatever their files' order. */
export const BANK_VERDICTS = [
  "paid",
  "returned",
  // The bank took its own debit back.
  "undone",
  "rejected",
  // Rejected as a second copy, so the first may have been paid.
  "duplicate",
  // A credit that is no return, or a debit that takes a credit back.
  "unexplained",
  "waiting",
] as const;

export type BankVerdict = (typeof BANK_VERDICTS)[number];

/** A statement's debit is negative. */
export interface StatedMoney {
  amount: number;
  currency: string;
}

/** One thing that a reply says, whatever its format. */
export interface ReplyLine {
  /** Which of the upload's files it is from. */
  file?: number;
  /** A sheet's row, or the number of an entry or a transaction. */
  row: number;
  says: BankVerdict;
  endToEndId?: string;
  /** A plain list gives the bank no other id than this. */
  payoutId?: number;
  /** Of a batch or a message. A line that names no payout is about all of that file's. */
  fileId?: string;
  /** The ids of those payouts and batches that have a line of their own. */
  except?: string[];
  money?: StatedMoney;
  /** For the lines of a statement's entry that gives only their total. */
  entryTotal?: StatedMoney;
  /** The bank's own. */
  reference?: string;
  reason?: string;
  /** When a statement booked it. */
  day?: string;
  /** It is no line of its own, and is shown only for the payouts that it concerns. */
  implied?: boolean;
}
