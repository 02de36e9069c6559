// The ISO 20022 reason codes that credit transfers commonly meet. Any other is shown as it is.
const MEANINGS: Record<string, string> = {
  AC01: "The account number is wrong",
  AC03: "The payee's account number is wrong",
  AC04: "The account is closed",
  AC06: "The account is blocked",
  AG01: "The account does not allow this transfer",
  AM04: "The paying account holds too little",
  AM05: "The payment is a duplicate",
  BE01: "The name does not match the account",
  BE04: "The payee's address is missing or wrong",
  CNOR: "The payee's bank cannot be reached",
  DT01: "The date is not valid",
  DU01: "The message id was used before",
  DU02: "The batch id was used before",
  DU03: "The transaction was sent before",
  DU04: "The end-to-end id was used before",
  DU05: "The instruction id was used before",
  FF01: "The file's format is not valid",
  FOCR: "It was recalled",
  MD07: "The payee has died",
  MS02: "The payee refused it",
  MS03: "The bank gives no reason",
  RC01: "The bank's code is wrong",
  RR04: "A regulation forbids it",
  TM01: "It came after the cut-off time",
};

const DUPLICATE_CODE = /\b(DU0[1-5]|AM05|DUPL|RF01)\b/i;
const LONGEST_REASON = 500;

export interface BankReason {
  reason?: string;
  isDuplicate: boolean;
}

/** A reason from the bank's codes and its own words. The words decide about a duplicate only where no code does. */
export function bankReasonOf(
  givenCodes: string[],
  words: string[],
): BankReason {
  // This code only says that words follow.
  const codes = givenCodes.filter((code) => code && code !== "NARR");
  const text = words.join(" ").trim();
  const meanings = codes.map((code) =>
    Object.hasOwn(MEANINGS, code) ? `${MEANINGS[code]} (${code})` : code,
  );
  const reason = [meanings.join("; "), text].filter(Boolean).join(": ");
  return {
    reason: reason.slice(0, LONGEST_REASON) || undefined,
    isDuplicate:
      DUPLICATE_CODE.test(reason) || /duplicat/i.test(codes.join() || text),
  };
}
