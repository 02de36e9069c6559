import XMLBuilder from "fast-xml-builder";
import { isSEPACountry } from "ibantools";
import {
  batchIdOf,
  messageIdOf,
} from "#Modules/areas/accounts/payouts/endToEndIds";
import { toDecimal } from "#Modules/shared/money/amounts";
import { IFSC } from "#Modules/shared/money/recogniseDestination";
import {
  nameForBank,
  type BankAccount,
  type OrderFormat,
  type OrderedPayout,
  type PaymentOrder,
} from "./order";

// The schemas fix the order of elements, so the order of these objects' fields matters.

const builder = new XMLBuilder({
  ignoreAttributes: false,
  format: true,
  indentBy: " ",
});

const inSepa = (iban?: string | null): boolean =>
  isSEPACountry(iban?.slice(0, 2) ?? "");

const paysBySepa = ({ currency, iban }: BankAccount): boolean =>
  currency === "EUR" && inSepa(iban);

const accountOf = ({ iban, accountNumber }: Partial<BankAccount>): object => ({
  Id: iban ? { IBAN: iban } : { Othr: { Id: accountNumber } },
});

const branchOf = (code: string): object => ({
  ClrSysMmbId: {
    ClrSysId: { Cd: IFSC.test(code) ? "INFSC" : "GBDSC" },
    MmbId: code,
  },
});

function ownBankOf({ format, bic, branchCode }: BankAccount): object {
  if (!bic && !branchCode) return { Othr: { Id: "NOTPROVIDED" } };
  return {
    ...(bic && { [format === "pain.001.001.03" ? "BIC" : "BICFI"]: bic }),
    ...(branchCode && branchOf(branchCode)),
  };
}

function transferOf(
  { endToEndId, userName, to, amount }: OrderedPayout,
  currency: string,
): object {
  const parts: Record<string, string> = to;
  const branchCode = parts.ifsc ?? parts.sortCode;
  return {
    PmtId: { InstrId: endToEndId, EndToEndId: endToEndId },
    Amt: {
      InstdAmt: { "@_Ccy": currency, "#text": toDecimal(amount, currency) },
    },
    ...(branchCode && { CdtrAgt: { FinInstnId: branchOf(branchCode) } }),
    Cdtr: { Nm: nameForBank(userName) },
    CdtrAcct: accountOf(parts),
    RmtInf: { Ustrd: `Withdrawal ${endToEndId}` },
  };
}

function messageOf({ file, from, day, payouts }: PaymentOrder): object {
  const totals = {
    NbOfTxs: file.count,
    CtrlSum: toDecimal(file.amount, file.currency),
  };
  const holder = { Nm: nameForBank(from.holder) };
  return {
    GrpHdr: {
      MsgId: messageIdOf(file),
      CreDtTm: `${file.createdAt.slice(0, 19)}Z`,
      ...totals,
      InitgPty: holder,
    },
    PmtInf: {
      PmtInfId: batchIdOf(file),
      PmtMtd: "TRF",
      // Asks for a line of the statement, and so a reference, for each payout.
      BtchBookg: false,
      ...totals,
      ...(paysBySepa(from) && { PmtTpInf: { SvcLvl: { Cd: "SEPA" } } }),
      ReqdExctnDt: from.format === "pain.001.001.03" ? day : { Dt: day },
      Dbtr: holder,
      DbtrAcct: { ...accountOf(from), Ccy: from.currency },
      DbtrAgt: { FinInstnId: ownBankOf(from) },
      ...(paysBySepa(from) && { ChrgBr: "SLEV" }),
      CdtTrfTxInf: payouts.map((payout) => transferOf(payout, file.currency)),
    },
  };
}

/** ISO 20022's customer credit transfer initiation, pain.001, in versions 3 and 9. */
export const creditTransfer: OrderFormat = {
  whyNotCarried(from, to) {
    if (to.kind === "upi" || to.kind === "phone") return "otherKind";
    const reached =
      !paysBySepa(from) || (to.kind === "iban" && inSepa(to.iban));
    return reached ? null : "outsideSepa";
  },
  write: (order) =>
    builder.build({
      "?xml": { "@_version": "1.0", "@_encoding": "UTF-8" },
      Document: {
        "@_xmlns": `urn:iso:std:iso:20022:tech:xsd:${order.from.format}`,
        CstmrCdtTrfInitn: messageOf(order),
      },
    }),
};
