import { decodeText, parseJson } from "#Modules/shared/api/json";
import { bufferOf, subjectOf, type UploadedFile } from "./file";

export const readJson = (file: UploadedFile): unknown =>
  parseJson(decodeText(bufferOf(file)), subjectOf(file));
