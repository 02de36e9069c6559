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
import { readStatement } from "./statement";
import { readStatusReport } from "./statusReport";

// By the message's element, since some banks misspell the namespace.
const READERS = new Map([
  ["CstmrPmtStsRpt", readStatusReport],
  ["BkToCstmrAcctRpt", readStatement],
  ["BkToCstmrStmt", readStatement],
  ["BkToCstmrDbtCdtNtfctn", readStatement],
]);

/** A bank may wrap its messages in an envelope. */
const messagesIn = (element: XmlElement): XmlElement[] =>
  READERS.has(element.name) ? [element] : element.children.flatMap(messagesIn);

async function linesIn(
  db: Database,
  upload: Upload,
  file: UploadedFile,
): Promise<ReplyLine[]> {
  const kind = kindOf(file);
  if (kind === "sheet") return readReplySheet(db, upload, file);
  const messages = kind === "xml" ? messagesIn(readXml(file)) : [];
  if (messages.length === 0)
    throw unreadable(
      file,
      "unknownFormat",
      "is not a bank's reply. Send a status report (pain.002), a statement (camt.052, camt.053 or camt.054), or a sheet.",
    );
  return messages.flatMap(
    (message) => READERS.get(message.name)?.(upload, file, message) ?? [],
  );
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
