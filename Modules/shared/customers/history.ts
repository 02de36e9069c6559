/** What a customer's history holds. Things that happened at the same moment come in this order. */
export const HISTORY_KINDS = {
  deposit: "Deposits",
  withdrawal: "Withdrawals",
  entry: "Contest entries",
  seasonEntry: "Season entries",
  change: "Changes to the account",
  movement: "Prizes, refunds and other money",
  notice: "Notices",
  note: "Notes",
};

export type HistoryKind = keyof typeof HISTORY_KINDS;
