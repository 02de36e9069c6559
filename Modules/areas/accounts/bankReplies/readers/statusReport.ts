import type {
  BankVerdict,
  ReplyLine,
} from "#Modules/areas/accounts/bankReplies/line";
import { ourIdIn } from "#Modules/areas/accounts/payouts/endToEndIds";
import type { UploadedFile } from "#Modules/platform/files/file";
import type { Upload } from "#Modules/platform/files/upload";
import {
  elementsAt,
  textAt,
  type XmlElement,
} from "#Modules/platform/files/xml";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { moneyOf, rowReader, reasonAt, referenceAt } from "./isoParts";
import type { BankReason } from "./reasons";

// Every other status, "accepted" among them, leaves the payout waiting.
const VERDICTS = new Map<string | undefined, BankVerdict>([
  ["ACSC", "paid"],
  ["ACCC", "paid"],
  ["RJCT", "rejected"],
  ["CANC", "rejected"],
]);

interface Status extends BankReason {
  code?: string;
}

/** A level's own status and reason win over those of the level around it. */
function statusOf(
  element: XmlElement | undefined,
  name: string,
  outer?: Status,
): Status {
  const code = textAt(element, name) ?? outer?.code;
  const own = reasonAt(element, "StsRsnInf");
  return {
    code,
    reason: own.reason ?? outer?.reason,
    isDuplicate: own.isDuplicate || Boolean(outer?.isDuplicate),
  };
}

function verdictOf({
  code,
  reason,
  isDuplicate,
}: Status): Pick<ReplyLine, "says" | "reason"> {
  const says = VERDICTS.get(code) ?? "waiting";
  return {
    says: says === "rejected" && isDuplicate ? "duplicate" : says,
    reason,
  };
}

/** A pain.002, which gives statuses for a whole file, for its batches and for single transactions. */
export function readStatusReport(
  upload: Upload,
  file: UploadedFile,
  report: XmlElement,
): ReplyLine[] {
  const [group] = elementsAt(report, "OrgnlGrpInfAndSts");
  const groupStatus = statusOf(group, "GrpSts");
  const batches = elementsAt(report, "OrgnlPmtInfAndSts").map((batch) => ({
    id: referenceAt(batch, "OrgnlPmtInfId"),
    status: statusOf(batch, "PmtInfSts", groupStatus),
    transactions: elementsAt(batch, "TxInfAndSts"),
  }));
  const transactions = batches.flatMap(({ status, transactions }) =>
    transactions.map((element) => ({ element, outer: status })),
  );
  const lines = transactions.flatMap(
    rowReader(
      upload,
      file,
      "Transaction",
      ({ element, outer }, row): ReplyLine => ({
        row,
        ...verdictOf(statusOf(element, "TxSts", outer)),
        endToEndId: referenceAt(element, "OrgnlEndToEndId", "OrgnlInstrId"),
        money: elementsAt(element, "OrgnlTxRef/Amt/InstdAmt").map(moneyOf)[0],
        reference: referenceAt(element, "AcctSvcrRef", "ClrSysRef"),
      }),
    ),
  );

  const named = lines.flatMap(({ endToEndId }) => ourIdIn(endToEndId) ?? []);
  // Some banks repeat a batch's block for each transaction, with that transaction's status.
  const batchLines = [...groupBy(batches, ({ id }) => id)].map(
    ([fileId, blocks], index): ReplyLine => {
      const verdicts = blocks.map(({ status }) => verdictOf(status));
      return {
        row: index + 1,
        ...((verdicts.length === 1 && verdicts[0]) || { says: "waiting" }),
        fileId,
        except: named,
        implied: blocks.some(({ transactions }) => transactions.length > 0),
      };
    },
  );
  const groupLine: ReplyLine = {
    row: 1,
    ...verdictOf(groupStatus),
    fileId: referenceAt(group, "OrgnlMsgId"),
    except: [...named, ...batches.flatMap(({ id }) => ourIdIn(id) ?? [])],
    implied: batches.length > 0,
  };

  // A part with another verdict and no id of ours could be any payout, so the rest are then left waiting.
  const unplaced = new Set(
    [...lines, ...batchLines]
      .filter(
        (line) => !line.implied && !ourIdIn(line.endToEndId ?? line.fileId),
      )
      .map(({ says }) => says),
  );
  const covering = [...batchLines, groupLine].map((line): ReplyLine =>
    [...unplaced].every((says) => says === line.says)
      ? line
      : { ...line, says: "waiting" },
  );
  return [...lines, ...covering];
}
