/** What a line of a bank's reply does. Those that staff should look at come first. */
export const REPLY_OUTCOMES = {
  differs: "Differs",
  failed: "Failed",
  returned: "Returned",
  paid: "Paid",
  waiting: "Not paid yet",
  known: "Already known",
  unmatched: "Not a payout",
};

export type ReplyOutcome = keyof typeof REPLY_OUTCOMES;
