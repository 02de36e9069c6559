import { isValidIBAN } from "ibantools";
import { z } from "zod";
import type { Actor } from "#Modules/platform/operations/context";
import { canEdit } from "#Modules/shared/access/permissions";
import * as field from "#Modules/shared/api/schemas";
import { startsLikeFormula } from "#Modules/shared/basics/formulas";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import {
  DESTINATION_KINDS,
  spellDestination,
} from "#Modules/shared/money/destinations";
import {
  IFSC,
  INDIAN_ACCOUNT,
  PHONE,
  SORT_CODE,
  UPI_ID,
  internationalPhone,
  ungrouped,
} from "#Modules/shared/money/recogniseDestination";

const SHOWN_CHARACTERS = 4;

/** A plain list gives destinations exactly, so it carries none that a spreadsheet would run. */
export const fitsPlainList = (destination: string): boolean =>
  !startsLikeFormula(destination) || PHONE.test(destination);

const typedDestination = field
  .text(200)
  .refine(
    fitsPlainList,
    "A destination cannot begin with =, @ or -, and only a phone number with +.",
  );

/** A number or code of a bank's, however it is grouped. */
export const bankCode = field.text(60).overwrite(ungrouped);

export const ibanField = bankCode.refine(
  (iban) => isValidIBAN(iban),
  "This is no valid IBAN. Check it for a slip.",
);

const kindOfDestination = z.discriminatedUnion(
  "kind",
  [
    z.strictObject({ kind: z.literal("iban"), iban: ibanField }),
    z.strictObject({
      kind: z.literal("ifsc"),
      ifsc: bankCode.regex(
        IFSC,
        "An IFSC is four letters, a zero and six more characters.",
      ),
      accountNumber: bankCode.regex(INDIAN_ACCOUNT, "Give 9 to 18 digits."),
    }),
    z.strictObject({
      kind: z.literal("upi"),
      upiId: field
        .text()
        .toLowerCase()
        .regex(UPI_ID, "Give a UPI id, such as name@bank."),
    }),
    z.strictObject({
      kind: z.literal("sortCode"),
      sortCode: bankCode.regex(SORT_CODE, "Give 6 digits."),
      accountNumber: bankCode.regex(/^\d{8}$/, "Give 8 digits."),
    }),
    z.strictObject({
      kind: z.literal("phone"),
      phone: field
        .text(40)
        .overwrite((phone) => internationalPhone(phone) ?? phone)
        .refine(
          internationalPhone,
          "Give a whole phone number, beginning with + and its calling code.",
        ),
    }),
  ],
  { error: `Use one of: ${Object.keys(DESTINATION_KINDS).join(", ")}.` },
);

/** Takes text, or a kind with its checked parts. It gives text, of which `storedDestination` makes a withdrawal's columns. */
export const destinationField = z
  .union([typedDestination, kindOfDestination], {
    error({ input, errors }) {
      if (input === undefined || input === null) return undefined;
      const [fault] = errors[typeof input === "object" ? 1 : 0] ?? [];
      return fault && [...fault.path, fault.message].join(": ");
    },
  })
  .transform((given) =>
    typeof given === "string" ? given : spellDestination(given),
  );

export const seesDestinations = ({ grants }: Actor): boolean =>
  canEdit(grants, ACCOUNT_LISTS.payouts.area);

/** Keeps the last few characters, and never more than a third of them all. */
export function maskDestination(destination: string): string {
  const characters = [...destination];
  const shown = Math.min(SHOWN_CHARACTERS, Math.floor(characters.length / 3));
  return `••••${characters.slice(characters.length - shown).join("")}`;
}

/** The row as the actor may see it: only staff who may change payouts see whole destinations. */
export function shownTo<Row extends { destination: string }>(
  actor: Actor,
  row: Row,
): Row {
  return seesDestinations(actor)
    ? row
    : { ...row, destination: maskDestination(row.destination) };
}
