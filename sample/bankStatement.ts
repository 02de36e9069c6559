import XMLBuilder from "fast-xml-builder";
import { toDecimal } from "#Modules/shared/money/amounts";

export interface Booking {
  endToEndId: string;
  /** A debit is negative. */
  amount: number;
  currency: string;
  reference?: string;
  returnCode?: string;
  /** The bank takes back its own booking, for this reason. */
  undoneBecause?: string;
}

function entryOf(
  {
    endToEndId,
    amount,
    currency,
    reference,
    returnCode,
    undoneBecause,
  }: Booking,
  day: string,
): object {
  const money = {
    "@_Ccy": currency,
    "#text": toDecimal(Math.abs(amount), currency),
  };
  return {
    Amt: money,
    CdtDbtInd: amount < 0 ? "DBIT" : "CRDT",
    RvslInd: Boolean(undoneBecause),
    Sts: "BOOK",
    BookgDt: { Dt: day },
    ValDt: { Dt: day },
    AcctSvcrRef: reference,
    BkTxCd: { Domn: { Cd: "PMNT", Fmly: { Cd: "ICDT", SubFmlyCd: "DMCT" } } },
    NtryDtls: {
      TxDtls: {
        Refs: { EndToEndId: endToEndId },
        AmtDtls: { TxAmt: { Amt: money } },
        RmtInf: { Ustrd: "Withdrawal" },
        RtrInf: returnCode && { Rsn: { Cd: returnCode } },
        AddtlTxInf: undoneBecause,
      },
    },
  };
}

/** An invented bank's camt.053. */
export function inventStatement(bookings: Booking[], day: string): string {
  return new XMLBuilder({ ignoreAttributes: false }).build({
    Document: {
      "@_xmlns": "urn:iso:std:iso:20022:tech:xsd:camt.053.001.02",
      BkToCstmrStmt: {
        GrpHdr: { MsgId: `SMPL-${day}` },
        Stmt: {
          Id: day,
          Ntry: bookings.map((booking) => entryOf(booking, day)),
        },
      },
    },
  });
}
