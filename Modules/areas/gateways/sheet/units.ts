import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { subjectOf } from "#Modules/platform/files/file";
import type { Upload } from "#Modules/platform/files/upload";
import { formatMoney, minorDigits } from "#Modules/shared/money/amounts";
import type { Units } from "#Modules/shared/money/gateways";
import type { Matches } from "./findDeposits";
import { isStripe, type Cells, type ReportSheet } from "./layout";

const COMPARED_ROWS = 300;
// A spreadsheet can put ".00" after paise too, so this many deposits outweigh the look of the figures.
const WEIGHT_OF_LOOKS = 2.5;

const LONGEST_AMOUNT = 18;

function amountIn({ amount, credit = "" }: Cells): string {
  const cell = (amount ?? credit).slice(0, LONGEST_AMOUNT);
  return /\dE[+-]?\d/i.test(cell) ? String(Number(cell)) : cell;
}

const wholePartOf = (cell: string): number =>
  Number(cell.replace(/[.,]\d\d?(?!\d)\D*$/, "").replace(/\D/g, ""));

/** Holds the report's amounts against those of the deposits that it names, and asks when nothing tells. */
export async function findUnits(
  db: Database,
  upload: Upload,
  sheet: ReportSheet,
  { paymentIds }: Matches,
  currency: string,
): Promise<Units> {
  const scale = 10 ** minorDigits(currency);
  const isWritten = (pattern: RegExp): boolean =>
    sheet.rows.some(
      ({ cells }) =>
        pattern.test(amountIn(cells)) || pattern.test(cells.fee ?? ""),
    );
  if (scale === 1 || sheet.rows.length === 0) return "major";

  const compared = sheet.rows
    .filter(({ row }) => paymentIds.has(row))
    .slice(0, COMPARED_ROWS);
  const deposits = await db
    .selectFrom("payments")
    .select(["id", "amount"])
    .where(
      isAmong(
        "id",
        compared.map(({ row }) => paymentIds.get(row) ?? 0),
      ),
    )
    .execute();
  const amounts = new Map<number | undefined, number>(
    deposits.map(({ id, amount }) => [id, amount]),
  );
  const looksMajor =
    isWritten(/[.,]\d\d?(?!\d)\D*$|\p{Sc}/u) ||
    (isStripe(sheet) && /gross/i.test(sheet.headings.amount ?? ""));
  let majorLead = looksMajor ? WEIGHT_OF_LOOKS : 0;
  for (const { row, cells } of compared) {
    const ours = amounts.get(paymentIds.get(row)) ?? NaN;
    const theirs = wholePartOf(amountIn(cells));
    if (theirs === Math.floor(ours / scale)) majorLead++;
    // 1.500 dinars has the digits of 1,500 fils.
    else if (theirs === ours)
      majorLead += scale > 100 && /\.\d{3}$/.test(amountIn(cells)) ? 1 : -1;
  }
  if (majorLead !== 0) return majorLead > 0 ? "major" : "minor";

  const example =
    sheet.rows.map(({ cells }) => amountIn(cells)).find(wholePartOf) ?? "100";
  const choice = (id: Units, minor: number): { id: Units; name: string } => ({
    id,
    name: formatMoney(minor, currency),
  });
  return upload.insist({
    key: `units:${sheet.key}`,
    kind: "units",
    name: example,
    prompt: `${subjectOf(sheet.file)} has only whole numbers. What does “${example}” mean?`,
    choices: [
      choice("minor", wholePartOf(example)),
      choice("major", wholePartOf(example) * scale),
    ],
  }) as Units;
}
