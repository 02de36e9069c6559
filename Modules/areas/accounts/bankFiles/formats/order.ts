import type { Row } from "#Modules/platform/operations/rows";
import type { Destination } from "#Modules/shared/money/destinations";
import type { LeftOutReason } from "#Modules/shared/money/payoutStops";

export type BankAccount = Row<"bankAccounts">;

export interface OrderedPayout {
  id: number;
  endToEndId: string;
  userName: string;
  to: Destination;
  amount: number;
}

/** What a bank file tells the bank to do. */
export interface PaymentOrder {
  file: Row<"bankFiles">;
  from: BankAccount;
  /** The day on which to pay. */
  day: string;
  payouts: OrderedPayout[];
}

export interface OrderFormat {
  whyNotCarried(from: BankAccount, to: Destination): LeftOutReason | null;
  write(order: PaymentOrder): string;
}

/** On one line, without what XML cannot hold, and within the 70 characters that payment schemes pass on. */
export function nameForBank(name: string): string {
  const line = name.replace(/[\s\p{Cc}\p{Cs}\uFFFE\uFFFF]+/gu, " ").trim();
  return [...line].slice(0, 70).join("") || "Unnamed";
}
