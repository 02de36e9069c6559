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

function weighJson(text: string, spend: Spend): void {
  const names = new Set<string>();
  let start = 0;
  let end = 0;
  for (let at = 0; at < text.length; at++) {
    const mark = text[at];
    if (mark === '"') {
      for (start = ++at; at < text.length && text[at] !== '"'; at++)
        if (text[at] === "\\") at++;
      end = at;
    } else if (mark === ",") spend("jsonValues", 1);
    else if (mark === "{" || mark === "[") spend("jsonObjects", 1);
    else if (mark === ":") {
      const name = text.slice(start, end);
      start = end;
      if (!names.has(name)) spend("jsonNames", 1);
      names.add(name);
    }
  }
}

/** Judges a file by its punctuation, before any parser builds anything from it. */
export function weigh(file: UploadedFile, spend: Spend): void {
  const count = (text: string): number => occurrences(bufferOf(file), text);
  const kind = kindOf(file);
  if (kind === "json") {
    weighJson(bufferOf(file).toString("latin1"), spend);
  } else if (kind === "xml") {
    const tags = count("<");
    spend("xmlParts", Math.max(tags / 2, tags - count("</")) + count("="));
  } else if (isZip(file)) {
    spend("unpackedBytes", openZip(file).unpackedBytes);
  } else if (Math.max(count("\n"), count("\r")) > LIMITS.sheetLines) {
    throw tooMuch(LIMITS.sheetLines, "lines");
  }
}
