import { LIMITS } from "#Modules/shared/api/limits";
import { refusal, type Refusal } from "#Modules/shared/api/refusal";
import { formatCount } from "#Modules/shared/basics/text";

const UNITS = {
  jsonObjects: "JSON objects and lists",
  jsonValues: "JSON values",
  jsonNames: "different JSON field names",
  xmlParts: "XML elements and attributes",
  unpackedBytes: "bytes once unpacked",
  sheetRows: "rows",
  csvEmptyRows: "empty rows among the others",
  sheetCells: "cells",
  sheetCharacters: "characters",
};

export type Spend = (measure: keyof typeof UNITS, amount: number) => void;

export const tooMuch = (limit: number, units: string): Refusal =>
  refusal(
    413,
    "tooLarge",
    `That is more than the limit of ${formatCount(limit)} ${units}. Send it in smaller parts.`,
  );

/** What is read takes far more memory than its bytes did, so all the files of an upload share these limits. */
export function newAllowance(): Spend {
  const left: Record<keyof typeof UNITS, number> = { ...LIMITS };
  return (measure, amount) => {
    if ((left[measure] -= amount) < 0)
      throw tooMuch(LIMITS[measure], UNITS[measure]);
  };
}
