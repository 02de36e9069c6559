/** The user's money that a refund or a void can draw on. */
export interface Cover {
  available: number;
  /** Undecided withdrawals, the newest first. Money that is merely asked for is not spent. */
  withdrawals: { id: number; amount: number }[];
}

export interface TakeBackPlan {
  rejectedIds: number[];
  /** The sum of the withdrawals that are rejected. */
  rejected: number;
  /** What the user no longer has, which the house bears. */
  loss: number;
}

/** What taking the amount back does. The dialog shows this, and the server then does it. */
export function planTakeBack(
  amount: number,
  { available, withdrawals }: Cover,
): TakeBackPlan {
  const rejectedIds: number[] = [];
  let rejected = 0;
  for (const withdrawal of withdrawals) {
    if (available + rejected >= amount) break;
    rejectedIds.push(withdrawal.id);
    rejected += withdrawal.amount;
  }
  return {
    rejectedIds,
    rejected,
    loss: Math.max(0, amount - available - rejected),
  };
}
