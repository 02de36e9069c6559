import { subjectOf, unreadable } from "#Modules/platform/files/file";
import { nameColumns } from "#Modules/platform/files/sheet/names";
import type {
  Sheet,
  SheetLayout,
} from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import * as field from "#Modules/shared/api/schemas";
import { currencyMarks } from "#Modules/shared/money/amounts";

const ofCustomer = (word: string): string[] =>
  ["customer", "user", "player", "member", "account"].map(
    (noun) => `${noun} ${word}`,
  );

export const CUSTOMER_SHEET = {
  kind: "customers",
  noValue: /^(\p{Pd}+|n\/a|N\/A|null|NULL|\\N|0000-00-00[ 0:]*)$/u,
  columns: {
    ...nameColumns("customer name", "player name", "customer"),
    externalId: {
      label: "Id",
      headings: ["external id", "operator's id", "operator id", "own id"],
      fallbacks: [
        "id",
        ...ofCustomer("id"),
        ...ofCustomer("number"),
        ...ofCustomer("no"),
      ],
      required: true,
      exact: true,
    },
    email: {
      label: "Email",
      headings: ["email", "email address", "email id"],
      required: true,
    },
    phone: {
      label: "Phone",
      headings: ["mobile", "mobile number", "mobile no", "mobile phone"],
      fallbacks: ["phone", "phone number", "phone no", "telephone", "tel"],
      exact: true,
    },
    dateOfBirth: {
      label: "Date of birth",
      headings: ["date of birth", "dob", "birth date", "birthday", "born"],
    },
    joined: {
      label: "Joined",
      headings: [
        "joined",
        "joined on",
        "joined at",
        "date joined",
        "join date",
        "joining date",
      ],
      fallbacks: [
        "registered",
        "registered on",
        "registered at",
        "registration date",
        "signed up",
        "sign-up date",
        "created",
        "created at",
      ],
    },
    kyc: {
      label: "KYC",
      headings: ["kyc", "kyc status"],
      fallbacks: ["kyc verified", "verification status"],
    },
    excludedUntil: {
      label: "Excluded until",
      headings: [
        "excluded until",
        "exclusion until",
        "exclusion end",
        "exclusion ends",
        "exclusion end date",
      ].flatMap((words) => [words, `self-${words}`]),
    },
    excluded: {
      label: "Excluded",
      headings: [
        "excluded",
        "exclusion",
        "self-excluded",
        "self-exclusion",
        "is excluded",
        "is self-excluded",
      ],
    },
    blocked: {
      label: "Blocked",
      headings: ["blocked", "is blocked", "banned", "suspended"],
    },
    status: {
      label: "Status",
      headings: ["account status"],
      fallbacks: ["status"],
    },
    balance: {
      label: "Balance",
      headings: [
        "balance",
        "opening balance",
        "wallet",
        "wallet balance",
        "cash balance",
      ],
    },
    currency: { label: "Currency", headings: ["currency", "ccy"] },
  },
} satisfies SheetLayout;

export type CustomerField = keyof typeof CUSTOMER_SHEET.columns;

const NOT_TO_BE_MISSED: {
  contents: string;
  heading: RegExp;
  fields: CustomerField[];
}[] = [
  {
    contents: "exclusions",
    heading: /exclu|gamstop|cool.{0,4}off/i,
    fields: ["excluded", "excludedUntil"],
  },
  {
    contents: "balances",
    heading: /balance|wallet|funds/i,
    fields: ["balance"],
  },
];

/** An excluded customer could play at once, and a balance cannot follow later, so neither column is passed over unasked. */
export function askAboutUnread(
  upload: Upload,
  sheet: Sheet<CustomerField>,
): void {
  for (const { contents, heading, fields } of NOT_TO_BE_MISSED) {
    const name = sheet.ignoredColumns.find((each) => heading.test(each));
    if (name && !fields.some((each) => each in sheet.headings))
      upload.ask({
        key: `unreadColumn:${sheet.key}:${contents}`,
        kind: "unreadColumn",
        name,
        prompt: `${subjectOf(sheet.file)} has a column “${name}”, which is not read. If it holds ${contents}, say so among the file's columns.`,
        choices: [{ id: "leaveOut", name: `It holds no ${contents}` }],
      });
  }
}

/** Refuses a heading such as "Balance (USD)" or "Balance (pence)", under which bare figures would be misread. */
export function checkBalanceUnit(
  { file, headings: { balance = "" } }: Sheet<CustomerField>,
  currency: string,
): void {
  const other = (balance.toUpperCase().match(/\p{Sc}|[A-Z]+/gu) ?? [])
    .filter((word) => !currencyMarks(currency).includes(word))
    .some(
      (word) =>
        /^(\p{Sc}|CENTS|PENCE|PAISE|MINOR)$/u.test(word) ||
        field.fiatCurrency.safeParse(word).success,
    );
  if (other)
    throw unreadable(
      file,
      "otherCurrency",
      `heads its balances “${balance}”, but this prize zone needs amounts in ${currency}.`,
    );
}
