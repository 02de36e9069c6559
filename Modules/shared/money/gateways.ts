import type { Movement } from "./movements";

export const RECONCILIATION_PATH = "/accounts/reconciliation";

export const BOOKING_LABELS = {
  transfer: "Transfer to the bank",
  transferReturn: "Transfer returned",
  fee: "Fees",
  tax: "Tax on fees",
  deposit: "Deposit credited",
  refund: "Refund posted",
  other: "Other",
};

export type BookingKind = keyof typeof BOOKING_LABELS;

export const BOOKING_KINDS = Object.keys(BOOKING_LABELS) as BookingKind[];

/** What staff can book by hand, and the kind of booking that each makes. */
export const HAND_MOVEMENTS = {
  transfer: "transfer",
  transferReturn: "transferReturn",
  gatewayFee: "fee",
  gatewayFeeReturn: "fee",
  feeTax: "tax",
  feeTaxReturn: "tax",
  gatewayDebit: "other",
  gatewayCredit: "other",
} as const satisfies Partial<Record<Movement, BookingKind>>;

export const HAND_MOVEMENT_NAMES = Object.keys(
  HAND_MOVEMENTS,
) as (keyof typeof HAND_MOVEMENTS)[];

export const BALANCE_PARTS = {
  deposits: "Deposits",
  refunds: "Refunds",
  fees: "Fees",
  tax: "Tax on fees",
  transfers: "Transfers",
  other: "Other",
};

export type BalancePart = keyof typeof BALANCE_PARTS;

export const REPORT_OUTCOMES = [
  "paidThere",
  "refundedThere",
  "differs",
  "unknownHere",
  "missingThere",
] as const;

export type ReportOutcome = (typeof REPORT_OUTCOMES)[number];

export const UNITS = ["major", "minor"] as const;

export type Units = (typeof UNITS)[number];

export const REPORT_JOB = "gateway reports";
