import { LIMITS } from "#Modules/shared/api/limits";
import { tooMuch, type Spend } from "./allowance";
import { bufferOf, kindOf, type UploadedFile } from "./file";
import { isZip, openZip } from "./sheet/zip";

/** Counts no further than any limit reaches. */
function occurrences(bytes: Buffer, text: string): number {
  const mark = text.length === 1 ? text.charCodeAt(0) : Buffer.from(text);
  let count = 0;
  let at = -1;
  while (count <= LIMITS.jsonValues && (at = bytes.indexOf(mark, at + 1)) >= 0)
    count++;
  return count;
}

/** Judges a file by its punctuation, before any parser builds anything from it. */
export function weigh(file: UploadedFile, spend: Spend): void {
  const count = (text: string): number => occurrences(bufferOf(file), text);
  const kind = kindOf(file);
  if (kind === "json") {
    for (const opener of "{[") spend("jsonObjects", count(opener));
    spend("jsonValues", count(","));
  } else if (kind === "xml") {
    const tags = count("<");
    spend("xmlParts", Math.max(tags / 2, tags - count("</")) + count("="));
  } else if (isZip(file)) {
    spend("unpackedBytes", openZip(file).unpackedBytes);
  } else if (Math.max(count("\n"), count("\r")) > LIMITS.sheetLines) {
    throw tooMuch(LIMITS.sheetLines, "lines");
  }
}
