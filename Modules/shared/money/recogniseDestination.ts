import { isValidIBAN } from "ibantools";
import { parsePhoneNumberFromString } from "libphonenumber-js/max";
import type { Destination, DestinationKind } from "./destinations";

export const IFSC = /^[A-Z]{4}0[A-Z\d]{6}$/;
export const SORT_CODE = /^\d{6}$/;
export const INDIAN_ACCOUNT = /^\d{9,18}$/;
/** Unlike an email address, it has no dot after the at sign. */
export const UPI_ID = /^[a-z\d][\w.-]{0,99}@[a-z][a-z\d]{1,63}$/i;
export const PHONE = /^\+(?:[ ().-]*\d){7,15}$/;

const LABELS =
  /\b(A\/C|ACC?T?|ACCOUNT|BANK|NO|NUMBER|IFSC?|SORT-? ?CODE|SORT|CODE)\b|[:,;/|#.()]| - /g;
const OPENING_LABEL = /^(IBAN|UPI( ID)?|VPA|PHONE|MOBILE|TEL)( ?: ?| )/;
// Other groups than fours may be two numbers.
const ACCOUNT_DIGITS = /^(\d+|(\d{4}[ -])+\d{1,4})$/;

const inCapitals = (text: string): string =>
  text
    .normalize("NFKC")
    .toUpperCase()
    .replace(/\p{Cf}/gu, "")
    .replace(/\p{Pd}/gu, "-")
    .replace(/\s+/g, " ")
    .trim();

/** In capitals, without the spaces and hyphens that group it. */
export const ungrouped = (text: string): string =>
  inCapitals(text).replace(/[ -]/g, "");

/** As `+` and digits, if the text is a whole number with its calling code. */
export function internationalPhone(text: string): string | undefined {
  const phone = PHONE.test(text) ? parsePhoneNumberFromString(text) : undefined;
  return phone?.isPossible() ? phone.number : undefined;
}

/** A branch's code and an account number, in either order, with nothing but labels around them. */
function branchAccountIn(text: string): Destination | null {
  const words = text.replace(LABELS, " ").trim().split(/ +/);
  // A sort code may be three words.
  for (const cut of [1, -1, 3, -3]) {
    const sides = [words.slice(0, cut), words.slice(cut)];
    const [code = "", digits = ""] = (cut > 0 ? sides : sides.reverse()).map(
      (side) => side.join(" "),
    );
    if (!ACCOUNT_DIGITS.test(digits)) continue;
    const accountNumber = ungrouped(digits);
    if (IFSC.test(code) && INDIAN_ACCOUNT.test(accountNumber))
      return { kind: "ifsc", ifsc: code, accountNumber };
    const isSortCode =
      /^\d\d([ -])\d\d\1\d\d$/.test(code) ||
      (SORT_CODE.test(code) && text.includes("SORT"));
    if (isSortCode && accountNumber.length === 8)
      return { kind: "sortCode", sortCode: ungrouped(code), accountNumber };
  }
  return null;
}

/** The account that the text names, where that is certain. */
export function recogniseDestination(typed: string): Destination | null {
  const text = inCapitals(typed).replace(OPENING_LABEL, "");
  if (UPI_ID.test(text)) return { kind: "upi", upiId: text.toLowerCase() };
  const phone = internationalPhone(text);
  if (phone) return { kind: "phone", phone };
  const iban = ungrouped(text);
  return isValidIBAN(iban) ? { kind: "iban", iban } : branchAccountIn(text);
}

function keyOf(destination: Destination): string {
  switch (destination.kind) {
    // A British IBAN ends in the sort code and the account number.
    case "iban":
      return destination.iban.replace(/^GB.{6}/, "");
    case "sortCode":
      return destination.sortCode + destination.accountNumber;
    // An Indian bank goes by the number, whichever of its branches is named.
    case "ifsc":
      return `${destination.ifsc.slice(0, 4)}/${destination.accountNumber.replace(/^0+/, "")}`;
    case "upi":
      return destination.upiId;
    case "phone":
      return destination.phone;
  }
}

interface StoredDestination {
  destination: string;
  destinationKind: DestinationKind | null;
  accountKey: string;
}

/** A withdrawal's columns for that destination. */
export function storedDestination(destination: string): StoredDestination {
  const account = recogniseDestination(destination);
  return {
    destination,
    destinationKind: account?.kind ?? null,
    accountKey: account ? keyOf(account) : ungrouped(destination),
  };
}
