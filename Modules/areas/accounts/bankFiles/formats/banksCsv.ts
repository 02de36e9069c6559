import { stringify } from "csv-stringify/sync";
import { keptAsText } from "#Modules/shared/basics/formulas";
import { formatDay } from "#Modules/shared/basics/time";
import { toDecimal } from "#Modules/shared/money/amounts";
import {
  CSV_SEPARATORS,
  DECIMAL_MARKS,
  kindsCarriedBy,
  type CsvContent,
} from "#Modules/shared/money/bankFormats";
import { spellDestination } from "#Modules/shared/money/destinations";
import { nameForBank, type OrderFormat, type PaymentOrder } from "./order";

const inPattern = (day: string, pattern: string): string =>
  pattern
    .replace("YYYY", day.slice(0, 4))
    .replace("DD", day.slice(8))
    .replace("MMM", formatDay(day).slice(-8, -5))
    .replace("MM", day.slice(5, 7));

function rowsOf({ from, day, payouts }: PaymentOrder): string[][] {
  const { currency } = from;
  const { columns, decimalMark, datePattern } = from.csvLayout;
  const date = inPattern(day, datePattern);
  const holder = keptAsText(nameForBank(from.holder));
  return payouts.map(({ id, endToEndId, userName, to, amount }) => {
    const cells: Partial<Record<CsvContent, string | null>> = {
      endToEndId,
      payoutId: String(id),
      name: keptAsText(nameForBank(userName)),
      destination: spellDestination(to),
      amount: toDecimal(amount, currency).replace(
        ".",
        DECIMAL_MARKS[decimalMark],
      ),
      currency,
      date,
      holder,
      ownAccount: from.accountNumber ?? from.iban,
      ...to,
    };
    return columns.map(({ content, text = "" }) =>
      content === "text" ? keptAsText(text) : (cells[content] ?? ""),
    );
  });
}

/** A CSV in the columns that staff chose to fit their bank. */
export const banksCsv: OrderFormat = {
  whyNotCarried: ({ csvLayout }, { kind }) =>
    kindsCarriedBy(csvLayout.columns).includes(kind) ? null : "otherKind",
  write(order) {
    const { columns, headings, separator } = order.from.csvLayout;
    const top = headings
      ? [columns.map(({ heading }) => keptAsText(heading))]
      : [];
    // No byte-order mark, which a bank would read as part of the first cell.
    return stringify([...top, ...rowsOf(order)], {
      delimiter: CSV_SEPARATORS[separator],
      record_delimiter: "windows",
      quote_record_delimiter: true,
    });
  },
};
