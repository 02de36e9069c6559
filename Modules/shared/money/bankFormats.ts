import type { DestinationKind } from "./destinations";

export const BANK_ACCOUNTS_PATH = "/accounts/payout/bank-accounts";

/** The subject of the job that applies a bank's reply. */
export const BANK_REPLY_JOB = "bank reply";

export const BANK_FORMATS = {
  "pain.001.001.09": "ISO 20022 pain.001.001.09",
  "pain.001.001.03": "ISO 20022 pain.001.001.03",
  csv: "CSV",
};

export type BankFormat = keyof typeof BANK_FORMATS;

/** What a column of a bank's CSV can hold. */
export const CSV_CONTENTS = {
  endToEndId: "End-to-end id",
  name: "Name",
  destination: "Destination",
  iban: "IBAN",
  accountNumber: "Account number",
  ifsc: "IFSC",
  sortCode: "Sort code",
  upiId: "UPI id",
  phone: "Phone",
  amount: "Amount",
  currency: "Currency",
  date: "Date",
  payoutId: "Payout id",
  holder: "Your name",
  ownAccount: "Your account",
  text: "Fixed text",
};

export type CsvContent = keyof typeof CSV_CONTENTS;

export const CSV_SEPARATORS = {
  comma: ",",
  semicolon: ";",
  tab: "\t",
  bar: "|",
};

export const DECIMAL_MARKS = { point: ".", comma: "," };

export const DATE_PATTERNS = [
  "YYYY-MM-DD",
  "YYYYMMDD",
  "DD/MM/YYYY",
  "DD-MM-YYYY",
  "DD.MM.YYYY",
  "DD-MMM-YYYY",
  "DDMMYYYY",
  "MM/DD/YYYY",
] as const;

export interface CsvColumn {
  content: CsvContent;
  heading: string;
  /** For fixed text. Without it the column is empty. */
  text?: string;
}

export interface CsvLayout {
  columns: CsvColumn[];
  headings: boolean;
  separator: keyof typeof CSV_SEPARATORS;
  decimalMark: keyof typeof DECIMAL_MARKS;
  datePattern: (typeof DATE_PATTERNS)[number];
}

export const USUAL_CSV_LAYOUT: CsvLayout = {
  columns: (
    ["endToEndId", "name", "destination", "amount", "currency"] as const
  ).map((content) => ({ content, heading: CSV_CONTENTS[content] })),
  headings: true,
  separator: "comma",
  decimalMark: "point",
  datePattern: "YYYY-MM-DD",
};

const PARTS: Record<DestinationKind, CsvContent[]> = {
  iban: ["iban"],
  ifsc: ["ifsc", "accountNumber"],
  upi: ["upiId"],
  sortCode: ["sortCode", "accountNumber"],
  phone: ["phone"],
};

/** The kinds of destination that these columns hold whole. */
export function kindsCarriedBy(columns: CsvColumn[]): DestinationKind[] {
  const contents = new Set(columns.map(({ content }) => content));
  return (Object.keys(PARTS) as DestinationKind[]).filter(
    (kind) =>
      contents.has("destination") ||
      PARTS[kind].every((part) => contents.has(part)),
  );
}
