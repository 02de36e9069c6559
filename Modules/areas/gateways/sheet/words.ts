import { fold } from "#Modules/shared/basics/text";

export const ROW_KINDS = {
  other: "Something else, to be listed as a difference",
  payment: "A customer's payment",
  unpaid: "An attempt that moved no money",
  refund: "A refund or chargeback",
  refundReturn: "A refund or chargeback that came back",
  uncaptured: "The uncaptured part of a payment",
  fee: "A fee",
  tax: "Tax on fees",
  transfer: "A transfer to our bank",
  transferReturn: "A transfer that came back",
};

export type RowKind = keyof typeof ROW_KINDS;

// Each is tried on a cell's bare letters, and the first that fits wins.
// prettier-ignore
export const TYPES: [RowKind, RegExp][] = [
  ["other", /^(issuing|application|platform|connect|topup)|reserve|adjustment|hold|release|conversion/],
  ["transferReturn", /^(payout|settlement|(bank)?transfer|withdrawal)(revers|fail|cancel|return)/],
  ["refundReturn", /^(refund(ed)?|dispute|chargeback)(revers|fail|won)/],
  ["uncaptured", /^partialcapturereversal$/],
  ["tax", /^(tax|taxfee|feetax|gst|vat|(tax|gst|vat)onfees?)$/],
  ["fee", /fees?$|^(commission|networkcost|mdr)$/],
  ["refund", /^(payment|partial|paymentfailure)?refund(ed|s)?$|^(second)?charged?back$|^disputed?(lost)?$|^(chargefailure|paymentreversal|debit|dr)$/],
  ["transfer", /^((merchant|bank)?payout|settlement|(bank)?transfer|transfertobank|(general|userinitiated)?withdrawal)$/],
  ["payment", /^(charge|captured?|sale|settled|paid|deposit|purchase|collection|acquiring|payin|credit|cr)$|^((express)?checkout|website|mobile|general|card|upi)?payments?$/],
];

export const STATUSES = {
  unpaid: "No money moved",
  done: "The money moved",
  refunded: "It was refunded",
};

type Status = keyof typeof STATUSES;

// prettier-ignore
export const STATUS_WORDS: [Status, RegExp][] = [
  ["done", /^(txn|payment)?(success(ful)?|succeeded|captured|paid(out)?|settled|completed?|processed|approved|charged|cleared|credited|available|ok|partial(ly)?refund(ed)?|lost)$/],
  ["refunded", /^(refund(ed)?|charged?back)$/],
  ["unpaid", /fail|declin|denied|cancel|reject|expire|abandon|drop|void|error|pending|created|initiated|attempted|authori[sz]ed|processing|incomplete|requires|^un(paid|success)|^open$/],
];

export const bareLetters = (cell: string): string =>
  fold(cell.slice(0, 100)).replace(/[^\p{L}\d]/gu, "");

export const meaningOf = <Meaning>(
  patterns: [Meaning, RegExp][],
  cell: string,
): Meaning | undefined =>
  patterns.find(([, pattern]) => pattern.test(bareLetters(cell)))?.[0];
