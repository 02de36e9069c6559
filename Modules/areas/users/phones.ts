import {
  getCountryCallingCode,
  parseIncompletePhoneNumber,
  parsePhoneNumberFromString,
  type CountryCode,
} from "libphonenumber-js/max";

const PHONE_CHARACTERS = /^[\p{Nd}\p{Pd}\s()[\]./+−]+$/u;

// At home these dial more than a zero beside the number: an 8 before it, or in Argentina a 15 within.
const CODES_WITH_OTHER_PREFIXES = ["+7", "+54", "+375", "+993"];

/** The digits with any plus, or undefined for text that is no phone. */
function dialled(typed: string): string | undefined {
  // A number copied from a contact card or a link carries invisible marks or a scheme.
  const text = typed.normalize("NFKC").replace(/\p{Cf}|^tel:/giu, "");
  return PHONE_CHARACTERS.test(text)
    ? parseIncompletePhoneNumber(text).replace(/^00(?=\d{7})/, "+")
    : undefined;
}

export const callingCodesOf = (countries: string[]): string[] => [
  ...new Set(
    countries.map((code) => `+${getCountryCallingCode(code as CountryCode)}`),
  ),
];

/** The valid numbers that the digits make under these calling codes. */
function readingsOf(digits: string, callingCodes: string[]): string[] {
  return callingCodes.flatMap((code) => {
    const phone = parsePhoneNumberFromString(digits, {
      defaultCallingCode: code.slice(1),
    });
    return phone?.isValid() && phone.number.startsWith(code)
      ? [phone.number]
      : [];
  });
}

/** A phone as `+` and digits. One without a plus is read in its user's countries, and then under the console's code. */
export function readPhone(
  typed: string,
  countries: string[],
  usualCode: string,
): { phone: string } | { problem: string } {
  const digits = dialled(typed);
  if (!digits) return { problem: "Enter one phone number, without letters." };
  if (digits.startsWith("+")) {
    const phone = parsePhoneNumberFromString(digits);
    // Only its length is judged, because new ranges open sooner than bundled data learns of them.
    return phone?.isPossible()
      ? { phone: phone.number }
      : {
          problem:
            "Enter a whole phone number, with a calling code that exists.",
        };
  }

  const ownCodes = callingCodesOf(countries);
  const own = readingsOf(digits, ownCodes);
  // A leading zero is how a number is written at home, so it is never another country's.
  const mayBeForeign = ownCodes.length === 0 || !digits.startsWith("0");
  const readings =
    own.length === 0 && mayBeForeign ? readingsOf(digits, [usualCode]) : own;
  const phone =
    readings.length > 1
      ? readings.find((each) => each.startsWith(usualCode))
      : readings[0];
  if (phone) return { phone };
  return {
    problem:
      readings.length > 1
        ? `This could be ${readings.join(" or ")}. Begin it with + and its calling code.`
        : "This is no valid number in the user's prize zone. Check it, or begin it with + and its calling code.",
  };
}

/** What a stored phone from outside the countries would be as one of theirs, if it could be one. */
export function phoneAtHome(
  stored: string | null,
  countries: string[],
): string | null {
  const codes = callingCodesOf(countries);
  const phone = parsePhoneNumberFromString(stored ?? "");
  if (!phone || codes.includes(`+${phone.countryCallingCode}`)) return null;
  return readingsOf(phone.nationalNumber, codes)[0] ?? null;
}

/** The runs of digits by which a typed phone, or a part of one, may be stored. */
export function phoneSearchTerms(typed: string): string[] {
  return [...new Set([typed, typed.replace("(0)", "")])].flatMap((text) => {
    const digits = dialled(text);
    if (!digits || digits === "+") return [];
    const whole = digits.startsWith("+")
      ? [parsePhoneNumberFromString(digits)?.number ?? digits]
      : readingsOf(digits, CODES_WITH_OTHER_PREFIXES);
    const part = digits.replace(/^\+|^0(?=[1-9]\d{3})/, "");
    return [part, ...whole.filter((phone) => !phone.includes(part))];
  });
}
