import type { Access } from "#Modules/shared/access/permissions";
import { ACCOUNT_LISTS } from "./accountLists";

export const DIFFERENCES_PATH = "/accounts/differences";

/** A difference is seen and settled with the permission of its source's screen. */
export const DIFFERENCE_AREAS = {
  bank: ACCOUNT_LISTS.payouts.area,
  gateway: ACCOUNT_LISTS.payments.area,
};

export type DifferenceSource = keyof typeof DIFFERENCE_AREAS;

export const DIFFERENCE_SOURCES = Object.keys(
  DIFFERENCE_AREAS,
) as DifferenceSource[];

export const DIFFERENCES_ACCESS: Access = {
  view: [DIFFERENCE_AREAS.gateway, DIFFERENCE_AREAS.bank],
};

export const DIFFERENCE_KINDS = {
  otherAmount: "Another amount",
  duplicate: "Rejected as a duplicate",
  rejectedButPaid: "Rejected, but paid here",
  debitedButFailed: "Debited, but failed here",
  debitedTwice: "Debited twice",
  copyReturned: "One of two debits came back",
  unexplained: "Unexplained booking",
  unknownHere: "Unknown payment",
  unknownRefund: "Refund of an unknown payment",
  refundedButUnpaid: "Refunded, but not paid here",
  paidTwice: "Paid twice",
  unpaidThere: "Not paid at the gateway",
  refundReturned: "Refund came back",
  missingThere: "Missing from the report",
};

export type DifferenceKind = keyof typeof DIFFERENCE_KINDS;
