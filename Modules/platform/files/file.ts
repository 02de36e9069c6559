import { refusal, type Refusal } from "#Modules/shared/api/refusal";

export interface UploadedFile {
  /** Empty when the file was the whole body. */
  name: string;
  bytes: Uint8Array;
}

/** Between threads a Buffer arrives as plain bytes. This copies nothing. */
export const bufferOf = ({ bytes }: UploadedFile): Buffer =>
  Buffer.from(bytes.buffer, bytes.byteOffset, bytes.length);

export const openingOf = (file: UploadedFile): string =>
  bufferOf(file).toString("utf8", 0, 1024).trimStart();

/** Goes by the content, since a body has no name and extensions lie. */
export function kindOf(file: UploadedFile): "json" | "xml" | "sheet" {
  const opening = openingOf(file);
  if (opening.startsWith("<")) return "xml";
  return /^(\{|\[\s*[[\]{"\d])/.test(opening) ? "json" : "sheet";
}

/** Begins a sentence about the file. */
export const subjectOf = ({ name }: UploadedFile): string => name || "The file";

/** `fault` goes on from the file's name, as in "has no rows." */
export const unreadable = (
  file: UploadedFile,
  code: string,
  fault: string,
): Refusal => refusal(400, code, `${subjectOf(file)} ${fault}`);
