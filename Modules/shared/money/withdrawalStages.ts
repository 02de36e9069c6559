/** A withdrawal has its request's status until it is approved, and from then on its payout's. */
export const WITHDRAWAL_STAGES: Record<string, string> = {
  requested: "Waiting for approval",
  rejected: "Rejected",
  pending: "Approved, not yet sent",
  sent: "Sent to the bank",
  paid: "Paid",
  failed: "Failed",
  reversed: "Reversed",
};
