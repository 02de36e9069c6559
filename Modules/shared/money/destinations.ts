/** An account to which a payout can go. */
export type Destination =
  | { kind: "iban"; iban: string }
  | { kind: "ifsc"; ifsc: string; accountNumber: string }
  | { kind: "upi"; upiId: string }
  | { kind: "sortCode"; sortCode: string; accountNumber: string }
  | { kind: "phone"; phone: string };

export type DestinationKind = Destination["kind"];

export const DESTINATION_KINDS: Record<DestinationKind, string> = {
  iban: "IBAN",
  ifsc: "Account with IFSC",
  upi: "UPI id",
  sortCode: "Account with sort code",
  phone: "Phone",
};

/** Text from which the same destination is always recognised. */
export function spellDestination(destination: Destination): string {
  switch (destination.kind) {
    case "iban":
      return destination.iban;
    case "ifsc":
      return `${destination.ifsc} ${destination.accountNumber}`;
    case "upi":
      return destination.upiId;
    case "sortCode":
      return `${destination.sortCode.replace(/(..)(..)/, "$1-$2-")} ${destination.accountNumber}`;
    case "phone":
      return destination.phone;
  }
}
