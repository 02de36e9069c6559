import type { ReplyLine } from "#Modules/areas/accounts/bankReplies/line";
import type { Database } from "#Modules/platform/database/connection";
import {
  kindOf,
  unreadable,
  type UploadedFile,
} from "#Modules/platform/files/file";
import type { Upload } from "#Modules/platform/files/upload";
import { readXml, type XmlElement } from "#Modules/platform/files/xml";
import { readReplySheet } from "./replySheet";
import { entryReader } from "./statement";
import { readStatusReport } from "./statusReport";

// By the message's element, since some banks misspell the namespace.
const STATUS_REPORT = "CstmrPmtStsRpt";
const MESSAGES = [
  STATUS_REPORT,
  "BkToCstmrAcctRpt",
  "BkToCstmrStmt",
  "BkToCstmrDbtCdtNtfctn",
];

/** A bank may wrap its messages in an envelope. */
const messagesIn = (element: XmlElement): XmlElement[] =>
  MESSAGES.includes(element.name)
    ? [element]
    : element.children.flatMap(messagesIn);

async function linesIn(
  db: Database,
  upload: Upload,
  file: UploadedFile,
): Promise<ReplyLine[]> {
  const kind = kindOf(file);
  if (kind === "sheet") return readReplySheet(db, upload, file);
  const readEntry = entryReader(upload, file);
  const entries: ReturnType<typeof readEntry>[] = [];
  function takesEntry(element: XmlElement): boolean {
    if (element.name !== "Ntry") return false;
    entries.push(readEntry(element));
    return true;
  }
  const messages = kind === "xml" ? messagesIn(readXml(file, takesEntry)) : [];
  if (messages.length === 0)
    throw unreadable(
      file,
      "unknownFormat",
      "is not a bank's reply. Send a status report (pain.002), a statement (camt.052, camt.053 or camt.054), or a sheet.",
    );
  const statuses = messages
    .filter(({ name }) => name === STATUS_REPORT)
    .map((report) => readStatusReport(upload, file, report));
  return [...statuses, ...entries].flat();
}

export async function readReply(
  db: Database,
  upload: Upload,
): Promise<ReplyLine[]> {
  const lines: ReplyLine[] = [];
  for (const [index, file] of upload.files.entries())
    for (const line of await linesIn(db, upload, file))
      lines.push(Object.assign(line, { file: index }));
  return lines;
}
