import type { StatedMoney } from "#Modules/areas/accounts/bankReplies/line";
import type { UploadedFile } from "#Modules/platform/files/file";
import { badCell } from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import {
  elementsAt,
  textAt,
  type XmlElement,
} from "#Modules/platform/files/xml";
import { isRefusal } from "#Modules/shared/api/refusal";
import { parseBareAmount } from "#Modules/shared/money/amounts";
import { bankReasonOf, type BankReason } from "./reasons";

const NO_REFERENCE = /^(NOT ?PROVIDED|NONREF)$/i;
const LONGEST_REFERENCE = 120;

/** The first id or reference that the element really gives at one of the paths. */
export function referenceAt(
  element: XmlElement | undefined,
  ...paths: string[]
): string | undefined {
  for (const path of paths) {
    const text = textAt(element, path);
    if (text && !NO_REFERENCE.test(text))
      return text.slice(0, LONGEST_REFERENCE);
  }
  return undefined;
}

export function moneyOf({ text, attributes }: XmlElement): StatedMoney {
  const currency = attributes.Ccy?.trim() ?? "";
  if (!/^[A-Z]{3}$/.test(currency))
    throw badCell(`The amount "${text}" has no currency.`);
  if (!/^\d{0,18}(\.\d{0,18})?$/.test(text))
    throw badCell(`"${text}" is not an amount.`);
  // Banks pad to as many as five decimals.
  const parsed = parseBareAmount(text.replace(/(\.\d+?)0+$/, "$1"), currency);
  if ("problem" in parsed) throw badCell(`"${text}": ${parsed.problem}`);
  return { amount: parsed.amount, currency };
}

export const textsAt = (
  element: XmlElement | undefined,
  ...paths: string[]
): string[] =>
  paths.flatMap((path) => elementsAt(element, path).map(({ text }) => text));

/** From the element's `StsRsnInf` or `RtrInf`. */
export const reasonAt = (
  element: XmlElement | undefined,
  name: string,
): BankReason =>
  bankReasonOf(
    textsAt(element, `${name}/Rsn/Cd`, `${name}/Rsn/Prtry`),
    textsAt(element, `${name}/AddtlInf`),
  );

/** Reads a file's elements one by one, as numbered rows. A refusal from `read` makes that row a bad one. */
export function rowReader<Item, Line>(
  upload: Upload,
  file: UploadedFile,
  noun: string,
  read: (item: Item, row: number) => Line | Line[],
): (item: Item) => Line | Line[] {
  let row = 0;
  return (item) => {
    try {
      return read(item, ++row);
    } catch (error) {
      if (!isRefusal(error)) throw error;
      upload.noteBadRow({
        file: file.name,
        row,
        name: `${noun} ${row}`,
        problem: error.message,
      });
      return [];
    }
  };
}
