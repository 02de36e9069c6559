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

/** Why a bank file leaves out a payout that nothing stops. */
const NOT_CARRIED = {
  byHand: "to pay by hand",
  otherKind: "with a kind of destination that this format cannot carry",
  outsideSepa: "to an account that SEPA does not reach",
  fileFull: "for the next file, since this one is full",
};

export type LeftOutReason = PayoutStop | keyof typeof NOT_CARRIED;

/** Goes on from a number of payouts. */
export const leftOutLabel = (reason: LeftOutReason): string =>
  reason in NOT_CARRIED
    ? NOT_CARRIED[reason as keyof typeof NOT_CARRIED]
    : `stopped: ${PAYOUT_STOPS[reason as PayoutStop].label}`;
