/** Why a pending payout goes in no bank file and cannot be marked paid. */
export const PAYOUT_STOPS = {
  failureWaits: {
    label: "a request to fail waits",
    advice: "A request to mark it failed waits for a second person.",
  },
  voidWaits: {
    label: "a void waits",
    advice:
      "A request to void one of the user's deposits waits for a second person.",
  },
  loss: {
    label: "deposit taken back",
    advice:
      "A deposit was taken back at the house's loss. Mark the payout failed to repay that, or resume it.",
  },
  blocked: {
    label: "user blocked",
    advice: "The user is blocked. Unblock them, or mark the payout failed.",
  },
};

export type PayoutStop = keyof typeof PAYOUT_STOPS;
