import { z } from "zod";
import {
  bankCode,
  ibanField,
} from "#Modules/areas/accounts/withdrawals/destinations";
import { matches } from "#Modules/platform/database/conditions";
import { defineList, hasRows } from "#Modules/platform/lists/defineList";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
} from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import {
  BANK_FORMATS,
  CSV_CONTENTS,
  CSV_SEPARATORS,
  DATE_PATTERNS,
  DECIMAL_MARKS,
  USUAL_CSV_LAYOUT,
  kindsCarriedBy,
} from "#Modules/shared/money/bankFormats";
import { IFSC, SORT_CODE } from "#Modules/shared/money/recogniseDestination";
import type { BankAccount } from "./formats/order";

const { area } = ACCOUNT_LISTS.payouts;

const keyOf = <Key extends string>(
  table: Record<Key, string>,
): field.Schema<Key> => field.oneOf(Object.keys(table) as Key[]);

const csvColumn = z.strictObject({
  content: keyOf(CSV_CONTENTS),
  heading: field.text(),
  text: field.text().or(z.literal("")).optional(),
});

const accountFields = z.object({
  name: field.text(),
  currency: field.fiatCurrency,
  format: keyOf(BANK_FORMATS),
  holder: field.text(70),
  iban: ibanField.nullish(),
  bic: bankCode
    .regex(
      /^[A-Z]{6}[A-Z2-9][A-NP-Z\d]([A-Z\d]{3})?$/,
      "Give a BIC of 8 or 11 characters, such as COBADEFFXXX.",
    )
    .nullish(),
  accountNumber: bankCode
    .regex(/^[A-Z\d]{1,34}$/, "Give up to 34 digits or letters.")
    .nullish(),
  branchCode: bankCode
    .refine(
      (code) => IFSC.test(code) || SORT_CODE.test(code),
      "Give an IFSC, or a sort code of 6 digits.",
    )
    .nullish(),
  csvLayout: z
    .strictObject({
      columns: z.array(csvColumn).max(60),
      headings: field.flag,
      separator: keyOf(CSV_SEPARATORS),
      decimalMark: keyOf(DECIMAL_MARKS),
      datePattern: field.oneOf(DATE_PATTERNS),
    })
    .partial()
    .optional(),
  enabled: field.flag.optional(),
});

function checkFormat({
  format,
  iban,
  accountNumber,
  csvLayout: { columns },
}: Partial<BankAccount> & Pick<BankAccount, "csvLayout">): void {
  const has = (wanted: string): boolean =>
    columns.some(({ content }) => content === wanted);
  if (!iban && !accountNumber && (format !== "csv" || has("ownAccount")))
    throw invalid({
      iban: "These files name your account, so give its IBAN or its number.",
    });
  if (
    !has("endToEndId") ||
    !has("amount") ||
    kindsCarriedBy(columns).length === 0
  )
    throw invalid({
      "csvLayout.columns":
        "The columns must hold the amount, a whole destination, and the end-to-end id by which the bank's reply is matched.",
    });
}

export const listBankAccounts = defineList({
  name: "bankAccounts.list",
  summary: "Lists the operator's bank accounts.",
  area,
  filters: {
    currency: field.currency.optional(),
    enabled: field.flag.optional(),
  },
  id: "id",
  matching: ({ db }, { currency, enabled }) =>
    db.selectFrom("bankAccounts").where(matches({ currency, enabled })),
  rows: ({ db }) => db.selectFrom("bankAccounts").selectAll(),
  search: ["name", "currency", "holder", "iban", "accountNumber"],
  sorts: { name: "name", currency: "currency", id: "id" },
});

export const createBankAccount = defineCommand({
  name: "bankAccount.create",
  summary:
    "Adds a bank account of the operator's, with the format of its files.",
  area,
  input: accountFields,
  run(context, input) {
    const account = {
      ...input,
      csvLayout: { ...USUAL_CSV_LAYOUT, ...input.csvLayout },
    };
    checkFormat(account);
    return insertRow(context, "bankAccounts", account);
  },
});

export const editBankAccount = defineCommand({
  name: "bankAccount.edit",
  summary:
    "Changes a bank account for its later files. Its currency freezes at the first.",
  area,
  input: accountFields
    .partial()
    .extend({ id: field.id, version: field.version }),
  async run(context, input) {
    const account = await requireRow(context, "bankAccounts", input.id);
    const change = {
      ...input,
      csvLayout: { ...account.csvLayout, ...input.csvLayout },
    };
    const edited = { ...account, ...change };
    checkFormat(edited);
    const files = context.db
      .selectFrom("bankFiles")
      .where("bankAccountId", "=", account.id);
    if (edited.currency !== account.currency && (await hasRows(files)))
      throw conflict(
        "currencyFrozen",
        "This account has bank files, so its currency cannot change.",
        account,
      );
    return updateRow(context, "bankAccounts", change);
  },
});
