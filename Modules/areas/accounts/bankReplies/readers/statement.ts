import type {
  BankVerdict,
  ReplyLine,
  StatedMoney,
} from "#Modules/areas/accounts/bankReplies/line";
import { ourIdIn } from "#Modules/areas/accounts/payouts/endToEndIds";
import type { UploadedFile } from "#Modules/platform/files/file";
import { badCell } from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import {
  elementsAt,
  textAt,
  type XmlElement,
} from "#Modules/platform/files/xml";
import { moneyOf, rowReader, reasonAt, referenceAt, textsAt } from "./isoParts";
import { bankReasonOf } from "./reasons";

/** One of an entry's transactions. An entry that lists none is its own. */
interface Detail {
  transaction?: XmlElement;
  batch?: XmlElement;
}

const SUB_FAMILY = "BkTxCd/Domn/Fmly/SubFmlyCd";
const DETAIL_AMOUNTS = ["Amt", "AmtDtls/TxAmt/Amt", "AmtDtls/InstdAmt/Amt"];

function detailsOf(entry: XmlElement): Detail[] {
  const details = elementsAt(entry, "NtryDtls").flatMap((group): Detail[] => {
    const [batch] = elementsAt(group, "Btch");
    const transactions = elementsAt(group, "TxDtls");
    if (transactions.length === 0) return batch ? [{ batch }] : [];
    return transactions.map((transaction) => ({ transaction, batch }));
  });
  return details.length > 0 ? details : [{}];
}

function signOf(element: XmlElement | undefined): number | undefined {
  const side = textAt(element, "CdtDbtInd");
  if (side === "DBIT") return -1;
  return side === "CRDT" ? 1 : undefined;
}

const signed = (
  { amount, currency }: StatedMoney,
  sign: number,
): StatedMoney => ({ amount: sign * amount || 0, currency });

/** Of a detail's amounts, the one in the entry's currency. */
function shareOf(
  { transaction, batch }: Detail,
  currency: string,
): StatedMoney | undefined {
  const amounts = transaction
    ? DETAIL_AMOUNTS.flatMap((path) => elementsAt(transaction, path))
    : elementsAt(batch, "TtlAmt");
  const amount =
    amounts.find(({ attributes }) => attributes.Ccy === currency) ?? amounts[0];
  return amount && moneyOf(amount);
}

function verdictOf(
  entry: XmlElement,
  transaction: XmlElement | undefined,
  sign: number,
): Pick<ReplyLine, "says" | "reason"> {
  const reverses = ["true", "1"].includes(textAt(entry, "RvslInd") ?? "");
  if (sign < 0) return { says: reverses ? "unexplained" : "paid" };
  const hasReturn = elementsAt(transaction, "RtrInf").length > 0;
  const isReturn =
    hasReturn ||
    (textAt(transaction, SUB_FAMILY) ?? textAt(entry, SUB_FAMILY)) === "RRTN";
  if (!isReturn && !reverses) return { says: "unexplained" };
  const { reason, isDuplicate } = hasReturn
    ? reasonAt(transaction, "RtrInf")
    : bankReasonOf(
        [],
        [
          ...textsAt(transaction, "AddtlTxInf"),
          ...textsAt(entry, "AddtlNtryInf"),
        ],
      );
  const says: BankVerdict = isReturn ? "returned" : "undone";
  return { says: isDuplicate ? "duplicate" : says, reason };
}

function fileIdOf({ transaction, batch }: Detail): string | undefined {
  return [
    ...textsAt(transaction, "Refs/PmtInfId", "Refs/MsgId"),
    ...textsAt(batch, "PmtInfId", "MsgId"),
  ].find(ourIdIn);
}

function linesOf(entry: XmlElement, row: number): ReplyLine[] {
  const [whole] = elementsAt(entry, "Amt").map(moneyOf);
  const entrySign = signOf(entry);
  if (!whole) throw badCell("It has no amount.");
  if (!entrySign) throw badCell("It is neither a debit nor a credit.");
  const total = signed(whole, entrySign);
  const isBooked = (textAt(entry, "Sts/Cd") ?? textAt(entry, "Sts")) === "BOOK";
  const details = detailsOf(entry);
  const shares =
    details.length === 1
      ? [whole]
      : details.map((detail) => shareOf(detail, whole.currency));
  const entryTotal = shares.includes(undefined) ? total : undefined;
  const booked = textAt(entry, "BookgDt/Dt") ?? textAt(entry, "BookgDt/DtTm");
  const day = /^\d{4}-\d\d-\d\d/.exec(booked ?? "")?.[0];
  const entryReference = referenceAt(entry, "AcctSvcrRef");

  return details.map((detail, index) => {
    const { transaction } = detail;
    const [refs] = elementsAt(transaction, "Refs");
    const sign = (details.length > 1 && signOf(transaction)) || entrySign;
    const share = shares[index];
    const endToEndId = referenceAt(refs, "EndToEndId", "InstrId");
    return {
      row,
      ...(isBooked ? verdictOf(entry, transaction, sign) : { says: "waiting" }),
      endToEndId,
      fileId: ourIdIn(endToEndId) ?? fileIdOf(detail),
      money: share && signed(share, sign),
      entryTotal,
      reference:
        referenceAt(refs, "AcctSvcrRef") ??
        entryReference ??
        referenceAt(refs, "ClrSysRef", "TxId", "UETR"),
      day,
      implied: !isBooked,
    };
  });
}

/** For the entries of a camt.052, camt.053 or camt.054, which have one form. */
export const entryReader = (
  upload: Upload,
  file: UploadedFile,
): ((entry: XmlElement) => ReplyLine | ReplyLine[]) =>
  rowReader(upload, file, "Entry", linesOf);
