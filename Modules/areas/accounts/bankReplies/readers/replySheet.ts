import type {
  BankVerdict,
  ReplyLine,
  StatedMoney,
} from "#Modules/areas/accounts/bankReplies/line";
import { payoutFinder } from "#Modules/areas/accounts/bankReplies/matching";
import { ourIdIn } from "#Modules/areas/accounts/payouts/endToEndIds";
import type { Database } from "#Modules/platform/database/connection";
import { subjectOf, type UploadedFile } from "#Modules/platform/files/file";
import { amountReader } from "#Modules/platform/files/sheet/numbers";
import {
  badCell,
  readSheet,
  type Sheet,
  type SheetRow,
} from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import { fold } from "#Modules/shared/basics/text";
import { bankReasonOf } from "./reasons";
import {
  REPLY_SHEET,
  VERDICTS_BY_WORD,
  VERDICT_CHOICES,
  type ReplyField,
} from "./sheetLayout";

type Cells = SheetRow<ReplyField>["cells"];

const LONGEST_REFERENCE = 120;
const REASON_CODE = /^[A-Z]{2}\d\d$/;
const RETURN_WORD = /\b(return(ed)?|rtn|revers(al|ed)|rejected)\b/i;

function idsOf({
  endToEndId,
  payoutId,
  reference,
}: Cells): Pick<ReplyLine, "endToEndId" | "payoutId" | "fileId"> {
  const id = ourIdIn(endToEndId) ?? ourIdIn(payoutId) ?? ourIdIn(reference);
  if (id) return { endToEndId: id, fileId: id };
  const digits = /^#?([\d,]{1,15})(\.0+)?$/.exec(payoutId ?? "")?.[1];
  return { payoutId: Number(digits?.replaceAll(",", "")) || undefined };
}

/** Reads a row's amount, from one column or from a statement's two. */
function moneyReader(
  upload: Upload,
  sheet: Sheet<ReplyField>,
): (cells: Cells, usualCurrency?: string) => StatedMoney | undefined {
  const read = {
    amount: amountReader(upload, sheet, "amount"),
    debit: amountReader(upload, sheet, "debit"),
    credit: amountReader(upload, sheet, "credit"),
  };
  return (cells, usualCurrency) => {
    const currency =
      cells.currency?.normalize("NFKC").toUpperCase() ?? usualCurrency;
    if (!currency) return undefined;
    if (!/^[A-Z]{3}$/.test(currency))
      throw badCell(
        `"${cells.currency}" is not a currency's code, such as INR.`,
      );
    const [amount, debit, credit] = (
      ["amount", "debit", "credit"] as const
    ).map((field) =>
      cells[field] ? read[field](cells[field], currency) : undefined,
    );
    if (debit || credit)
      return { amount: Math.abs(credit ?? 0) - Math.abs(debit ?? 0), currency };
    if (amount === undefined) return undefined;
    return {
      amount: /^d/i.test(cells.side ?? "") ? -Math.abs(amount) : amount,
      currency,
    };
  };
}

/** A bank's own report with a status for each payout, or a statement saved as a sheet. */
export async function readReplySheet(
  db: Database,
  upload: Upload,
  file: UploadedFile,
): Promise<ReplyLine[]> {
  const sheet = readSheet<ReplyField>(upload, file, REPLY_SHEET);
  const { headings } = sheet;
  const ids = sheet.rows.map(({ cells }) => idsOf(cells));
  const payoutOf = await payoutFinder(db, ids);
  const usualCurrency = ids.map(payoutOf).find(Boolean)?.currency;
  const moneyOf = moneyReader(upload, sheet);

  const ask = (name: string, prompt: string): BankVerdict =>
    (upload.ask({
      key: `status:${sheet.key}:${fold(name)}`,
      kind: "status",
      name,
      prompt,
      choices: VERDICT_CHOICES,
    }) ?? "waiting") as BankVerdict;

  const rows = sheet.map(({ row, cells }) => {
    const named = idsOf(cells);
    const payout = payoutOf(named);
    const money = moneyOf(cells, payout?.currency ?? usualCurrency);
    const stated = VERDICTS_BY_WORD.get(fold(cells.status ?? ""));
    if (payout && stated === "paid" && headings.amount && !money)
      throw badCell("The amount is missing.");
    return {
      row,
      cells,
      named,
      money,
      stated,
      isOurs: Boolean(payout ?? named.fileId),
    };
  });
  const isStatement =
    Boolean(headings.debit ?? headings.side) ||
    rows.some(
      ({ money, stated = "paid" }) =>
        stated === "paid" && money && money.amount < 0,
    );

  function statusOf({
    cells: { status },
    stated,
    isOurs,
  }: (typeof rows)[number]): BankVerdict {
    if (stated || !isOurs) return stated ?? "waiting";
    if (status)
      return ask(
        status.slice(0, 80),
        `What does the status “${status.slice(0, 80)}” mean?`,
      );
    if (headings.status) return "waiting";
    return isStatement
      ? "paid"
      : ask(
          "No status",
          `${subjectOf(file)} gives no status. What became of its payouts?`,
        );
  }

  function verdictOf(row: (typeof rows)[number]): BankVerdict {
    const { money, cells } = row;
    const says = statusOf(row);
    if (says !== "paid" || !isStatement) return says;
    // On a statement only a debit pays.
    if (!money) return "waiting";
    if (money.amount < 0) return "paid";
    return RETURN_WORD.test(`${cells.endToEndId} ${cells.reason}`)
      ? "returned"
      : "unexplained";
  }

  // A note under the table is no line.
  const lines = rows.filter(
    ({ isOurs, cells }) => isOurs || Object.keys(cells).length > 1,
  );
  return lines.map((each) => {
    const { row, cells, named, money } = each;
    const says = verdictOf(each);
    const words = cells.reason ?? "";
    const { reason, isDuplicate } = REASON_CODE.test(words)
      ? bankReasonOf([words], [])
      : bankReasonOf([], [words]);
    return {
      row,
      says:
        isDuplicate && (says === "rejected" || says === "returned")
          ? "duplicate"
          : says,
      ...named,
      money,
      reference: cells.reference?.slice(0, LONGEST_REFERENCE),
      reason,
    };
  });
}
